import truncate from 'lodash/truncate';

import type { ForLaterPage, ForLaterRow } from '../../../contract/schemas/forLater';
import type { ForCard } from '../../utils/account/cards';
import { api, cardTags } from './api';
import { shapes } from './shapes';

const shortened = (text: string): string => truncate(text, { length: 200, omission: '…' });

/** No more than a row shows, so that a full list of long records still fits on the device. */
function brief(row: ForLaterRow): ForLaterRow {
  const { title, subtitle, authors } = row;
  return { ...row, title: shortened(title), subtitle: subtitle && shortened(subtitle), authors: authors.slice(0, 5) };
}

const entryOf = (itemId: string): string => `/me/list/${encodeURIComponent(itemId)}`;

export const forLaterApi = api.injectEndpoints({
  endpoints: (build) => ({
    forLater: build.query<ForLaterPage, ForCard>({
      query: ({ card }) => ({ card, url: '/me/list', expects: shapes.forLater, params: { whole: true } }),
      transformResponse: (list: ForLaterPage) => ({ ...list, items: list.items.map(brief) }),
      providesTags: cardTags('ForLater'),
    }),
    saveForLater: build.mutation<ForLaterRow, ForCard & { itemId: string }>({
      query: ({ card, itemId }) => ({ card, method: 'PUT', url: entryOf(itemId), expects: shapes.forLaterRow }),
      transformResponse: brief,
      invalidatesTags: cardTags('ForLater'),
    }),
    removeFromForLater: build.mutation<null, ForCard & { itemId: string }>({
      query: ({ card, itemId }) => ({ card, method: 'DELETE', url: entryOf(itemId), expects: shapes.nothing }),
      invalidatesTags: cardTags('ForLater'),
    }),
  }),
});

export const { useForLaterQuery } = forLaterApi;
