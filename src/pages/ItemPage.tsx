import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { ItemHeader } from '../components/item/ItemHeader';
import { RemoteView } from '../components/RemoteView';
import { Screen } from '../components/Screen';
import { space } from '../components/theme';
import { ForLaterButton } from '../containers/forLater/ForLaterButton';
import { ItemSections } from '../containers/item/ItemSections';
import { ShareButton } from '../containers/item/ShareButton';
import { NotFound } from '../containers/NotFound';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useGoogleCover } from '../hooks/item/useGoogleCover';
import { useItem } from '../hooks/item/useItem';
import { useKnownRow } from '../hooks/item/useKnownRow';
import { t } from '../utils/app/language';
import { isOnlyOnline } from '../utils/item/online';
import { isMissing } from '../utils/remote/remote';

export function ItemPage({ navigation, route: { params } }: PageProps<'ItemDetail'>): ReactElement {
  const remote = useItem(params.id);
  const knownRow = useKnownRow(params.id);
  const heading = remote.data?.item ?? knownRow;
  const googleCover = useGoogleCover(heading);
  const online = remote.data !== undefined && isOnlyOnline(remote.data.item);
  const reservable = !online && remote.data?.pickupLibraries?.length !== 0;
  if (isMissing(remote)) return <NotFound />;

  return (
    <Screen onRefresh={remote.refresh}>
      {heading && (
        <>
          <ItemHeader item={heading} googleCover={googleCover} onBrowse={(by) => navigation.navigate('Browse', by)} />
          <View style={styles.actions}>
            <ForLaterButton item={params} style={styles.action} />
            <ShareButton id={params.id} item={heading} style={styles.action} />
          </View>
        </>
      )}
      <RemoteView remote={remote} skeleton={{ rows: 3 }} offlineNote={reservable ? t('item.offline') : undefined}>
        {(view) => <ItemSections view={view} />}
      </RemoteView>
    </Screen>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  action: { flexGrow: 1 },
});
