import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Sort } from '../../../contract/rules/vocabulary';
import { Banner } from '../../components/Banner';
import { Button } from '../../components/Button';
import { EmptyState } from '../../components/EmptyState';
import { Text } from '../../components/Text';
import { space } from '../../components/theme';
import { useLibrariesById } from '../../hooks/libraries/useDirectory';
import { useOpenResults, useSearch } from '../../hooks/search/useSearch';
import { joinFacts } from '../../utils/app/joinFacts';
import { t } from '../../utils/app/language';
import { describeMatching, explainClosest, explainNoResults } from '../../utils/search/describeSearch';
import { isFiltered } from '../../utils/search/filters';
import { sortOptions } from '../../utils/search/searchOptions';
import { asSearched, type SearchTerms } from '../../utils/search/searchTerms';
import { NextSteps } from './NextSteps';
import { TitleList } from './TitleList';

interface ResultListProps {
  terms: SearchTerms;
  header: ReactNode;
  onSort: (sort: Sort | undefined) => void;
}

export function ResultList({ terms, header, onSort }: ResultListProps): ReactElement {
  const libraries = useLibrariesById();
  const openResults = useOpenResults();
  const results = useSearch(terms);
  const { total = 0, totalIsCapped = false, partial = false, suggestion, closest } = results.data ?? {};
  const nextSteps = <NextSteps terms={terms} partial={partial} />;
  // Offered beside the closest titles too, because the corrected search finds everything and they are only a few.
  const didYouMean = suggestion !== undefined && {
    label: t('results.didYouMean', { suggestion }),
    onPress: () => openResults({ ...terms, query: suggestion }),
  };

  return (
    <TitleList
      titles={results}
      header={header}
      count={
        total > 0
          ? joinFacts(
              t(totalIsCapped ? 'results.atLeast' : 'results.total', { count: total }),
              ...describeMatching(asSearched(terms)),
            )
          : undefined
      }
      order={{
        options: sortOptions(),
        value: terms.sort ?? 'relevance',
        onChange: (sort) => onSort(sort === 'relevance' ? undefined : sort),
      }}
      banner={
        results.data?.partial && (
          <Banner
            message={t('results.partial', {
              libraries: results.data.unreachableLibraryIds.map((id) => libraries.get(id)?.name ?? id),
            })}
            action={{
              label: t('common.retry'),
              onPress: results.refresh,
              busy: results.status === 'saved' && !results.error,
            }}
          />
        )
      }
      aboveClosest={
        <View style={total > 0 ? styles.belowHits : styles.atTop}>
          <Text variant="heading" heading={2}>
            {t('closest.heading')}
          </Text>
          <Text variant="secondary" tone="quiet" aria-live="polite">
            {explainClosest(terms, total > 0 || partial)}
          </Text>
          {didYouMean && <Button variant="text" {...didYouMean} style={styles.didYouMean} />}
        </View>
      }
      empty={
        <EmptyState
          icon="book-search-outline"
          title={partial ? t('results.partialTitle') : t('results.emptyTitle')}
          message={partial ? t('results.partialBody') : explainNoResults(terms)}
        >
          {didYouMean && <Button {...didYouMean} />}
          {nextSteps}
        </EmptyState>
      }
      footer={
        !!closest?.length && (
          <View style={styles.nextSteps}>
            <Text variant="heading" heading={2}>
              {t('closest.notHere')}
            </Text>
            <Text tone="quiet">{isFiltered(terms) ? t('closest.tryUnfiltered') : t('closest.tryOtherWords')}</Text>
            {nextSteps}
          </View>
        )
      }
    />
  );
}

const styles = StyleSheet.create({
  atTop: { paddingTop: space.md },
  belowHits: { paddingTop: space.xxl },
  didYouMean: { alignSelf: 'flex-start', marginStart: -space.sm - 1 },
  nextSteps: { alignItems: 'flex-start', gap: space.sm, paddingTop: space.sm },
});
