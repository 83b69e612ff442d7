import { AUDIENCES, FORMATS, ITEM_TYPES, SORTS } from '../../../contract/rules/vocabulary';
import type { ListingQuery } from '../../../contract/schemas/search';
import { type FilterAddress, paramText } from '../app/routes';

/** What narrows and orders a list of titles, whether it is searched for or browsed. */
export type Filters = Omit<ListingQuery, 'page' | 'after'>;

export const NO_FILTERS: Filters = { libraryIds: [], availableOnly: false };

/** A value that the app does not know is read as the default, so that an old or mistyped link still lists titles. */
export function filtersAt(address: FilterAddress): Filters {
  return {
    libraryIds: paramText(address.libraryIds).split(',').filter(Boolean),
    availableOnly: address.availableOnly === 'true',
    type: ITEM_TYPES.find((type) => type === address.type),
    format: FORMATS.find((format) => format === address.format),
    language: /^[a-z]{2,3}$/.exec(paramText(address.language).toLowerCase())?.[0],
    audience: AUDIENCES.find((audience) => audience === address.audience),
    sort: SORTS.find((sort) => sort === address.sort),
  };
}

/** Defaults are left out, which keeps the address short. */
export function filterAddress(filters: Filters): FilterAddress {
  const { libraryIds, availableOnly, type, format, language, audience, sort } = filters;
  return {
    ...(libraryIds.length > 0 && { libraryIds: libraryIds.join(',') }),
    ...(availableOnly && { availableOnly: 'true' }),
    ...(type && { type }),
    ...(format && { format }),
    ...(language && { language }),
    ...(audience && { audience }),
    ...(sort && { sort }),
  };
}

/** Whether the chosen libraries may hold a title that the list leaves out. */
export function hidesHeldTitles({ availableOnly, type, format, language, audience }: Filters): boolean {
  return availableOnly || [type, format, language, audience].some(Boolean);
}

export function isFiltered(filters: Filters): boolean {
  return filters.libraryIds.length > 0 || hidesHeldTitles(filters);
}

export function isOnShelfAt({ availableOnly, libraryIds }: Filters, libraryId: string): boolean {
  return availableOnly && libraryIds.length === 1 && libraryIds[0] === libraryId;
}

/** Whether the two shortcut chips can show the chosen libraries, availability and audience on their own. */
export function fitsShortcuts(filters: Filters, ownLibraryId: string): boolean {
  const { availableOnly, libraryIds, audience = 'children' } = filters;
  const anyShelf = !availableOnly && libraryIds.length === 0;
  return audience === 'children' && (anyShelf || isOnShelfAt(filters, ownLibraryId));
}
