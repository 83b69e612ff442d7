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
import { t } from '../../utils/app/language';
import { isStale, isOnShelf } from '../../utils/forLater/shelf';
import { mapRemote } from '../../utils/remote/remote';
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
  const stale = isStale(list, useNow());

  const summary = (
    <View style={styles.summary}>
      <Text variant="secondary" tone="quiet">
        {joinFacts(t('forLater.count', { count: all.length }), t('forLater.private'))}
      </Text>
      <CopiesAsOf instant={list.data?.copiesAsOf} />
      <Chip
        label={
          home
            ? t('forLater.onlyOnShelf', { library: home.name, titles: onShelf.length })
            : t('forLater.onlyOnAnyShelf', { titles: onShelf.length })
        }
        icon="checkbox-blank-outline"
        selected={onShelfOnly}
        onPress={() => onFilter(!onShelfOnly)}
      />
    </View>
  );
  const empty =
    all.length === 0 ? (
      <EmptyState icon="bookmark-outline" title={t('forLater.emptyTitle')} message={t('forLater.emptyBody')}>
        <Button label={t('forLater.findBook')} onPress={() => navigation.navigate('Search')} />
      </EmptyState>
    ) : (
      <EmptyState icon="bookshelf" title={t('forLater.noneInTitle')} message={t('forLater.noneInBody')}>
        <Button variant="tonal" label={t('forLater.showAll')} onPress={() => onFilter(false)} />
      </EmptyState>
    );

  return (
    <RemoteList
      remote={mapRemote(list, () => ({ items: onShelfOnly ? onShelf : all }))}
      skeleton={{ covers: true }}
      offlineNote={all.length > 0 ? t('forLater.offline') : undefined}
      header={holder && <Text variant="secondary">{t('cards.forLaterOf', { holder })}</Text>}
      summary={all.length > 0 && summary}
      renderRow={(row) => <SavedTitle row={row} homeLibraryId={home?.id} stale={stale} />}
      empty={empty}
    />
  );
}

const styles = StyleSheet.create({ summary: { alignItems: 'flex-start', gap: space.xs } });
