import { useMemo } from 'react';
import { useStore } from 'react-redux';

import type { ItemDetail } from '../../../contract/schemas/catalogue';
import type { Loan, Reservation } from '../../../contract/schemas/circulation';
import type { Library } from '../../../contract/schemas/libraries';
import { catalogueApi, useItemQuery } from '../../providers/api/catalogue';
import type { AppState } from '../../providers/store/store';
import { bestPickup, type Pickup } from '../../utils/item/bestPickup';
import type { ItemHeading } from '../../utils/item/itemHeading';
import { originOf, type Shelf, shelvesOf, type Viewpoint } from '../../utils/item/shelves';
import { joinRemotes, type Remote } from '../../utils/remote/remote';
import { useSession } from '../account/useSession';
import { useNow } from '../app/useNow';
import { useCityLibraries } from '../libraries/useCityLibraries';
import { useOffers } from '../libraries/useOffers';
import { useKnownPosition } from '../libraries/usePosition';
import { useRemote } from '../remote/useRemote';

export interface ItemView {
  item: ItemDetail;
  /** Nearest first. */
  shelves: Shelf[];
  pickup: Pickup | undefined;
  /** Where it can be sent. Undefined where each library has a queue of its own, and empty if it cannot be reserved. */
  pickupLibraries: Library[] | undefined;
  viewpoint: Viewpoint;
  /** The names of libraries that did not respond. */
  silentLibraries: string[];
}

export function useItem(id: string): Remote<ItemView> {
  const detail = useRemote(useItemQuery(id));
  const directory = useCityLibraries();
  const position = useKnownPosition();
  const homeLibraryId = useSession().member?.homeLibraryId;
  const now = useNow();
  const offers = useOffers();

  return joinRemotes(detail, directory, (received, { city, items: libraries }) => {
    const item = offers('reserve') ? received : { ...received, pickupLibraryIds: [] };
    const { pickupLibraryIds }: ItemDetail = item;
    const home = libraries.find((library) => library.id === homeLibraryId);
    const viewpoint = { origin: originOf(position, home, city.cityHall), timeZone: city.timeZone, now };
    const shelves = shelvesOf(item, libraries, viewpoint);
    const silent = libraries.filter((library) => item.unconfirmed.some(({ libraryId }) => libraryId === library.id));
    return {
      item,
      shelves,
      pickup: bestPickup(shelves, viewpoint),
      pickupLibraries: pickupLibraryIds && libraries.filter((library) => pickupLibraryIds.includes(library.id)),
      viewpoint,
      silentLibraries: silent.map(({ name }) => name),
    };
  });
}

function findKnownRow(state: AppState, id: string): ItemHeading | undefined {
  const searched = catalogueApi.util
    .selectCachedArgsForQuery(state, 'search')
    .flatMap((terms) => catalogueApi.endpoints.search.select(terms)(state).data?.pages ?? [])
    .flatMap((page) => page.items)
    .find((row) => row.id === id);
  const { loans, reservations, history } = state.savedPersonal;
  const own = [loans, reservations, history].flatMap<Loan | Reservation>((list) => list?.data.items ?? []);
  return searched ?? own.find((row) => row.itemId === id);
}

/** What the row that was tapped already told of a title, with which its screen draws before any reply. */
export function useKnownRow(id: string): ItemHeading | undefined {
  const store = useStore<AppState>();
  return useMemo(() => findKnownRow(store.getState(), id), [store, id]);
}
