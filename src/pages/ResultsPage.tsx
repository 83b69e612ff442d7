import { type ReactElement, useState } from 'react';

import { ChoiceChip } from '../components/search/ChoiceChip';
import { SearchBar } from '../components/search/SearchBar';
import { FilterChips } from '../containers/search/FilterChips';
import { ResultList } from '../containers/search/ResultList';
import { SearchForm } from '../containers/search/SearchForm';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useOpenResults } from '../hooks/search/useSearch';
import { t } from '../utils/app/language';
import { fieldOptions, modeOptions } from '../utils/search/searchOptions';
import { addressOf, DEFAULT_TERMS, type SearchTerms, termsAt } from '../utils/search/searchTerms';

export function ResultsPage({ route, navigation }: PageProps<'Results'>): ReactElement {
  const terms = termsAt(route.params);
  if (terms.query === '') return <SearchForm address={route.params} />;
  const change = (changes: Partial<SearchTerms>): void => navigation.replaceParams(addressOf({ ...terms, ...changes }));

  return (
    <ResultList
      terms={terms}
      onSort={(sort) => change({ sort })}
      header={
        <>
          <QueryEditor
            key={terms.query}
            terms={terms}
            onOptions={(draft) => navigation.navigate('Search', addressOf(draft), { pop: true })}
          />
          <FilterChips filters={terms} onChange={change}>
            {terms.field !== DEFAULT_TERMS.field && (
              <ChoiceChip
                title={t('search.field')}
                options={fieldOptions()}
                value={terms.field}
                onChange={(field) => change({ field })}
              />
            )}
            {terms.mode !== DEFAULT_TERMS.mode && (
              <ChoiceChip
                title={t('search.mode')}
                options={modeOptions()}
                value={terms.mode}
                onChange={(mode) => change({ mode })}
              />
            )}
          </FilterChips>
        </>
      }
    />
  );
}

interface QueryEditorProps {
  terms: SearchTerms;
  onOptions: (draft: SearchTerms) => void;
}

/** Holds the text apart from the list, so that typing redraws no rows. */
function QueryEditor({ terms, onOptions }: QueryEditorProps): ReactElement {
  const [query, setQuery] = useState(terms.query);
  const openResults = useOpenResults();
  return (
    <SearchBar
      text={query}
      onChange={setQuery}
      onSubmit={() => openResults({ ...terms, query })}
      onOptions={() => onOptions({ ...terms, query })}
    />
  );
}
