import {
  Checkin,
  CheckinInput,
  CheckoutInput,
  DeskReservation,
  DeskReservationsQuery,
  ErrandRow,
  ErrandsQuery,
  Loan,
  RenewalInput,
  Renewals,
  RenewalsInput,
  Reservation,
  ReservationInput,
} from '../../../contract/schemas/circulation';
import { IdParams, listOf, pageOf, PageQuery } from '../../../contract/schemas/common';
import { checkIn, checkOut } from '../../circulation/desk';
import { listLoans, listPastLoans } from '../../circulation/loans';
import { expireLapsedReservations } from '../../circulation/pickupDays';
import { listErrands } from '../../circulation/pullList';
import { renew, renewMany } from '../../circulation/renewals';
import { cancelReservation, listDeskReservations, listReservations, reserve } from '../../circulation/reservations';
import type { Context } from '../../context';
import { sessionOf } from '../access';
import type { Api, Routes } from '../api';

function addLoanRoutes(api: Api, { database, now }: Context): void {
  api.get(
    '/me/loans',
    { schema: { summary: 'Current loans, soonest due first', response: { 200: listOf(Loan) } } },
    async (request) => ({ items: await listLoans(database.read, now(), sessionOf(request).cardNo) }),
  );

  api.get(
    '/me/history',
    { schema: { summary: 'Past loans, last returned first', querystring: PageQuery, response: { 200: pageOf(Loan) } } },
    (request) => listPastLoans(database.read, now(), sessionOf(request).cardNo, request.query),
  );

  api.post(
    '/me/loans/:id/renew',
    { schema: { summary: 'Renew a loan', params: IdParams, body: RenewalInput, response: { 200: Loan } } },
    (request) =>
      database.write((transaction) =>
        renew(transaction, now(), sessionOf(request).cardNo, request.params.id, request.body.renewCount),
      ),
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
    (request) =>
      database.write((transaction) => renewMany(transaction, now(), sessionOf(request).cardNo, request.body)),
  );
}

function addReservationRoutes(api: Api, { database, now }: Context): void {
  api.get(
    '/me/reservations',
    {
      schema: { summary: 'Open reservations, then the latest 50 closed ones', response: { 200: listOf(Reservation) } },
    },
    async (request) => ({ items: await listReservations(database.read, sessionOf(request).cardNo) }),
  );

  api.post(
    '/me/reservations',
    {
      schema: { summary: "Join a library's queue for a title", body: ReservationInput, response: { 201: Reservation } },
    },
    async (request, reply) => {
      const { cardNo } = sessionOf(request);
      return reply
        .status(201)
        .send(await database.write((transaction) => reserve(transaction, now(), cardNo, request.body)));
    },
  );

  api.post(
    '/me/reservations/:id/cancel',
    { schema: { summary: 'Cancel a waiting reservation', params: IdParams, response: { 200: Reservation } } },
    (request) =>
      database.write((transaction) => cancelReservation(transaction, sessionOf(request).cardNo, request.params.id)),
  );
}

const ERRANDS = [
  ['pull', 'Copies to fetch from the shelf and scan, because members wait for them'],
  ['reshelve', 'Copies to take off the hold shelf and scan, because nobody waits for them any more'],
] as const;

function addDeskRoutes(api: Api, { database, now }: Context): void {
  api.post(
    '/staff/checkouts',
    { schema: { summary: 'Lend a copy, collecting any reservation', body: CheckoutInput, response: { 201: Loan } } },
    async ({ body }, reply) =>
      reply.status(201).send(await database.write((transaction) => checkOut(transaction, now(), body))),
  );

  api.post(
    '/staff/checkins',
    {
      schema: {
        summary: 'Take a copy back, and say whom to set it aside for',
        body: CheckinInput,
        response: { 200: Checkin },
      },
    },
    ({ body }) => database.write((transaction) => checkIn(transaction, now(), body.barcode)),
  );

  api.get(
    '/staff/reservations',
    {
      schema: {
        summary: 'Reservations, oldest first',
        querystring: DeskReservationsQuery,
        response: { 200: pageOf(DeskReservation) },
      },
    },
    ({ query }) => listDeskReservations(database.read, query),
  );

  for (const [errand, summary] of ERRANDS) {
    api.get(
      `/staff/${errand}-list`,
      { schema: { summary, querystring: ErrandsQuery, response: { 200: listOf(ErrandRow) } } },
      async ({ query }) => ({ items: await listErrands(database.read, errand, query.libraryId) }),
    );
  }
}

export const circulationRoutes: Routes = (api, context) => {
  // So that a pickup day ends at midnight sharp, not at the next round of housekeeping.
  api.addHook('preHandler', () => expireLapsedReservations(context));
  addLoanRoutes(api, context);
  addReservationRoutes(api, context);
  addDeskRoutes(api, context);
};
