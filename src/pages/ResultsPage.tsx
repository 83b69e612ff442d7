import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { SearchBar } from '../components/search/SearchBar';
import { space } from '../components/theme';
import { ResultList } from '../containers/search/ResultList';
import { SearchFilters } from '../containers/search/SearchFilters';
import { SearchForm } from '../containers/search/SearchForm';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useOpenResults } from '../hooks/search/useSearch';
import { addressOf, type SearchTerms, termsAt } from '../utils/search/searchTerms';

export function ResultsPage({ route, navigation }: PageProps<'Results'>): ReactElement {
  const terms = termsAt(route.params);
  if (terms.query === '') return <SearchForm address={route.params} />;

  return (
    <ResultList
      terms={terms}
      header={
        <View style={styles.header}>
          <QueryEditor
            key={terms.query}
            terms={terms}
            onOptions={(draft) => navigation.navigate('Search', addressOf(draft), { pop: true })}
          />
          <SearchFilters
            withMatching
            terms={terms}
            onChange={(changes) => navigation.replaceParams(addressOf({ ...terms, ...changes }))}
          />
        </View>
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

const styles = StyleSheet.create({ header: { gap: space.xs, paddingBottom: space.xs } });
