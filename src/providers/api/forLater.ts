import truncate from 'lodash/truncate';

import type { ForLaterPage, ForLaterRow } from '../../../contract/schemas/forLater';
import { api } from './api';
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
    forLater: build.query<ForLaterPage, undefined>({
      query: () => ({ url: '/me/list', expects: shapes.forLater, params: { whole: true } }),
      transformResponse: (list: ForLaterPage) => ({ ...list, items: list.items.map(brief) }),
      providesTags: ['ForLater'],
    }),
    saveForLater: build.mutation<ForLaterRow, string>({
      // With no body, axios would call it a form, which the backend refuses.
      query: (itemId) => ({ method: 'PUT', url: entryOf(itemId), expects: shapes.forLaterRow, data: {} }),
      transformResponse: brief,
      invalidatesTags: ['ForLater'],
    }),
    removeFromForLater: build.mutation<null, string>({
      query: (itemId) => ({ method: 'DELETE', url: entryOf(itemId), expects: shapes.nothing }),
      invalidatesTags: ['ForLater'],
    }),
  }),
});

export const { useForLaterQuery } = forLaterApi;
