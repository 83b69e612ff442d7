import type { ItemDetail } from '../../../contract/schemas/catalogue';
import type { Library } from '../../../contract/schemas/libraries';
import { useItemQuery } from '../../providers/api/catalogue';
import { bestPickup, type Pickup } from '../../utils/item/bestPickup';
import { originOf, type Shelf, shelvesOf, type Viewpoint } from '../../utils/item/shelves';
import { byDistance } from '../../utils/libraries/distance';
import { pickupLibrariesOf } from '../../utils/libraries/pickupOptions';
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
  /** Where it can be sent, nearest first. Undefined where each library has its own queue, and empty if none takes it. */
  pickupLibraries: Library[] | undefined;
  viewpoint: Viewpoint;
  /** The names of libraries that did not respond. */
  unreachableLibraries: string[];
}

export function useItem(id: string): Remote<ItemView> {
  const detail = useRemote(useItemQuery(id));
  const directory = useCityLibraries();
  const position = useKnownPosition();
  const homeLibraryId = useSession().member?.homeLibraryId;
  const now = useNow();
  const offers = useOffers();

  return joinRemotes(detail, directory, (received, { city, items: libraries }) => {
    const pickupLibraries = offers('reserve') ? pickupLibrariesOf(received, libraries, city.transfers) : [];
    const item = { ...received, pickupLibraryIds: pickupLibraries?.map(({ id }) => id) };
    const home = libraries.find((library) => library.id === homeLibraryId);
    const viewpoint = { origin: originOf(position, home, city.cityHall), timeZone: city.timeZone, now };
    const shelves = shelvesOf(item, libraries, viewpoint);
    const unreachable = libraries.filter((library) =>
      item.unconfirmed.some(({ libraryId }) => libraryId === library.id),
    );
    return {
      item,
      shelves,
      pickup: bestPickup(shelves, viewpoint),
      pickupLibraries:
        pickupLibraries && byDistance(pickupLibraries, viewpoint.origin.position).map(({ library }) => library),
      viewpoint,
      unreachableLibraries: unreachable.map(({ name }) => name),
    };
  });
}
