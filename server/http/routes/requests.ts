import { IdParams, listOf, NoContent, pageOf } from '../../../contract/schemas/common';
import {
  DeskRequestsQuery,
  PurchaseRequest,
  PurchaseRequestInput,
  RequestDecision,
} from '../../../contract/schemas/requests';
import { decideRequest, deleteRequest, listDeskRequests, listRequests, submitRequest } from '../../requests/requests';
import { sessionOf } from '../access';
import type { Routes } from '../api';

export const requestRoutes: Routes = (api, { database, now }) => {
  api.get(
    '/me/requests',
    { schema: { summary: "The member's purchase requests, newest first", response: { 200: listOf(PurchaseRequest) } } },
    async (request) => ({ items: await listRequests(database.read, sessionOf(request).cardNo) }),
  );

  api.post(
    '/me/requests',
    {
      schema: {
        summary: 'Ask a library to buy a title',
        body: PurchaseRequestInput,
        response: { 201: PurchaseRequest },
      },
    },
    async (request, reply) => {
      const { cardNo } = sessionOf(request);
      return reply
        .status(201)
        .send(await database.write((transaction) => submitRequest(transaction, now(), cardNo, request.body)));
    },
  );

  api.delete(
    '/me/requests/:id',
    { schema: { summary: 'Delete a request that is still submitted', params: IdParams, response: { 204: NoContent } } },
    async (request, reply) => {
      await database.write((transaction) => deleteRequest(transaction, sessionOf(request).cardNo, request.params.id));
      return reply.status(204).send();
    },
  );

  api.get(
    '/staff/requests',
    {
      schema: {
        summary: 'Purchase requests, oldest first',
        querystring: DeskRequestsQuery,
        response: { 200: pageOf(PurchaseRequest) },
      },
    },
    ({ query }) => listDeskRequests(database.read, query),
  );

  api.patch(
    '/staff/requests/:id',
    {
      schema: {
        summary: 'Move a request on, and tell the member',
        params: IdParams,
        body: RequestDecision,
        response: { 200: PurchaseRequest },
      },
    },
    ({ params, body }) => database.write((transaction) => decideRequest(transaction, now(), params.id, body)),
  );
};
