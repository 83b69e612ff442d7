import type { Loan, Renewals, RenewalsInput } from '../../../contract/schemas/circulation';
import type { List, Page, PageQuery } from '../../../contract/schemas/common';
import { api } from './api';
import { PAGED } from './paging';
import { renewInRounds } from './renewInRounds';
import { shapes } from './shapes';

export const loansApi = api.injectEndpoints({
  endpoints: (build) => ({
    loans: build.query<List<Loan>, undefined>({
      query: () => ({ url: '/me/loans', expects: shapes.loans }),
      providesTags: ['Loans'],
    }),
    history: build.infiniteQuery<Page<Loan>, undefined, PageQuery>({
      infiniteQueryOptions: PAGED,
      query: ({ pageParam }) => ({ url: '/me/history', expects: shapes.history, params: pageParam }),
      providesTags: ['History'],
    }),
    renew: build.mutation<Loan, Pick<Loan, 'id' | 'renewCount' | 'dueDate'>>({
      query: ({ id, renewCount }) => ({
        method: 'POST',
        url: `/me/loans/${encodeURIComponent(id)}/renew`,
        expects: shapes.loan,
        data: { renewCount },
      }),
      invalidatesTags: ['Loans', 'Item'],
    }),
    renewAll: build.mutation<Renewals, RenewalsInput>({
      queryFn: ({ loans }, _api, _options, send) =>
        renewInRounds(loans, async (data) =>
          send({ method: 'POST', url: '/me/renewals', expects: shapes.renewals, data }),
        ),
      invalidatesTags: ['Loans', 'Item'],
    }),
  }),
});

export const { useLoansQuery, useHistoryInfiniteQuery, useRenewMutation, useRenewAllMutation } = loansApi;
