import type { ReactElement } from 'react';

import { toIsbn13 } from '../../../contract/rules/isbn';
import { Button } from '../../components/Button';
import { useSession } from '../../hooks/account/useSession';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useOpenResults } from '../../hooks/search/useSearch';
import { t } from '../../utils/app/language';
import { hidesHeldTitles, isFiltered } from '../../utils/search/filters';
import { addressOf, requestFor, type SearchTerms } from '../../utils/search/searchTerms';

interface NextStepsProps {
  terms: SearchTerms;
  /** Some library did not respond. */
  partial: boolean;
}

/** The buttons for a search that has not found what was wanted. */
export function NextSteps({ terms, partial }: NextStepsProps): ReactElement {
  const navigation = useAppNavigation();
  const openResults = useOpenResults();
  const { member } = useSession();
  const { query, field, mode, sort } = terms;
  // No purchase request is offered while an unreachable library or a filter could be hiding the title.
  const mayRequest = member !== undefined && !partial && !hidesHeldTitles(terms);

  return (
    <>
      {isFiltered(terms) && (
        <Button
          variant="tonal"
          label={t('filters.clear')}
          onPress={() => navigation.replaceParams(addressOf({ query, field, mode, sort }))}
        />
      )}
      {(mode !== 'keyword' || field !== 'all') && !toIsbn13(query) && (
        <Button
          variant="tonal"
          label={t('results.tryKeyword')}
          onPress={() => openResults({ ...terms, field: 'all', mode: 'keyword' })}
        />
      )}
      {mayRequest && (
        <Button
          variant="outlined"
          icon="book-plus-outline"
          label={t('requests.requestPurchase')}
          onPress={() => navigation.navigate('Requests', requestFor(terms))}
        />
      )}
    </>
  );
}
