import sortBy from 'lodash/sortBy';

import type { Library } from '../../../contract/schemas/libraries';
import { itemStrings } from '../strings/item';
import { byName } from './libraryOrder';

export interface PickupOption {
  value: string;
  label: string;
  detail?: string;
}

/** Libraries to collect a reservation at: the member's own, then A to Z. */
export function pickupOptions(libraries: readonly Library[], homeLibraryId: string | undefined): PickupOption[] {
  return sortBy(byName(libraries), ({ id }) => id !== homeLibraryId).map(({ id, name }) => ({
    value: id,
    label: name,
    detail: id === homeLibraryId ? itemStrings.homeLibrary : undefined,
  }));
}
