import type { ReactElement } from 'react';

import { SearchForm } from '../containers/search/SearchForm';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { termsAt } from '../utils/search/searchTerms';

export function SearchPage({ route }: PageProps<'Search'>): ReactElement {
  const { query, field, mode, libraryIds } = termsAt(route.params);
  // Type and "Available now" are set on Results. Carried through this form, they would filter unseen.
  const initial = { query, field, mode, libraryIds, availableOnly: false };
  // Coming back from Results with other terms starts the form afresh.
  return <SearchForm key={JSON.stringify(initial)} initial={initial} />;
}
