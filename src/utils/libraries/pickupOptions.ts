import sortBy from 'lodash/sortBy';

import { isLendable, pickupBlock } from '../../../contract/rules/reservation';
import type { ItemDetail } from '../../../contract/schemas/catalogue';
import type { Library } from '../../../contract/schemas/libraries';
import { t } from '../app/language';
import { byName } from './libraryOrder';

interface PickupOption {
  value: string;
  label: string;
  detail?: string;
}

/** Where the built-in rules let a title be collected. */
export function collectableAt({ holdings }: ItemDetail, libraries: Library[], transfers?: boolean): Library[] {
  return libraries.filter((library) => pickupBlock(library, holdings, { libraries, transfers }) === undefined);
}

/** The libraries that any copy can be sent to. Undefined when copies are reserved only at their own library. */
export function pickupLibrariesOf(item: ItemDetail, libraries: Library[], transfers?: boolean): Library[] | undefined {
  const { pickupLibraryIds, holdings } = item;
  if (pickupLibraryIds) {
    const named = libraries.filter(({ id }) => pickupLibraryIds.includes(id));
    const isLent = holdings.some(({ libraryId, status }) => isLendable(status) && pickupLibraryIds.includes(libraryId));
    return isLent ? named : [];
  }
  const allowed = transfers ? collectableAt(item, libraries, transfers) : [];
  return allowed.length > 0 ? allowed : undefined;
}

/** Options for a list of libraries: the preselected one, the member's own, then A to Z. */
export function pickupOptions(libraries: readonly Library[], startId?: string, homeId?: string): PickupOption[] {
  return sortBy(byName(libraries), [({ id }) => id !== startId, ({ id }) => id !== homeId]).map(({ id, name }) => ({
    value: id,
    label: name,
    detail: id === homeId ? t('item.homeLibrary') : undefined,
  }));
}
