import noop from 'lodash/noop';

import type { Page, PageQuery } from '../../../contract/schemas/common';
import type { Message, MessageChange, MessagePage } from '../../../contract/schemas/messages';
import { api } from './api';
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

/** Changes that the backend has yet to confirm. A list that arrives meanwhile must not take them back. */
const unconfirmed = new Set<MessageChange & { id: string }>();

function receivePage(reply: MessagePage): OwnMessagePage {
  const page = { ...reply, items: reply.items.map(withoutCardNo) };
  for (const { id, ...change } of unconfirmed) applyChange([page], id, change);
  return page;
}

function patchCall({ id, ...data }: MessageChange & { id: string }): Call {
  return { method: 'PATCH', url: `/me/messages/${encodeURIComponent(id)}`, expects: shapes.message, data };
}

const LISTS = ['messages', 'hiddenMessages'] as const;

export const messagesApi = api.injectEndpoints({
  endpoints: (build) => ({
    messages: build.infiniteQuery<OwnMessagePage, undefined, PageQuery>({
      infiniteQueryOptions: PAGED,
      query: ({ pageParam }) => ({ url: '/me/messages', expects: shapes.messages, params: pageParam }),
      transformResponse: receivePage,
      providesTags: ['Messages'],
    }),
    hiddenMessages: build.infiniteQuery<OwnMessagePage, undefined, PageQuery>({
      infiniteQueryOptions: PAGED,
      query: ({ pageParam }) => ({
        url: '/me/messages',
        expects: shapes.messages,
        params: { ...pageParam, hidden: true },
      }),
      transformResponse: receivePage,
      providesTags: ['Messages'],
    }),
    setHidden: build.mutation<OwnMessage, { id: string; hidden: boolean }>({
      query: patchCall,
      transformResponse: (message: Message) => withoutCardNo(message),
      invalidatesTags: ['Messages'],
      // It shows before the backend has answered.
      async onQueryStarted(asked, { dispatch, queryFulfilled }): Promise<void> {
        const { id, ...change } = asked;
        const patches = LISTS.map((list) =>
          dispatch(messagesApi.util.updateQueryData(list, undefined, ({ pages }) => applyChange(pages, id, change))),
        );
        unconfirmed.add(asked);
        await queryFulfilled.catch(() => patches.forEach(({ undo }) => undo()));
        unconfirmed.delete(asked);
      },
    }),
    markRead: build.mutation<OwnMessage, string>({
      query: (id) => patchCall({ id, read: true }),
      transformResponse: (message: Message) => withoutCardNo(message),
      // Not after a failure: each list that arrives sends the mark again, and the two would chase each other.
      invalidatesTags: (message) => (message ? ['Messages'] : []),
      async onQueryStarted(id, { dispatch, queryFulfilled }): Promise<void> {
        const showRead = (): unknown =>
          dispatch(
            messagesApi.util.updateQueryData('messages', undefined, ({ pages }) =>
              applyChange(pages, id, { read: true }),
            ),
          );
        await queryFulfilled.then(showRead, noop);
      },
    }),
  }),
});

export const { useMessagesInfiniteQuery, useHiddenMessagesInfiniteQuery, useSetHiddenMutation } = messagesApi;
