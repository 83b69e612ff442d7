import type { SearchRow } from '../../../contract/schemas/catalogue';
import type { BrowseAddress } from '../app/routes';
import { browseAddressOf } from '../search/browseTerms';

/** The newest titles that are on the shelf at one library or, with none named, at any. */
export interface NewTitles {
  libraryId?: string;
  items: SearchRow[];
  copiesAsOf?: string;
}

/** Home's shelf and its "See all" ask the same question. */
export function newTitlesAddress(libraryId: string | undefined): BrowseAddress {
  return browseAddressOf({ sort: 'newest', availableOnly: true, libraryIds: libraryId ? [libraryId] : [] });
}
