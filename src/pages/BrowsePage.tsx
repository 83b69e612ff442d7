import type { ReactElement } from 'react';

import { RemoteList } from '../components/RemoteList';
import { ResultRow } from '../components/search/ResultRow';
import { Text } from '../components/Text';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useBrowse } from '../hooks/search/useBrowse';
import { browseTermsAt } from '../utils/search/browseTerms';
import { resultsStrings } from '../utils/strings/search';

export function BrowsePage({ route, navigation }: PageProps<'Browse'>): ReactElement {
  return (
    <RemoteList
      remote={useBrowse(browseTermsAt(route.params))}
      renderRow={(row) => <ResultRow row={row} onOpen={(id) => navigation.push('ItemDetail', { id })} />}
      empty={<Text>{resultsStrings.emptyTitle}</Text>}
    />
  );
}
