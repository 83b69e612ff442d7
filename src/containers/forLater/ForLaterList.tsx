import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '../../components/Button';
import { Chip } from '../../components/Chip';
import { EmptyState } from '../../components/EmptyState';
import { RemoteList } from '../../components/RemoteList';
import { CopiesAsOf } from '../../components/search/CopiesAsOf';
import { Text } from '../../components/Text';
import { space } from '../../components/theme';
import { useSession } from '../../hooks/account/useSession';
import { useAppNavigation } from '../../hooks/app/useAppNavigation';
import { useNow } from '../../hooks/app/useNow';
import { useForLater } from '../../hooks/forLater/useForLater';
import { useLibrariesById } from '../../hooks/libraries/useDirectory';
import { joinFacts } from '../../utils/app/joinFacts';
import { isDated, isOnShelf } from '../../utils/forLater/shelf';
import { mapRemote } from '../../utils/remote/remote';
import { cardsStrings } from '../../utils/strings/cards';
import { forLaterStrings as strings } from '../../utils/strings/forLater';
import { SavedTitle } from './SavedTitle';

interface ForLaterListProps {
  onShelfOnly: boolean;
  onFilter: (onShelfOnly: boolean) => void;
}

export function ForLaterList({ onShelfOnly, onFilter }: ForLaterListProps): ReactElement {
  const navigation = useAppNavigation();
  const list = useForLater();
  const { member, holder } = useSession();
  const home = useLibrariesById().get(member?.homeLibraryId ?? '');
  const all = list.data?.items ?? [];
  const onShelf = all.filter((row) => isOnShelf(row, home?.id));
  const dated = isDated(list, useNow());

  const summary = (
    <View style={styles.summary}>
      <Text variant="secondary" tone="quiet">
        {joinFacts(strings.count(all.length), strings.private)}
      </Text>
      <CopiesAsOf instant={list.data?.copiesAsOf} />
      <Chip
        label={home ? strings.onlyOnShelf(home.name, onShelf.length) : strings.onlyOnAnyShelf(onShelf.length)}
        icon="checkbox-blank-outline"
        selected={onShelfOnly}
        onPress={() => onFilter(!onShelfOnly)}
      />
    </View>
  );
  const empty =
    all.length === 0 ? (
      <EmptyState icon="bookmark-outline" title={strings.emptyTitle} message={strings.emptyBody}>
        <Button label={strings.findBook} onPress={() => navigation.navigate('Search')} />
      </EmptyState>
    ) : (
      <EmptyState icon="bookshelf" title={strings.noneInTitle} message={strings.noneInBody}>
        <Button variant="tonal" label={strings.showAll} onPress={() => onFilter(false)} />
      </EmptyState>
    );

  return (
    <RemoteList
      remote={mapRemote(list, () => ({ items: onShelfOnly ? onShelf : all }))}
      skeleton={{ covers: true }}
      offlineNote={all.length > 0 ? strings.offline : undefined}
      header={holder && <Text variant="secondary">{cardsStrings.forLaterOf(holder)}</Text>}
      summary={all.length > 0 && summary}
      renderRow={(row) => <SavedTitle row={row} homeLibraryId={home?.id} dated={dated} />}
      empty={empty}
    />
  );
}

const styles = StyleSheet.create({ summary: { alignItems: 'flex-start', gap: space.xs } });
