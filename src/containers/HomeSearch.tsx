import { type ReactElement, useState } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';

import type { SearchRow } from '../../contract/schemas/catalogue';
import { Card } from '../components/Card';
import { Icon } from '../components/Icon';
import { OfflineNote } from '../components/OfflineNote';
import { Row } from '../components/Row';
import { ResultRow } from '../components/search/ResultRow';
import { SearchBar } from '../components/search/SearchBar';
import { Text } from '../components/Text';
import { space } from '../components/theme';
import { useAppNavigation } from '../hooks/app/useAppNavigation';
import { useOffline } from '../hooks/remote/useOffline';
import { useRecentQueries } from '../hooks/search/useRecentQueries';
import { useScanner } from '../hooks/search/useScanner';
import { useOpenResults } from '../hooks/search/useSearch';
import { useTitleSuggestions } from '../hooks/search/useTitleSuggestions';
import { t } from '../utils/app/language';
import { addressOf, DEFAULT_TERMS } from '../utils/search/searchTerms';

/** Home's search bar. It is cleared on leaving, so that no suggestions cover Home on the way back. */
export function HomeSearch(): ReactElement {
  const navigation = useAppNavigation();
  const offline = useOffline();
  const openResults = useOpenResults();
  const { remember } = useRecentQueries();
  const { canScan } = useScanner();
  const [text, setText] = useState('');
  const query = text.trim();
  const { hits, closest, loading } = useTitleSuggestions(offline ? '' : query);

  const leave = (go: () => void): void => {
    Keyboard.dismiss();
    setText('');
    go();
  };
  const openSearch = (): void => leave(() => navigation.navigate('Search', addressOf({ query })));
  const submit = (): void => {
    if (!offline && query !== '') leave(() => openResults({ ...DEFAULT_TERMS, query }));
  };
  const openTitle = (id: string): void => {
    remember({ ...DEFAULT_TERMS, query });
    leave(() => navigation.navigate('ItemDetail', { id }));
  };

  return (
    <View style={styles.search}>
      <SearchBar
        text={text}
        busy={loading}
        onChange={setText}
        onSubmit={submit}
        onScan={canScan ? () => navigation.navigate('Scan') : undefined}
        onOptions={openSearch}
      />
      {query !== '' && offline && <OfflineNote message={t('search.offline')} />}
      {query !== '' && !offline && (
        <Suggestions hits={hits} closest={closest} query={query} onOpen={openTitle} onSeeAll={submit} />
      )}
    </View>
  );
}

interface SuggestionsProps {
  hits: SearchRow[];
  closest: SearchRow[];
  query: string;
  onOpen: (id: string) => void;
  onSeeAll: () => void;
}

function Suggestions({ hits, closest, query, onOpen, onSeeAll }: SuggestionsProps): ReactElement {
  const suggest = (row: SearchRow): ReactElement => <ResultRow key={row.id} small row={row} onOpen={onOpen} />;
  return (
    <Card style={styles.suggestions}>
      {hits.map(suggest)}
      {closest.length > 0 && (
        <Text variant="label" tone="quiet" heading={2} style={styles.closest}>
          {t('closest.heading')}
        </Text>
      )}
      {closest.map(suggest)}
      <Row last leading={<Icon name="magnify" style={styles.icon} />} onPress={onSeeAll}>
        <Text variant="strong" tone="accent">
          {t('search.allResults', { text: query })}
        </Text>
      </Row>
    </Card>
  );
}

const styles = StyleSheet.create({
  search: { gap: space.sm },
  suggestions: { gap: 0, paddingVertical: 0, paddingHorizontal: space.md },
  closest: { paddingTop: space.md },
  icon: { marginHorizontal: space.sm },
});
