import noop from 'lodash/noop';

import type { Page, PageQuery } from '../../../contract/schemas/common';
import type { Message, MessageChange, MessagePage } from '../../../contract/schemas/messages';
import type { ForCard } from '../../utils/account/cards';
import { api, cardTags } from './api';
import type { Call } from './http';
import { PAGED } from './paging';
import { shapes } from './shapes';
import { withoutCardNo } from './withoutCardNo';

export type OwnMessage = Omit<Message, 'cardNo'>;
export type OwnMessagePage = Page<OwnMessage> & Pick<MessagePage, 'unread'>;

function countsAsUnread({ read, hidden }: OwnMessage): number {
  return read || hidden ? 0 : 1;
}

/** A hidden message stays in its page until the next reply, so that Undo has something to bring back. */
export function applyChange(pages: OwnMessagePage[], id: string, change: MessageChange): void {
  const message = pages.flatMap((page) => page.items).find((item) => item.id === id);
  if (!message) return;
  const unreadChange = countsAsUnread({ ...message, ...change }) - countsAsUnread(message);
  Object.assign(message, change);
  for (const page of pages) page.unread += unreadChange;
}

type Change = ForCard & MessageChange & { id: string };

/** Changes that the backend has yet to confirm. A list that arrives meanwhile must not undo them. */
const unconfirmed = new Set<Change>();

function receivePage(reply: MessagePage, _meta: unknown, { queryArg }: { queryArg: ForCard }): OwnMessagePage {
  const page = { ...reply, items: reply.items.map(withoutCardNo) };
  for (const { card, id, ...change } of unconfirmed) if (card === queryArg.card) applyChange([page], id, change);
  return page;
}

function patchCall({ card, id, ...data }: Change): Call {
  return { card, method: 'PATCH', url: `/me/messages/${encodeURIComponent(id)}`, expects: shapes.message, data };
}

const LISTS = ['messages', 'hiddenMessages'] as const;

export const messagesApi = api.injectEndpoints({
  endpoints: (build) => ({
    messages: build.infiniteQuery<OwnMessagePage, ForCard, PageQuery>({
      infiniteQueryOptions: PAGED,
      query: ({ queryArg: { card }, pageParam }) => ({
        card,
        url: '/me/messages',
        expects: shapes.messages,
        params: pageParam,
      }),
      transformResponse: receivePage,
      providesTags: cardTags('Messages'),
    }),
    hiddenMessages: build.infiniteQuery<OwnMessagePage, ForCard, PageQuery>({
      infiniteQueryOptions: PAGED,
      query: ({ queryArg: { card }, pageParam }) => ({
        card,
        url: '/me/messages',
        expects: shapes.messages,
        params: { ...pageParam, hidden: true },
      }),
      transformResponse: receivePage,
      providesTags: cardTags('Messages'),
    }),
    setHidden: build.mutation<OwnMessage, ForCard & { id: string; hidden: boolean }>({
      query: patchCall,
      transformResponse: (message: Message) => withoutCardNo(message),
      invalidatesTags: cardTags('Messages'),
      // An optimistic update, rolled back on failure.
      async onQueryStarted(asked, { dispatch, queryFulfilled }): Promise<void> {
        const { card, id, ...change } = asked;
        const patches = LISTS.map((list) =>
          dispatch(messagesApi.util.updateQueryData(list, { card }, ({ pages }) => applyChange(pages, id, change))),
        );
        unconfirmed.add(asked);
        await queryFulfilled.catch(() => patches.forEach(({ undo }) => undo()));
        unconfirmed.delete(asked);
      },
    }),
    markRead: build.mutation<OwnMessage, ForCard & { id: string }>({
      query: (asked) => patchCall({ ...asked, read: true }),
      transformResponse: (message: Message) => withoutCardNo(message),
      // Not after a failure: each refetched list retries the mark, which would loop.
      invalidatesTags: (message, _error, { card }) => (message ? [{ type: 'Messages', id: card }] : []),
      async onQueryStarted({ card, id }, { dispatch, queryFulfilled }): Promise<void> {
        const showRead = (): unknown =>
          dispatch(
            messagesApi.util.updateQueryData('messages', { card }, ({ pages }) =>
              applyChange(pages, id, { read: true }),
            ),
          );
        await queryFulfilled.then(showRead, noop);
      },
    }),
  }),
});

export const { useSetHiddenMutation } = messagesApi;
