import type { List } from '../../../contract/schemas/common';
import type { PurchaseRequest, PurchaseRequestInput } from '../../../contract/schemas/requests';
import type { ForCard } from '../../utils/account/cards';
import { api, cardTags } from './api';
import { shapes } from './shapes';
import { withoutCardNo } from './withoutCardNo';

export type OwnRequest = Omit<PurchaseRequest, 'cardNo'>;

export const requestsApi = api.injectEndpoints({
  endpoints: (build) => ({
    requests: build.query<List<OwnRequest>, ForCard>({
      query: ({ card }) => ({ card, url: '/me/requests', expects: shapes.requests }),
      transformResponse: ({ items }: List<PurchaseRequest>) => ({ items: items.map(withoutCardNo) }),
      providesTags: cardTags('Requests'),
    }),
    submitRequest: build.mutation<OwnRequest, ForCard & PurchaseRequestInput>({
      query: ({ card, ...data }) => ({ card, method: 'POST', url: '/me/requests', expects: shapes.request, data }),
      transformResponse: (request: PurchaseRequest) => withoutCardNo(request),
      invalidatesTags: cardTags('Requests'),
    }),
    deleteRequest: build.mutation<null, ForCard & { id: string }>({
      query: ({ card, id }) => ({
        card,
        method: 'DELETE',
        url: `/me/requests/${encodeURIComponent(id)}`,
        expects: shapes.nothing,
      }),
      invalidatesTags: cardTags('Requests'),
    }),
  }),
});

export const { useRequestsQuery, useSubmitRequestMutation, useDeleteRequestMutation } = requestsApi;
