import { IdParams } from '../../../contract/schemas/common';
import { Message, MessageChange, MessageInput, MessagePage, MessagesQuery } from '../../../contract/schemas/messages';
import { changeMessage, listMessages, sendStaffMessage } from '../../messages/messages';
import { sessionOf } from '../access';
import type { Routes } from '../api';
import { replyLanguage } from '../language';

export const messageRoutes: Routes = (api, context) => {
  const { database, now } = context;

  api.get(
    '/me/messages',
    {
      schema: {
        summary: "The member's messages, newest first",
        querystring: MessagesQuery,
        response: { 200: MessagePage },
      },
    },
    async (request, reply) => {
      await context.circulation.catchUp();
      return listMessages(database.read, sessionOf(request).cardNo, request.query, replyLanguage(reply));
    },
  );

  api.patch(
    '/me/messages/:id',
    {
      schema: {
        summary: 'Mark a message read or hidden',
        params: IdParams,
        body: MessageChange,
        response: { 200: Message },
      },
    },
    (request, reply) =>
      database.write((transaction) =>
        changeMessage(transaction, sessionOf(request).cardNo, request.params.id, request.body, replyLanguage(reply)),
      ),
  );

  api.post(
    '/staff/messages',
    { schema: { summary: 'Send a member a message', body: MessageInput, response: { 201: Message } } },
    async ({ body }, reply) =>
      reply.status(201).send(await database.write((transaction) => sendStaffMessage(transaction, now(), body))),
  );
};
