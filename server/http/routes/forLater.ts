import { MAX_FOR_LATER } from '../../../contract/rules/limits';
import { NoContent } from '../../../contract/schemas/common';
import { ForLaterPage, ForLaterParams, ForLaterQuery, ForLaterRow } from '../../../contract/schemas/forLater';
import { listForLater, removeFromForLater, saveForLater } from '../../forLater/forLater';
import { describeEntries } from '../../forLater/rows';
import { sessionOf } from '../access';
import type { Routes } from '../api';

export const forLaterRoutes: Routes = (api, { database, circulation }) => {
  api.get(
    '/me/list',
    {
      schema: {
        summary: 'The titles that the member saved for later, newest first',
        querystring: ForLaterQuery,
        response: { 200: ForLaterPage },
      },
    },
    async (request) => ({
      ...(await listForLater(database, sessionOf(request).cardNo, request.query)),
      copiesAsOf: await circulation.copiesAsOf(),
    }),
  );

  api.put(
    '/me/list/:itemId',
    {
      schema: {
        summary: `Save a title for later, up to ${MAX_FOR_LATER}. Safe to repeat.`,
        params: ForLaterParams,
        response: { 200: ForLaterRow },
      },
    },
    async (request) => {
      const { cardNo } = sessionOf(request);
      const entry = await database.write((transaction) => saveForLater(transaction, cardNo, request.params.itemId));
      const [row] = await describeEntries(database, [entry]);
      return row;
    },
  );

  api.delete(
    '/me/list/:itemId',
    {
      schema: {
        summary: 'Take a title off the list. Safe to repeat.',
        params: ForLaterParams,
        response: { 204: NoContent },
      },
    },
    async (request, reply) => {
      const { cardNo } = sessionOf(request);
      await database.write((transaction) => removeFromForLater(transaction, cardNo, request.params.itemId));
      return reply.status(204).send();
    },
  );
};
