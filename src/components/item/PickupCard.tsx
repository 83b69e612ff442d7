import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { t } from '../../utils/app/language';
import type { Pickup } from '../../utils/item/bestPickup';
import { describeCollection, describeQueue, describeUnconfirmed, describeVisit } from '../../utils/item/shelfWords';
import type { Viewpoint } from '../../utils/item/shelves';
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
  const lead = t(`pickup.${way}.lead`);
  const copy = shelf.copies.find(({ status }) => status === (way === 'reference' ? 'referenceOnly' : 'available'));
  const isVisit = way !== 'wholeTitle';
  const { kind: origin } = viewpoint.origin;
  const originNote = isVisit && origin !== 'position' && t(`shelf.measuredFrom.${origin}`);

  return (
    <Card role="region" aria-label={lead}>
      <Badge label={lead} {...LOOKS[way]} />
      <View style={styles.lines}>
        <Text variant="heading" heading={2}>
          {isVisit ? t(`pickup.${way}.headline`, { library: shelf.library.name }) : t('pickup.wholeTitle.headline')}
        </Text>
        <Text>{isVisit ? describeVisit(shelf, viewpoint) : describeCollection(homeName)}</Text>
        {way === 'queue' && <Text>{describeQueue(shelf)}</Text>}
        {way === 'ownDesk' && <Text>{t('item.askAtDesk')}</Text>}
      </View>
      {(copy?.callNo ?? copy?.location) !== undefined && (
        <View accessible style={[styles.shelfMark, { backgroundColor: colors.quietWash }]}>
          {copy?.callNo !== undefined && <Text variant="strong">{t('shelf.callNumber', { callNo: copy.callNo })}</Text>}
          {copy?.location !== undefined && <Text tone="quiet">{copy.location}</Text>}
        </View>
      )}
      {shelf.closesIn !== undefined && isVisit && way !== 'queue' && (
        <Banner icon="clock-outline" message={t('shelf.closesIn', { count: shelf.closesIn })} />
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
