import truncate from 'lodash/truncate';
import { memo, type ReactElement } from 'react';

import { MAX_LENGTH } from '../../../contract/rules/limits';
import { ShelfStatus, type ShelfStatusProps } from '../../components/forLater/ShelfStatus';
import { IconButton } from '../../components/IconButton';
import { ResultRow } from '../../components/search/ResultRow';
import { useBusy } from '../../components/useBusy';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useForLaterActions } from '../../hooks/forLater/useForLaterActions';
import { useOffline } from '../../hooks/remote/useOffline';
import { t } from '../../utils/app/language';

export const SavedTitle = memo(function SavedTitle(props: ShelfStatusProps): ReactElement {
  const { row } = props;
  const navigation = useAppNavigation();
  const offline = useOffline();
  const actions = useForLaterActions();
  const [removing, remove] = useBusy(() => actions.remove(row));

  function open(): void {
    if (!row.unlisted) return navigation.push('ItemDetail', { id: row.id });
    // A search finds another edition, or asks the library with its own catalogue again.
    navigation.push('Results', {
      query: truncate(row.title, { length: MAX_LENGTH.query, separator: ' ', omission: '' }),
    });
  }

  return (
    <ResultRow
      row={row}
      onOpen={open}
      status={<ShelfStatus {...props} />}
      action={
        <IconButton
          icon="close"
          tone="quiet"
          label={t('forLater.remove', { title: row.title })}
          disabled={offline || removing}
          onPress={remove}
        />
      }
    />
  );
});
