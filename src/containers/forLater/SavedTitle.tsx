import truncate from 'lodash/truncate';
import { memo, type ReactElement } from 'react';

import { MAX_LENGTH } from '../../../contract/rules/limits';
import { CoverTile } from '../../components/CoverTile';
import { ShelfStatus, type ShelfStatusProps } from '../../components/forLater/ShelfStatus';
import { IconButton } from '../../components/IconButton';
import { Row } from '../../components/Row';
import { Text } from '../../components/Text';
import { useBusy } from '../../components/useBusy';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useForLaterActions } from '../../hooks/forLater/useForLaterActions';
import { useOffline } from '../../hooks/remote/useOffline';
import { joinFacts } from '../../utils/app/joinFacts';
import { describeAuthors, fullTitle } from '../../utils/item/itemHeading';
import { forLaterStrings as strings } from '../../utils/strings/forLater';

export const SavedTitle = memo(function SavedTitle(props: ShelfStatusProps): ReactElement {
  const { row } = props;
  const navigation = useAppNavigation();
  const offline = useOffline();
  const actions = useForLaterActions();
  const [removing, remove] = useBusy(() => actions.remove(row));
  const facts = joinFacts(truncate(describeAuthors(row), { length: 60, omission: '…' }), row.year);

  function open(): void {
    if (!row.unlisted) return navigation.push('ItemDetail', { id: row.id });
    // A search finds another edition, or asks the library with its own catalogue again.
    navigation.push('Results', {
      query: truncate(row.title, { length: MAX_LENGTH.query, separator: ' ', omission: '' }),
    });
  }

  return (
    <Row
      onPress={open}
      leading={<CoverTile title={row.title} url={row.coverUrl} />}
      trailing={
        <IconButton
          icon="close"
          tone="quiet"
          label={strings.remove(row.title)}
          disabled={offline || removing}
          onPress={remove}
        />
      }
    >
      <Text variant="bookTitle" shortenTo={3}>
        {fullTitle(row)}
      </Text>
      {facts !== '' && (
        <Text variant="secondary" tone="quiet">
          {facts}
        </Text>
      )}
      <ShelfStatus {...props} />
    </Row>
  );
});
