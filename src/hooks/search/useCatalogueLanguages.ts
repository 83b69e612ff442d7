import type { List } from '../../../contract/schemas/common';
import type { CatalogueLanguage } from '../../../contract/schemas/search';
import { useLanguagesQuery } from '../../providers/api/catalogue';
import type { Remote } from '../../utils/remote/remote';
import { useRemote } from '../remote/useRemote';

/** Every list of titles offers them, and they seldom change. */
const REUSE_SECONDS = 600;

export function useCatalogueLanguages(): Remote<List<CatalogueLanguage>> {
  const query = useLanguagesQuery(undefined, { refetchOnMountOrArgChange: REUSE_SECONDS });
  return useRemote(query, undefined, REUSE_SECONDS);
}
