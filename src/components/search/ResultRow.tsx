import truncate from 'lodash/truncate';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import type { SearchRow } from '../../../contract/schemas/catalogue';
import { joinFacts } from '../../utils/app/joinFacts';
import { t } from '../../utils/app/language';
import { describeAuthors, fullTitle, type GoogleCover } from '../../utils/item/itemHeading';
import { isOnline } from '../../utils/item/online';
import { describeLanguage, describeSeries, describeSeriesNumber, rowLabels } from '../../utils/search/describeTitle';
import { Badge } from '../Badge';
import { CoverTile } from '../CoverTile';
import { IconButton } from '../IconButton';
import { GoogleCredit } from '../item/GoogleCredit';
import { Row } from '../Row';
import { Text } from '../Text';
import { space } from '../theme';
import { Availability } from './Availability';

interface ResultRowProps {
  row: SearchRow;
  onOpen: (id: string) => void;
  googleCover?: GoogleCover;
  /** For the short list beneath a search bar. */
  small?: boolean;
  /** In a list of one series, the number leads and the series' name is left out. */
  numbered?: boolean;
  /** In place of the count of copies. */
  status?: ReactNode;
  /** A button beside the row. */
  action?: ReactNode;
}

/** Cut here and not by lines, so that long names do not push out the year or number after them. */
const shorten = (names: string): string => truncate(names, { length: 60, omission: '…' });

export function ResultRow({ row, onOpen, googleCover, small, numbered, status, action }: ResultRowProps): ReactElement {
  const { id, title, coverUrl, year, series } = row;
  const place = series && !numbered && describeSeries({ ...series, name: shorten(series.name) });
  // A suggestion shows its series in place of the year, to save a line above the keyboard.
  const facts = joinFacts(shorten(describeAuthors(row)), (small && place) || year, describeLanguage(row).fact);
  const number = numbered && series && describeSeriesNumber(series);
  const labels = rowLabels(row);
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
        googleCover ? (
          <IconButton
            icon="open-in-new"
            tone="quiet"
            label={t('covers.googlePageOf', { title })}
            onPress={googleCover.openPage}
          />
        ) : (
          action
        )
      }
    >
      {!!number && (
        <Text variant="label" tone="accent">
          {number}
        </Text>
      )}
      <Text variant="bookTitle" shortenTo={3} style={small && styles.smallTitle}>
        {fullTitle(row)}
      </Text>
      {facts !== '' && (
        <Text variant="secondary" tone="quiet">
          {facts}
        </Text>
      )}
      {!!place && !small && (
        <Text variant="secondary" tone="quiet">
          {place}
        </Text>
      )}
      {labels.length > 0 && (
        <View style={styles.labels}>
          {labels.map((label) => (
            <Badge key={label} label={label} />
          ))}
        </View>
      )}
      {status ?? <Availability available={row.availableCopies} total={row.totalCopies} online={isOnline(row)} />}
      {googleCover && <GoogleCredit />}
    </Row>
  );
}

const styles = StyleSheet.create({
  smallTitle: { fontSize: 17, lineHeight: 20 },
  labels: { flexDirection: 'row', flexWrap: 'wrap', gap: space.xs, marginTop: 2 },
});
