import { memo, type ReactElement, type ReactNode, useCallback, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import type { SearchRow } from '../../../contract/schemas/catalogue';
import { Banner } from '../../components/Banner';
import { RemoteList } from '../../components/RemoteList';
import { CopiesAsOf } from '../../components/search/CopiesAsOf';
import { ResultRow } from '../../components/search/ResultRow';
import { Text } from '../../components/Text';
import { space } from '../../components/theme';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useCoverLookup, useGoogleCover } from '../../hooks/item/useGoogleCover';
import { useLibrariesById } from '../../hooks/libraries/useDirectory';
import { useSearch } from '../../hooks/search/useSearch';
import { joinFacts } from '../../utils/app/joinFacts';
import { describeMatching } from '../../utils/search/describeSearch';
import { asSearched, type SearchTerms } from '../../utils/search/searchTerms';
import { commonStrings } from '../../utils/strings/common';
import { resultsStrings as strings, searchStrings } from '../../utils/strings/search';
import { NoResults } from './NoResults';

interface ResultProps {
  row: SearchRow;
  seen: boolean;
  onOpen: (id: string) => void;
}

const Result = memo(function Result({ row, seen, onOpen }: ResultProps): ReactElement {
  return <ResultRow row={row} onOpen={onOpen} googleCover={useGoogleCover(seen ? row : undefined)} />;
});

export function ResultList({ terms, header }: { terms: SearchTerms; header: ReactNode }): ReactElement {
  const navigation = useAppNavigation();
  const libraries = useLibrariesById();
  const results = useSearch(terms);
  const { data } = results;
  const open = useCallback((id: string) => navigation.navigate('ItemDetail', { id }), [navigation]);

  const coverLookup = useCoverLookup();
  const [seenIds, setSeenIds] = useState<ReadonlySet<string>>(new Set());
  const noteSeen = useCallback(
    ({ viewableItems }: { viewableItems: { key: string }[] }) =>
      setSeenIds((ids) => new Set([...ids, ...viewableItems.map(({ key }) => key)])),
    [],
  );

  return (
    <RemoteList
      remote={results}
      header={header}
      skeleton={{ covers: true }}
      offlineNote={searchStrings.needsConnection}
      summary={
        data && (
          <View style={styles.summary}>
            {data.partial && (
              <Banner
                message={strings.partial(data.unreachableLibraryIds.map((id) => libraries.get(id)?.name ?? id))}
                action={{
                  label: commonStrings.retry,
                  onPress: results.refresh,
                  busy: results.status === 'saved' && !results.error,
                }}
              />
            )}
            {data.total > 0 && (
              <Text variant="secondary" tone="quiet" aria-live="polite">
                {joinFacts(strings.total(data.total, data.totalIsCapped), ...describeMatching(asSearched(terms)))}
              </Text>
            )}
            {data.total > 0 && <CopiesAsOf instant={data.copiesAsOf} />}
          </View>
        )
      }
      renderRow={(row) => <Result row={row} seen={coverLookup && seenIds.has(row.id)} onOpen={open} />}
      onRowsInView={noteSeen}
      empty={<>{data && <NoResults terms={terms} results={data} />}</>}
      footer={
        data?.totalIsCapped &&
        results.more.status === 'none' && (
          <Text variant="secondary" tone="quiet">
            {strings.narrow}
          </Text>
        )
      }
    />
  );
}

const styles = StyleSheet.create({ summary: { gap: space.sm } });
