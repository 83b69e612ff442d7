import type { ReactElement } from 'react';

import { Button } from '../components/Button';
import { EmptyState } from '../components/EmptyState';
import { BrowseHeading } from '../components/search/BrowseHeading';
import { FilterChips } from '../containers/search/FilterChips';
import { TitleList } from '../containers/search/TitleList';
import { type PageProps, useAppNavigation } from '../hooks/app/useAppNavigation';
import { useBrowse } from '../hooks/search/useBrowse';
import { browseAddressOf, type BrowseTerms, browseTermsAt, headingsOf, orderOf } from '../utils/search/browseTerms';
import { isFiltered } from '../utils/search/filters';
import { BROWSE_SORT_OPTIONS } from '../utils/search/searchOptions';
import { addressOf } from '../utils/search/searchTerms';
import { browseStrings as strings, filterStrings } from '../utils/strings/search';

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
      count={total ? strings.total(total, totalIsCapped) : undefined}
      order={{ options: BROWSE_SORT_OPTIONS, value: sort, onChange: (chosen) => change({ sort: chosen }) }}
      numbered={terms.series !== undefined}
      empty={<NoTitles terms={terms} />}
    />
  );
}

function NoTitles({ terms }: { terms: BrowseTerms }): ReactElement {
  const navigation = useAppNavigation();
  const { author, subject, series, sort } = terms;
  const [heading] = headingsOf(terms);
  const look = { icon: 'bookshelf', title: strings.emptyTitle } as const;

  if (isFiltered(terms)) {
    const clear = (): void => navigation.replaceParams(browseAddressOf({ author, subject, series, sort }));
    return (
      <EmptyState {...look} message={strings.emptyFiltered}>
        <Button variant="tonal" label={filterStrings.clear} onPress={clear} />
      </EmptyState>
    );
  }
  if (!heading) return <EmptyState {...look} message={strings.emptyCatalogue} />;
  return (
    <EmptyState {...look} message={strings.emptyHeading}>
      <Button
        variant="tonal"
        icon="magnify"
        label={strings.searchInstead}
        onPress={() => navigation.navigate('Results', addressOf({ query: heading.name }))}
      />
    </EmptyState>
  );
}
