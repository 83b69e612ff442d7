import type { Loan } from '../../../contract/schemas/circulation';
import type { List, Page } from '../../../contract/schemas/common';
import { loansApi, useHistoryInfiniteQuery } from '../../providers/api/loans';
import type { Owned } from '../../utils/account/cards';
import type { PagedRemote, Remote } from '../../utils/remote/remote';
import { useHousehold } from '../remote/useHousehold';
import { usePagedRemote } from '../remote/usePagedRemote';
import { useCardArg, useSaved } from './useSession';

/** Those of every card. */
export function useLoans(): Remote<List<Owned<Loan>>> {
  return useHousehold(loansApi.endpoints.loans, ({ savedPersonal }) => savedPersonal.loans);
}

export function useLoanHistory(): PagedRemote<Page<Loan>> {
  const saved = useSaved(({ savedPersonal }) => savedPersonal.history);
  return usePagedRemote(useHistoryInfiniteQuery(useCardArg()), saved);
}
