import { memo, type ReactElement, type ReactNode, useCallback, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Sort } from '../../../contract/rules/vocabulary';
import type { SearchRow } from '../../../contract/schemas/catalogue';
import type { BrowseResults, SearchResults } from '../../../contract/schemas/search';
import { RemoteList } from '../../components/RemoteList';
import { ChoiceChip, type ChoiceChipProps } from '../../components/search/ChoiceChip';
import { CopiesAsOf } from '../../components/search/CopiesAsOf';
import { ResultRow } from '../../components/search/ResultRow';
import { Text } from '../../components/Text';
import { space } from '../../components/theme';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useCoverLookup, useGoogleCover } from '../../hooks/item/useGoogleCover';
import { t } from '../../utils/app/language';
import { mapRemote, type PagedRemote } from '../../utils/remote/remote';
import { hitsThenClosest } from '../../utils/search/closest';

interface TitleProps {
  row: SearchRow;
  seen: boolean;
  numbered?: boolean;
  onOpen: (id: string) => void;
}

const Title = memo(function Title({ seen, ...props }: TitleProps): ReactElement {
  return <ResultRow {...props} googleCover={useGoogleCover(seen ? props.row : undefined)} />;
});

interface TitleListProps {
  titles: PagedRemote<BrowseResults & Pick<SearchResults, 'closest'>>;
  /** What is listed, and its filters. */
  header: ReactNode;
  /** "12 results", once there are some. */
  count: string | undefined;
  order: Pick<ChoiceChipProps<Sort>, 'options' | 'value' | 'onChange'>;
  /** Set when the titles are of one series. */
  numbered?: boolean;
  banner?: ReactNode;
  /** Shown between the hits and the closest titles. */
  aboveClosest?: ReactNode;
  empty: ReactElement;
  footer?: ReactNode;
}

/** The scrolling list of Results and of Browse. */
export function TitleList(props: TitleListProps): ReactElement {
  const { titles, header, count, order, numbered, banner, aboveClosest, empty, footer } = props;
  const { data, more } = titles;
  const navigation = useAppNavigation();
  const open = useCallback((id: string) => navigation.navigate('ItemDetail', { id }), [navigation]);
  const rows = useMemo(
    () => ({ ...mapRemote(titles, (found) => ({ items: hitsThenClosest(found) })), more: titles.more }),
    [titles],
  );

  const coverLookup = useCoverLookup();
  const [seenIds, setSeenIds] = useState<ReadonlySet<string>>(new Set());
  const noteSeen = useCallback(
    ({ viewableItems }: { viewableItems: { key: string }[] }) =>
      setSeenIds((ids) => new Set([...ids, ...viewableItems.map(({ key }) => key)])),
    [],
  );

  return (
    <RemoteList
      remote={rows}
      header={
        <>
          <View style={styles.header}>{header}</View>
          {/* Stays while another order loads, so that the focus has somewhere to return to. */}
          {data?.total !== 0 && (
            <View style={styles.countAndOrder}>
              <Text variant="secondary" tone="quiet" aria-live="polite">
                {count}
              </Text>
              <ChoiceChip plain title={t('filters.sort')} {...order} />
            </View>
          )}
        </>
      }
      skeleton={{ covers: true }}
      offlineNote={t('search.needsConnection')}
      summary={
        <View style={styles.summary}>
          {banner}
          {!!rows.data?.items.length && <CopiesAsOf instant={data?.copiesAsOf} />}
        </View>
      }
      renderRow={(row, index) => (
        <>
          {index === data?.items.length && aboveClosest}
          <Title row={row} seen={coverLookup && seenIds.has(row.id)} numbered={numbered} onOpen={open} />
        </>
      )}
      onRowsInView={noteSeen}
      empty={empty}
      footer={
        <>
          {data?.totalIsCapped && more.status === 'none' && (
            <Text variant="secondary" tone="quiet">
              {t('results.narrow')}
            </Text>
          )}
          {footer}
        </>
      }
    />
  );
}

const styles = StyleSheet.create({
  header: { gap: space.xs },
  countAndOrder: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', justifyContent: 'space-between' },
  summary: { gap: space.sm },
});
