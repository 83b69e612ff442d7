import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Pickup } from '../../utils/item/bestPickup';
import { describeUnconfirmed, describeVisit } from '../../utils/item/shelfWords';
import type { Viewpoint } from '../../utils/item/shelves';
import { itemStrings, pickupStrings, reserveStrings, shelfStrings } from '../../utils/strings/item';
import { Badge } from '../Badge';
import { Banner } from '../Banner';
import { Card } from '../Card';
import type { IconName } from '../Icon';
import { Text } from '../Text';
import { radius, space, type Tone, useColors } from '../theme';

const LOOKS: Record<Pickup['way'], { tone: Tone; icon: IconName }> = {
  today: { tone: 'good', icon: 'check-circle' },
  later: { tone: 'soon', icon: 'clock-outline' },
  queue: { tone: 'soon', icon: 'clock-outline' },
  wholeTitle: { tone: 'soon', icon: 'clock-outline' },
  ownDesk: { tone: 'soon', icon: 'clock-outline' },
  reference: { tone: 'quiet', icon: 'book-open-variant' },
};

interface PickupCardProps {
  pickup: Pickup;
  viewpoint: Viewpoint;
  /** The member's own library, if a copy can be sent there. */
  homeName?: string;
  /** The button that acts on it. */
  children: ReactNode;
}

/** The one best way to get a title. */
export function PickupCard({ pickup: { way, shelf }, viewpoint, homeName, children }: PickupCardProps): ReactElement {
  const colors = useColors();
  const { lead, headline } = pickupStrings[way];
  const copy = shelf.copies.find(({ status }) => status === (way === 'reference' ? 'referenceOnly' : 'available'));
  const isVisit = way !== 'wholeTitle';
  const originNote = isVisit && shelfStrings.measuredFrom[viewpoint.origin.kind];

  return (
    <Card role="region" aria-label={lead}>
      <Badge label={lead} {...LOOKS[way]} />
      <View style={styles.lines}>
        <Text variant="heading" heading={2}>
          {headline(shelf.library.name)}
        </Text>
        <Text>{isVisit ? describeVisit(shelf, viewpoint) : reserveStrings.collectAt(homeName)}</Text>
        {way === 'queue' && <Text>{shelfStrings.queue(shelf.waiting, shelf.lendable)}</Text>}
        {way === 'ownDesk' && <Text>{itemStrings.askAtDesk}</Text>}
      </View>
      {(copy?.callNo ?? copy?.location) !== undefined && (
        <View accessible style={[styles.shelfMark, { backgroundColor: colors.quietWash }]}>
          {copy?.callNo !== undefined && <Text variant="strong">{shelfStrings.callNumber(copy.callNo)}</Text>}
          {copy?.location !== undefined && <Text tone="quiet">{copy.location}</Text>}
        </View>
      )}
      {shelf.closesIn !== undefined && isVisit && way !== 'queue' && (
        <Banner icon="clock-outline" message={shelfStrings.closesIn(shelf.closesIn)} />
      )}
      {shelf.unconfirmed && <Banner message={describeUnconfirmed(shelf.unconfirmed, viewpoint.now)} />}
      {children}
      {originNote && (
        <Text variant="caption" tone="quiet">
          {originNote}
        </Text>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  lines: { gap: 2 },
  shelfMark: { paddingHorizontal: space.md, paddingVertical: space.sm, borderRadius: radius.control },
});
