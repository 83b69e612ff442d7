import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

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
import { t } from '../../utils/app/language';
import type { SearchAddress } from '../../utils/app/routes';
import { fieldOptions, modeOptions } from '../../utils/search/searchOptions';
import { addressOf, type SearchTerms, termsAt } from '../../utils/search/searchTerms';
import { FilterChips } from './FilterChips';
import { RecentSearches } from './RecentSearches';

export function SearchForm({ address }: { address: SearchAddress | undefined }): ReactElement {
  const navigation = useAppNavigation();
  const offline = useOffline();
  const openResults = useOpenResults();
  const { canScan } = useScanner();
  const [terms, setTerms] = useState(() => termsAt(address));
  const [error, setError] = useState<string>();

  // Results and Scan hand their terms back as a new address.
  const [filledFrom, setFilledFrom] = useState(address);
  if (address !== filledFrom) {
    setFilledFrom(address);
    setTerms(termsAt(address));
    setError(undefined);
  }

  const change = (changes: Partial<SearchTerms>): void => {
    setTerms({ ...terms, ...changes });
    setError(undefined);
  };
  const submit = (wanted: SearchTerms): void => {
    change({ query: wanted.query });
    if (wanted.query.trim() === '') setError(t('search.emptyQuery'));
    else openResults(wanted);
  };

  return (
    <Screen
      footer={<Button icon="magnify" label={t('search.submit')} disabled={offline} onPress={() => submit(terms)} />}
    >
      {offline && <OfflineNote message={t('search.offline')} />}
      <SearchBar
        autoFocus
        text={terms.query}
        error={error}
        onChange={(query) => change({ query })}
        onSubmit={() => submit(terms)}
        onScan={canScan ? () => navigation.navigate('Scan', addressOf(terms)) : undefined}
      />
      <View style={styles.options}>
        <Chips
          label={t('search.field')}
          options={fieldOptions()}
          value={terms.field}
          onChange={(field) => change({ field })}
        />
        <Chips
          label={t('search.mode')}
          options={modeOptions()}
          value={terms.mode}
          onChange={(mode) => change({ mode })}
        />
        <View>
          <Text variant="label">{t('filters.filters')}</Text>
          <FilterChips inFull filters={terms} onChange={change} />
        </View>
      </View>
      <RecentSearches chosen={terms} onChoose={submit} />
    </Screen>
  );
}

const styles = StyleSheet.create({ options: { gap: space.md } });
