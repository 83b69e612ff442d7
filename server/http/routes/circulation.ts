import {
  Loan,
  RenewalInput,
  Renewals,
  RenewalsInput,
  Reservation,
  ReservationChange,
  ReservationInput,
} from '../../../contract/schemas/circulation';
import { IdParams, listOf, pageOf, PageQuery } from '../../../contract/schemas/common';
import type { Circulation } from '../../circulation/circulation';
import { askerOf } from '../access';
import type { Api, Routes } from '../api';

function addLoanRoutes(api: Api, circulation: Circulation): void {
  api.get(
    '/me/loans',
    { schema: { summary: 'Current loans, soonest due first', response: { 200: listOf(Loan) } } },
    async (_request, reply) => ({ items: await circulation.loans(askerOf(reply)) }),
  );

  api.get(
    '/me/history',
    { schema: { summary: 'Past loans, last returned first', querystring: PageQuery, response: { 200: pageOf(Loan) } } },
    (request, reply) => circulation.history(askerOf(reply), request.query),
  );

  api.post(
    '/me/loans/:id/renew',
    { schema: { summary: 'Renew a loan', params: IdParams, body: RenewalInput, response: { 200: Loan } } },
    (request, reply) => circulation.renew(askerOf(reply), request.params.id, request.body.renewCount),
  );

  api.post(
    '/me/renewals',
    {
      schema: {
        summary: 'Renew several loans, and say why any were refused',
        body: RenewalsInput,
        response: { 200: Renewals },
      },
    },
    (request, reply) => circulation.renewMany(askerOf(reply), request.body),
  );
}

function addReservationRoutes(api: Api, circulation: Circulation): void {
  api.get(
    '/me/reservations',
    {
      schema: { summary: 'Open reservations, then the latest 50 closed ones', response: { 200: listOf(Reservation) } },
    },
    async (_request, reply) => ({ items: await circulation.reservations(askerOf(reply)) }),
  );

  api.post(
    '/me/reservations',
    {
      schema: { summary: 'Join the queue for a title', body: ReservationInput, response: { 201: Reservation } },
    },
    async (request, reply) => reply.status(201).send(await circulation.reserve(askerOf(reply), request.body)),
  );

  api.post(
    '/me/reservations/:id/cancel',
    { schema: { summary: 'Cancel a waiting reservation', params: IdParams, response: { 200: Reservation } } },
    (request, reply) => circulation.cancel(askerOf(reply), request.params.id),
  );

  api.patch(
    '/me/reservations/:id',
    {
      schema: {
        summary: 'Pause or resume a reservation, or collect it elsewhere',
        params: IdParams,
        body: ReservationChange,
        response: { 200: Reservation },
      },
    },
    (request, reply) => circulation.changeReservation(askerOf(reply), request.params.id, request.body),
  );
}

export const circulationRoutes: Routes = (api, { circulation }) => {
  api.addHook('preHandler', () => circulation.catchUp());
  addLoanRoutes(api, circulation);
  addReservationRoutes(api, circulation);
};
