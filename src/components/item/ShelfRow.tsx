import { type ReactElement, type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { formatDate } from '../../utils/app/dates';
import { joinFacts } from '../../utils/app/joinFacts';
import { t } from '../../utils/app/language';
import { type CopyLine, copyLines } from '../../utils/item/copyLines';
import { describeUnconfirmed, describeVisit } from '../../utils/item/shelfWords';
import type { Shelf, Viewpoint } from '../../utils/item/shelves';
import { Button } from '../Button';
import { Availability } from '../search/Availability';
import { Text } from '../Text';
import { space, useColors } from '../theme';

const LINES_AT_FIRST = 4;

interface ShelfRowProps {
  shelf: Shelf;
  viewpoint: Viewpoint;
  /** Reserve, or what stands in its place. */
  action: ReactNode;
}

/** One library, and its copies of a title. */
export function ShelfRow({ shelf, viewpoint, action }: ShelfRowProps): ReactElement {
  const colors = useColors();
  const [showAll, setShowAll] = useState(false);
  const { library, copies, available, waiting, unconfirmed } = shelf;
  const lines = copyLines(copies);
  const shown = showAll ? lines : lines.slice(0, LINES_AT_FIRST);

  return (
    <View role="group" aria-label={library.name} style={[styles.shelf, { borderColor: colors.hairline }]}>
      <View style={styles.head}>
        <View style={styles.library}>
          <Text variant="strong" heading={3}>
            {library.name}
          </Text>
          <Text variant="secondary" tone="quiet">
            {describeVisit(shelf, viewpoint)}
          </Text>
          <Availability available={available} total={copies.length} waiting={waiting} />
        </View>
        {action}
      </View>
      <View style={[styles.copies, { borderColor: colors.hairline }]}>
        {shown.map((line) => (
          <Copy key={line.key} line={line} now={viewpoint.now} />
        ))}
      </View>
      {shown.length < lines.length && (
        <Button variant="text" label={t('item.showAll', { count: copies.length })} onPress={() => setShowAll(true)} />
      )}
      {unconfirmed && (
        <Text variant="secondary" tone="soon">
          {describeUnconfirmed(unconfirmed, viewpoint.now)}
        </Text>
      )}
    </View>
  );
}

function Copy({ line, now }: { line: CopyLine; now: number }): ReactElement {
  const { status, dueDate, callNo, location, count } = line;
  return (
    <View accessible style={styles.copy}>
      <Text variant="secondary" style={styles.cell}>
        {joinFacts(callNo, location) || t('item.noCallNumber')}
      </Text>
      <Text variant="secondary" tone={status === 'available' ? 'good' : 'quiet'} style={styles.cell}>
        {joinFacts(
          count > 1 && t('item.copies', { count }),
          t(`copyStatuses.${status}`),
          dueDate && t('item.due', { date: formatDate(dueDate, now) }),
        )}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  shelf: { gap: space.sm, paddingVertical: space.md, borderBottomWidth: 1 },
  head: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: space.sm },
  library: { flexGrow: 1, flexShrink: 1, flexBasis: 180 },
  copies: { gap: space.xs, marginStart: 7, paddingStart: space.md, borderStartWidth: 2 },
  copy: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between', columnGap: space.md },
  cell: { flexShrink: 1 },
});
