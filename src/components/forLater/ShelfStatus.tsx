import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import type { ForLaterRow } from '../../../contract/schemas/forLater';
import { t } from '../../utils/app/language';
import { isOnShelf } from '../../utils/forLater/shelf';
import { isOnline } from '../../utils/item/online';
import { Badge } from '../Badge';
import { Availability } from '../search/Availability';
import { CopiesAsOf } from '../search/CopiesAsOf';
import { Text } from '../Text';
import { space } from '../theme';

export interface ShelfStatusProps {
  row: ForLaterRow;
  homeLibraryId: string | undefined;
  /** The list's availability may be out of date. */
  stale: boolean;
}

function whereItIs({ row, homeLibraryId, stale }: ShelfStatusProps): ReactElement {
  const isPast = stale || row.confirmedAt !== undefined;
  if (row.unlisted) {
    return (
      <Text variant="label" tone="quiet">
        {t('forLater.unlisted')}
      </Text>
    );
  }
  if (!homeLibraryId || !isOnShelf(row, undefined)) {
    return <Availability available={row.availableCopies} total={row.totalCopies} online={isOnline(row)} />;
  }
  if (isOnShelf(row, homeLibraryId)) {
    return <Badge tone="good" icon="check-circle" label={isPast ? t('forLater.wasHere') : t('forLater.isHere')} />;
  }
  return (
    <Text variant="label" tone="quiet">
      {t(isPast ? 'forLater.wasElsewhere' : 'forLater.isElsewhere', { count: row.onShelfAt.length })}
    </Text>
  );
}

/** Whether a saved title is in, and above all at the member's own library. */
export function ShelfStatus(props: ShelfStatusProps): ReactElement {
  return (
    <View style={styles.status}>
      {whereItIs(props)}
      <CopiesAsOf instant={props.row.confirmedAt} />
    </View>
  );
}

const styles = StyleSheet.create({ status: { marginTop: 2, gap: space.xs } });
