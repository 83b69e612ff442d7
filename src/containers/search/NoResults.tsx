import type { ReactElement } from 'react';

import { toIsbn13 } from '../../../contract/rules/isbn';
import type { SearchResults } from '../../../contract/schemas/search';
import { Button } from '../../components/Button';
import { EmptyState } from '../../components/EmptyState';
import { useSession } from '../../hooks/account/useSession';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useOpenResults } from '../../hooks/search/useSearch';
import { isFiltered } from '../../utils/search/filters';
import { addressOf, requestFor, type SearchTerms } from '../../utils/search/searchTerms';
import { requestStrings } from '../../utils/strings/requests';
import { resultsStrings as strings } from '../../utils/strings/search';

interface NoResultsProps {
  terms: SearchTerms;
  results: Pick<SearchResults, 'partial' | 'suggestion'>;
}

function explain({ terms, results }: NoResultsProps): string {
  if (results.partial) return strings.partialBody;
  if (isFiltered(terms)) return strings.emptyFiltered(terms.query);
  return toIsbn13(terms.query) ? strings.emptyIsbn(terms.query) : strings.emptyBody(terms.query);
}

export function NoResults({ terms, results }: NoResultsProps): ReactElement {
  const navigation = useAppNavigation();
  const openResults = useOpenResults();
  const { member } = useSession();
  const { query, field, mode, type, availableOnly } = terms;
  const { partial, suggestion } = results;
  // Behind a library that did not respond, or a filter on type or shelf, the title may well be there.
  const mayRequest = member !== undefined && !partial && type === undefined && !availableOnly;

  return (
    <EmptyState
      icon="book-search-outline"
      title={partial ? strings.partialTitle : strings.emptyTitle}
      message={explain({ terms, results })}
    >
      {suggestion !== undefined && (
        <Button label={strings.didYouMean(suggestion)} onPress={() => openResults({ ...terms, query: suggestion })} />
      )}
      {isFiltered(terms) && (
        <Button
          variant="tonal"
          label={strings.clearFilters}
          onPress={() => navigation.replaceParams(addressOf({ query, field, mode }))}
        />
      )}
      {(mode !== 'keyword' || field !== 'all') && !toIsbn13(query) && (
        <Button
          variant="tonal"
          label={strings.tryKeyword}
          onPress={() => openResults({ ...terms, field: 'all', mode: 'keyword' })}
        />
      )}
      {mayRequest && (
        <Button
          variant="outlined"
          icon="book-plus-outline"
          label={requestStrings.requestPurchase}
          onPress={() => navigation.navigate('Requests', requestFor(terms))}
        />
      )}
    </EmptyState>
  );
}
