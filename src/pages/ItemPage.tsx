import type { ReactElement } from 'react';

import { ItemHeader } from '../components/item/ItemHeader';
import { RemoteView } from '../components/RemoteView';
import { Screen } from '../components/Screen';
import { Holdings } from '../containers/item/Holdings';
import { ReadOnline } from '../containers/item/ReadOnline';
import { NotFound } from '../containers/NotFound';
import type { PageProps } from '../hooks/app/useAppNavigation';
import { useGoogleCover } from '../hooks/item/useGoogleCover';
import { useItem, useKnownRow } from '../hooks/item/useItem';
import { isOnline } from '../utils/item/online';
import { isMissing } from '../utils/remote/remote';
import { itemStrings } from '../utils/strings/item';

export function ItemPage({ route: { params } }: PageProps<'ItemDetail'>): ReactElement {
  const remote = useItem(params.id);
  const knownRow = useKnownRow(params.id);
  const heading = remote.data?.item ?? knownRow;
  const googleCover = useGoogleCover(heading);
  const online = remote.data !== undefined && isOnline(remote.data.item);
  const reservable = !online && remote.data?.pickupLibraries?.length !== 0;
  if (isMissing(remote)) return <NotFound />;

  return (
    <Screen onRefresh={remote.refresh}>
      {heading && <ItemHeader item={heading} googleCover={googleCover} />}
      <RemoteView remote={remote} skeleton={{ rows: 3 }} offlineNote={reservable ? itemStrings.offline : undefined}>
        {(view) => (online ? <ReadOnline view={view} /> : <Holdings view={view} />)}
      </RemoteView>
    </Screen>
  );
}
