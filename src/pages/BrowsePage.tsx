import type { ReactElement } from 'react';

import { Button } from '../components/Button';
import { EmptyState } from '../components/EmptyState';
import { BrowseHeading } from '../components/search/BrowseHeading';
import { Text } from '../components/Text';
import { FilterChips } from '../containers/search/FilterChips';
import { TitleList } from '../containers/search/TitleList';
import { type PageProps, useAppNavigation } from '../hooks/app/useAppNavigation';
import { useLibraries } from '../hooks/libraries/useDirectory';
import { useBrowse } from '../hooks/search/useBrowse';
import { t } from '../utils/app/language';
import { browseAddressOf, type BrowseTerms, browseTermsAt, headingsOf, orderOf } from '../utils/search/browseTerms';
import { isFiltered } from '../utils/search/filters';
import { browseSortOptions } from '../utils/search/searchOptions';
import { addressOf } from '../utils/search/searchTerms';

export function BrowsePage({ route, navigation }: PageProps<'Browse'>): ReactElement {
  const terms = browseTermsAt(route.params);
  const sort = orderOf(terms);
  const titles = useBrowse({ ...terms, sort });
  const { total, totalIsCapped = false } = titles.data ?? {};
  const change = (changes: Partial<BrowseTerms>): void =>
    navigation.replaceParams(browseAddressOf({ ...terms, ...changes }));

  return (
    <TitleList
      titles={titles}
      header={
        <>
          {headingsOf(terms).map((heading) => (
            <BrowseHeading key={heading.kind} {...heading} />
          ))}
          <FilterChips filters={terms} onChange={change} />
        </>
      }
      count={total ? t(totalIsCapped ? 'browse.atLeast' : 'browse.total', { count: total }) : undefined}
      order={{ options: browseSortOptions(), value: sort, onChange: (chosen) => change({ sort: chosen }) }}
      numbered={terms.series !== undefined}
      banner={titles.data && <NotBrowsed libraryIds={terms.libraryIds} />}
      empty={<NoTitles terms={terms} />}
    />
  );
}

/** A library with its own catalogue can be asked only with a query. */
function NotBrowsed({ libraryIds }: Pick<BrowseTerms, 'libraryIds'>): ReactElement | null {
  const names = (useLibraries().data?.items ?? [])
    .filter(({ id, ownCatalogue }) => ownCatalogue && (libraryIds.length === 0 || libraryIds.includes(id)))
    .map(({ name }) => name);
  if (names.length === 0) return null;
  return (
    <Text variant="secondary" tone="quiet">
      {t('browse.searchOnly', { libraries: names })}
    </Text>
  );
}

function NoTitles({ terms }: { terms: BrowseTerms }): ReactElement {
  const navigation = useAppNavigation();
  const { author, subject, series, sort } = terms;
  const [heading] = headingsOf(terms);
  const look = { icon: 'bookshelf', title: t('browse.emptyTitle') } as const;

  if (isFiltered(terms)) {
    const clear = (): void => navigation.replaceParams(browseAddressOf({ author, subject, series, sort }));
    return (
      <EmptyState {...look} message={t('browse.emptyFiltered')}>
        <Button variant="tonal" label={t('filters.clear')} onPress={clear} />
      </EmptyState>
    );
  }
  if (!heading) return <EmptyState {...look} message={t('browse.emptyCatalogue')} />;
  return (
    <EmptyState {...look} message={t('browse.emptyHeading')}>
      <Button
        variant="tonal"
        icon="magnify"
        label={t('browse.searchInstead')}
        onPress={() => navigation.navigate('Results', addressOf({ query: heading.name }))}
      />
    </EmptyState>
  );
}
