import type { Loan, Renewals, RenewalsInput } from '../../../contract/schemas/circulation';
import type { List, Page, PageQuery } from '../../../contract/schemas/common';
import type { ForCard } from '../../utils/account/cards';
import { api, cardTags } from './api';
import { PAGED } from './paging';
import { renewInRounds } from './renewInRounds';
import { shapes } from './shapes';

export const loansApi = api.injectEndpoints({
  endpoints: (build) => ({
    loans: build.query<List<Loan>, ForCard>({
      query: ({ card }) => ({ card, url: '/me/loans', expects: shapes.loans }),
      providesTags: cardTags('Loans'),
    }),
    history: build.infiniteQuery<Page<Loan>, ForCard, PageQuery>({
      infiniteQueryOptions: PAGED,
      query: ({ queryArg: { card }, pageParam }) => ({
        card,
        url: '/me/history',
        expects: shapes.history,
        params: pageParam,
      }),
      providesTags: cardTags('History'),
    }),
    renew: build.mutation<Loan, ForCard & Pick<Loan, 'id' | 'renewCount' | 'dueDate'>>({
      query: ({ card, id, renewCount }) => ({
        card,
        method: 'POST',
        url: `/me/loans/${encodeURIComponent(id)}/renew`,
        expects: shapes.loan,
        data: { renewCount },
      }),
      invalidatesTags: cardTags('Loans', 'Item'),
    }),
    renewAll: build.mutation<Renewals, ForCard & RenewalsInput>({
      queryFn: ({ card, loans }, _api, _options, send) =>
        renewInRounds(loans, async (data) =>
          send({ card, method: 'POST', url: '/me/renewals', expects: shapes.renewals, data }),
        ),
      invalidatesTags: cardTags('Loans', 'Item'),
    }),
  }),
});

export const { useHistoryInfiniteQuery, useRenewMutation, useRenewAllMutation } = loansApi;
