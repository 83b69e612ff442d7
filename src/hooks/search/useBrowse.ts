import type { BrowseResults } from '../../../contract/schemas/search';
import { useBrowseInfiniteQuery } from '../../providers/api/catalogue';
import type { PagedRemote } from '../../utils/remote/remote';
import type { BrowseTerms } from '../../utils/search/browseTerms';
import { usePagedRemote } from '../remote/usePagedRemote';

export function useBrowse(terms: BrowseTerms): PagedRemote<BrowseResults> {
  return usePagedRemote(useBrowseInfiniteQuery(terms));
}
