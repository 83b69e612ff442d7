import type { Page, PageQuery } from '../../../contract/schemas/common';
import type { Message, MessageChange, MessagePage } from '../../../contract/schemas/messages';
import { api } from './api';
import { PAGED } from './paging';
import { shapes } from './shapes';
import { withoutCardNo } from './withoutCardNo';

export type OwnMessage = Omit<Message, 'cardNo'>;
export type OwnMessagePage = Page<OwnMessage> & Pick<MessagePage, 'unread'>;

function countsAsUnread({ read, hidden }: OwnMessage): number {
  return read || hidden ? 0 : 1;
}

/** A hidden message stays in its page until the next reply, so that Undo has something to bring back. */
function applyChange(pages: OwnMessagePage[], id: string, change: MessageChange): void {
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

export const messagesApi = api.injectEndpoints({
  endpoints: (build) => ({
    messages: build.infiniteQuery<OwnMessagePage, undefined, PageQuery>({
      infiniteQueryOptions: PAGED,
      query: ({ pageParam }) => ({ url: '/me/messages', expects: shapes.messages, params: pageParam }),
      transformResponse: receivePage,
      providesTags: ['Messages'],
    }),
    changeMessage: build.mutation<OwnMessage, MessageChange & { id: string }>({
      query: ({ id, ...data }) => ({
        method: 'PATCH',
        url: `/me/messages/${encodeURIComponent(id)}`,
        expects: shapes.message,
        data,
      }),
      transformResponse: (message: Message) => withoutCardNo(message),
      invalidatesTags: ['Messages'],
      // The one write that shows before the backend has answered.
      async onQueryStarted(asked, { dispatch, queryFulfilled }): Promise<void> {
        const { id, ...change } = asked;
        const patch = dispatch(
          messagesApi.util.updateQueryData('messages', undefined, ({ pages }) => applyChange(pages, id, change)),
        );
        unconfirmed.add(asked);
        await queryFulfilled.catch(patch.undo);
        unconfirmed.delete(asked);
      },
    }),
  }),
});

export const { useMessagesInfiniteQuery, useChangeMessageMutation } = messagesApi;
