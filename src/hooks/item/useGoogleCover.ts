import { skipToken } from '@reduxjs/toolkit/query';

import type { CatalogItem } from '../../../contract/schemas/catalogue';
import { catalogueApi, useCoverQuery } from '../../providers/api/catalogue';
import { openFirst } from '../../providers/device/links';
import type { GoogleCover } from '../../utils/item/itemHeading';
import { useAppSelector } from '../app/useStore';

/** Each look-up spends some of the city's daily quota, so only one that failed is repeated. */
const ONCE = { refetchOnMountOrArgChange: false, refetchOnFocus: false, refetchOnReconnect: false };

export function useCoverLookup(): boolean {
  return useAppSelector((state) => state.savedPublic.city?.data.coverLookup ?? false);
}

/** Google's cover for a title that has none of its own. Pass no item for one that is not on screen. */
export function useGoogleCover(item: Pick<CatalogItem, 'isbn' | 'coverUrl'> | undefined): GoogleCover | undefined {
  const isbn = (useCoverLookup() && item?.coverUrl === undefined ? item?.isbn : undefined) ?? skipToken;
  const known = catalogueApi.endpoints.cover.useQueryState(isbn).currentData;
  useCoverQuery(isbn, known && !known.unavailable ? ONCE : undefined);
  const { coverUrl, infoUrl } = known ?? {};
  // Google's terms allow the picture only together with the link.
  if (coverUrl === undefined || infoUrl === undefined) return undefined;
  return { url: coverUrl, openPage: () => void openFirst([infoUrl]) };
}
