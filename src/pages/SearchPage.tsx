import type { ReactElement } from 'react';

import { SearchForm } from '../containers/search/SearchForm';
import type { PageProps } from '../hooks/app/useAppNavigation';

export function SearchPage({ route }: PageProps<'Search'>): ReactElement {
  return <SearchForm address={route.params} />;
}
