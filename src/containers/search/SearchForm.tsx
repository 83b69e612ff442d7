import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { SEARCH_FIELDS, SEARCH_MODES } from '../../../contract/rules/vocabulary';
import { Button } from '../../components/Button';
import { Chips } from '../../components/Chips';
import { OfflineNote } from '../../components/OfflineNote';
import { Screen } from '../../components/Screen';
import { SearchBar } from '../../components/search/SearchBar';
import { Text } from '../../components/Text';
import { space } from '../../components/theme';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useOffline } from '../../hooks/remote/useOffline';
import { useScanner } from '../../hooks/search/useScanner';
import { useOpenResults } from '../../hooks/search/useSearch';
import type { SearchTerms } from '../../utils/search/searchTerms';
import { fieldNames, modeNames, searchStrings as strings } from '../../utils/strings/search';
import { LibraryFilter } from './LibraryFilter';
import { RecentSearches } from './RecentSearches';

const FIELD_OPTIONS = SEARCH_FIELDS.map((value) => ({ value, label: fieldNames[value] }));
const MODE_OPTIONS = SEARCH_MODES.map((value) => ({ value, label: modeNames[value] }));

export function SearchForm({ initial }: { initial: SearchTerms }): ReactElement {
  const navigation = useAppNavigation();
  const offline = useOffline();
  const openResults = useOpenResults();
  const { canScan } = useScanner();
  const [terms, setTerms] = useState(initial);
  const [error, setError] = useState<string>();

  const change = (changes: Partial<SearchTerms>): void => {
    setTerms({ ...terms, ...changes });
    setError(undefined);
  };
  const submit = (wanted: SearchTerms): void => {
    change(wanted);
    if (wanted.query.trim() === '') setError(strings.emptyQuery);
    else openResults(wanted);
  };

  return (
    <Screen footer={<Button icon="magnify" label={strings.submit} disabled={offline} onPress={() => submit(terms)} />}>
      {offline && <OfflineNote message={strings.offline} />}
      <SearchBar
        autoFocus
        text={terms.query}
        error={error}
        onChange={(query) => change({ query })}
        onSubmit={() => submit(terms)}
        onScan={canScan ? () => navigation.navigate('Scan') : undefined}
      />
      <View style={styles.options}>
        <Chips
          label={strings.field}
          options={FIELD_OPTIONS}
          value={terms.field}
          onChange={(field) => change({ field })}
        />
        <Chips label={strings.mode} options={MODE_OPTIONS} value={terms.mode} onChange={(mode) => change({ mode })} />
        <View style={styles.libraries}>
          <Text variant="label" aria-hidden>
            {strings.libraries}
          </Text>
          <LibraryFilter libraryIds={terms.libraryIds} onChange={(libraryIds) => change({ libraryIds })} />
        </View>
      </View>
      <RecentSearches onChoose={submit} />
    </Screen>
  );
}

const styles = StyleSheet.create({ options: { gap: space.md }, libraries: { alignItems: 'flex-start' } });
