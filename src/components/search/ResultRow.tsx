import truncate from 'lodash/truncate';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import type { SearchRow } from '../../../contract/schemas/catalogue';
import { joinFacts } from '../../utils/app/joinFacts';
import { describeAuthors, fullTitle, type GoogleCover } from '../../utils/item/itemHeading';
import { isOnline } from '../../utils/item/online';
import { coverStrings } from '../../utils/strings/covers';
import { typeNames } from '../../utils/strings/search';
import { CoverTile } from '../CoverTile';
import { IconButton } from '../IconButton';
import { GoogleCredit } from '../item/GoogleCredit';
import { Row } from '../Row';
import { Text } from '../Text';
import { Availability } from './Availability';

interface ResultRowProps {
  row: SearchRow;
  onOpen: (id: string) => void;
  googleCover?: GoogleCover;
  /** For the short list beneath a search bar. */
  small?: boolean;
}

export function ResultRow({ row, onOpen, googleCover, small }: ResultRowProps): ReactElement {
  const { id, title, coverUrl, year, type } = row;
  // Cut here and not by lines, so that many authors do not push out the year.
  const authors = truncate(describeAuthors(row), { length: 60, omission: '…' });
  const facts = joinFacts(authors, year, (small || type !== 'book') && typeNames[type]);
  return (
    <Row
      onPress={() => onOpen(id)}
      leading={
        <CoverTile
          title={title}
          url={googleCover?.url ?? coverUrl}
          memoryOnly={googleCover !== undefined}
          width={small ? 40 : undefined}
        />
      }
      trailing={
        googleCover && (
          <IconButton
            icon="open-in-new"
            tone="quiet"
            label={coverStrings.googlePageOf(title)}
            onPress={googleCover.openPage}
          />
        )
      }
    >
      <Text variant="bookTitle" shortenTo={3} style={small && styles.smallTitle}>
        {fullTitle(row)}
      </Text>
      {facts !== '' && (
        <Text variant="secondary" tone="quiet">
          {facts}
        </Text>
      )}
      <Availability available={row.availableCopies} total={row.totalCopies} online={isOnline(row)} />
      {googleCover && <GoogleCredit />}
    </Row>
  );
}

const styles = StyleSheet.create({ smallTitle: { fontSize: 17, lineHeight: 20 } });
