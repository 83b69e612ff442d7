import type { Loan } from '../../../contract/schemas/circulation';
import type { List, Page } from '../../../contract/schemas/common';
import { useHistoryInfiniteQuery, useLoansQuery } from '../../providers/api/loans';
import type { PagedRemote, Remote } from '../../utils/remote/remote';
import { useAppSelector } from '../app/useStore';
import { usePagedRemote } from '../remote/usePagedRemote';
import { useRemote } from '../remote/useRemote';
import { useMemberOnly } from './useSession';

export function useLoans(): Remote<List<Loan>> {
  const saved = useAppSelector((state) => state.savedPersonal.loans);
  return useRemote(useLoansQuery(undefined, useMemberOnly()), saved);
}

export function useLoanHistory(): PagedRemote<Page<Loan>> {
  const saved = useAppSelector((state) => state.savedPersonal.history);
  return usePagedRemote(useHistoryInfiniteQuery(undefined, useMemberOnly()), saved);
}
