import {
  Checkin,
  CheckinInput,
  CheckoutInput,
  DeskReservation,
  DeskReservationsQuery,
  ErrandRow,
  ErrandsQuery,
  Loan,
} from '../../../contract/schemas/circulation';
import { listOf, pageOf } from '../../../contract/schemas/common';
import { checkIn } from '../../circulation/builtin/checkIn';
import { checkOut } from '../../circulation/builtin/desk';
import { listErrands } from '../../circulation/builtin/pullList';
import { listDeskReservations } from '../../circulation/builtin/reservations';
import { refuseWithoutDesk } from '../../circulation/circulation';
import type { Routes } from '../api';

const ERRANDS = [
  ['pull', 'Copies to fetch from the shelf and scan, because members wait for them'],
  ['reshelve', 'Copies to take off the hold shelf and scan, because their member will not collect them'],
] as const;

export const deskRoutes: Routes = (api, { database, now, circulation }) => {
  api.addHook('preHandler', async () => {
    refuseWithoutDesk(circulation);
    await circulation.catchUp();
  });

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
        summary: 'Take a copy back, and say whom to set it aside for or where to send it',
        body: CheckinInput,
        response: { 200: Checkin },
      },
    },
    ({ body }) => database.write((transaction) => checkIn(transaction, now(), body)),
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
    ({ query }) => listDeskReservations(database.read, now(), query),
  );

  for (const [errand, summary] of ERRANDS) {
    api.get(
      `/staff/${errand}-list`,
      { schema: { summary, querystring: ErrandsQuery, response: { 200: listOf(ErrandRow) } } },
      async ({ query }) => ({ items: await listErrands(database.read, errand, query.libraryId) }),
    );
  }
};
