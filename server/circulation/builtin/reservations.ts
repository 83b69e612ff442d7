import { randomUUID } from 'node:crypto';

import type { SelectQueryBuilder } from 'kysely';

import { reservationBlock, type ReservationBlock } from '../../../contract/rules/reservation';
import { OPEN_RESERVATION_STATES } from '../../../contract/rules/vocabulary';
import type {
  DeskReservation,
  DeskReservationsQuery,
  Reservation,
  ReservationInput,
} from '../../../contract/schemas/circulation';
import type { Page } from '../../../contract/schemas/common';
import type { Library } from '../../../contract/schemas/libraries';
import { readLibrary } from '../../city/libraries';
import type { Queries } from '../../db/database';
import { readPage } from '../../db/paging';
import { nextSequence, withoutNulls } from '../../db/rows';
import type { ReservationRow, Tables } from '../../db/tables';
import { conflict, notFound } from '../../refusal';
import { refused } from '../refusals';
import { fillPullList } from './pullList';
import { closeReservations } from './queue';
import { refuseUnusableCard } from './standing';
import { withTitles } from './titles';

const MAX_OPEN = 200;
const CLOSED_SHOWN = 50;

type Filter = Partial<Pick<ReservationRow, 'id' | 'cardNo' | 'itemId' | 'libraryId' | 'state' | 'copyKey'>>;
type Described = ReservationRow & { queuePos: number | null; name: string | null; barcode: string | null };

const REFUSALS: Record<ReservationBlock, (library: Library) => [code: string, message: string]> = {
  ownDesk: ({ name, phone }) => [
    'own_desk',
    `${name} takes reservations at its own desk.${phone ? ` Call ${phone}.` : ''}`,
  ],
  noLendableCopy: ({ name }) => ['no_lendable_copy', `${name} has no copy of this that it lends.`],
  copyAvailable: ({ name }) => ['copy_available', `A copy is on the shelf at ${name}, so you can borrow it now.`],
};

function described(queries: Queries, filter: Filter): SelectQueryBuilder<Tables, 'reservations', Described> {
  return queries
    .selectFrom('reservations')
    .selectAll()
    .select((select) => {
      const upToThisOne = select
        .selectFrom('reservations as ahead')
        .select(({ fn }) => fn.countAll<number>().as('count'))
        .where('ahead.state', '=', 'waiting')
        .whereRef('ahead.itemId', '=', 'reservations.itemId')
        .whereRef('ahead.libraryId', '=', 'reservations.libraryId')
        .whereRef('ahead.sequence', '<=', 'reservations.sequence');
      return [
        select.case().when('state', '=', 'waiting').then(upToThisOne).end().as('queuePos'),
        select.selectFrom('members').select('name').whereRef('members.cardNo', '=', 'reservations.cardNo').as('name'),
        select.selectFrom('copies').select('barcode').whereRef('copies.key', '=', 'reservations.copyKey').as('barcode'),
      ];
    })
    .where((where) => where.and(filter));
}

function toDeskReservation({ sequence, copyKey, readyOn, name, ...row }: Described): DeskReservation {
  return { ...withoutNulls(row), name: name ?? '' };
}

function toReservation(row: Described): Reservation {
  const { cardNo, name, barcode, ...reservation } = toDeskReservation(row);
  return reservation;
}

async function readReservation(queries: Queries, cardNo: string, id: string): Promise<Reservation> {
  const [reservation] = await withTitles(
    queries,
    (await described(queries, { id, cardNo }).execute()).map(toReservation),
  );
  if (!reservation) throw notFound('reservation');
  return reservation;
}

/** Every open reservation, then the latest closed ones; newest first. */
export async function listReservations(queries: Queries, cardNo: string): Promise<Reservation[]> {
  const newestFirst = described(queries, { cardNo }).orderBy('sequence', 'desc');
  const open = await newestFirst.where('state', 'in', OPEN_RESERVATION_STATES).execute();
  const closed = await newestFirst.where('state', 'not in', OPEN_RESERVATION_STATES).limit(CLOSED_SHOWN).execute();
  // One that closed between the two reads is in both, and the later state is the true one.
  const rows = new Map([...open, ...closed].map((row) => [row.id, toReservation(row)]));
  return withTitles(queries, [...rows.values()]);
}

export async function listDeskReservations(
  queries: Queries,
  { page, after, ...filter }: DeskReservationsQuery,
): Promise<Page<DeskReservation>> {
  const found = await readPage(
    described(queries, filter),
    [['sequence', 'number', 'asc']],
    { page, after },
    toDeskReservation,
  );
  return { ...found, items: await withTitles(queries, found.items) };
}

/** The reservation for which a copy is set aside, if it is. */
export async function reservationHolding(queries: Queries, copyKey: number): Promise<DeskReservation | undefined> {
  const row = await described(queries, { copyKey }).executeTakeFirst();
  return row && (await withTitles(queries, [toDeskReservation(row)]))[0];
}

export function openReservations(queries: Queries, cardNo: string): Promise<ReservationRow[]> {
  const rows = queries.selectFrom('reservations').selectAll().where('cardNo', '=', cardNo);
  return rows.where('state', 'in', OPEN_RESERVATION_STATES).execute();
}

async function refuseUnlessMemberMayReserve(queries: Queries, cardNo: string, itemId: string): Promise<void> {
  const open = await openReservations(queries, cardNo);
  if (open.some((reservation) => reservation.itemId === itemId)) {
    throw refused('already_reserved');
  }
  if (open.length >= MAX_OPEN) {
    throw conflict('too_many_reservations', `You have ${MAX_OPEN} reservations open. Cancel one to make another.`);
  }
  const loan = await queries
    .selectFrom('loans')
    .select('id')
    .where((where) => where.and({ cardNo, itemId }))
    .where('returnedAt', 'is', null)
    .executeTakeFirst();
  if (loan) throw refused('already_on_loan');
}

export async function reserve(
  transaction: Queries,
  now: Date,
  cardNo: string,
  { itemId, libraryId }: ReservationInput,
): Promise<Reservation> {
  const item = await transaction
    .selectFrom('items')
    .select(['key', 'title'])
    .where('id', '=', itemId)
    .executeTakeFirst();
  if (!item) throw notFound('title');
  const library = await readLibrary(transaction, libraryId);
  await refuseUnlessMemberMayReserve(transaction, cardNo, itemId);
  await refuseUnusableCard(transaction, now, cardNo);
  const copies = transaction
    .selectFrom('copies')
    .select('status')
    .where('itemKey', '=', item.key)
    .where('libraryId', '=', libraryId);
  const block = reservationBlock(library, await copies.execute());
  if (block) throw conflict(...REFUSALS[block](library));

  const id = randomUUID();
  const sequence = await nextSequence(transaction, 'reservations');
  await transaction
    .insertInto('reservations')
    .values({
      id,
      sequence,
      cardNo,
      itemId,
      title: item.title,
      libraryId,
      createdAt: now.toISOString(),
      state: 'waiting',
    })
    .execute();
  return readReservation(transaction, cardNo, id);
}

export async function cancelReservation(transaction: Queries, cardNo: string, id: string): Promise<Reservation> {
  const { state, itemId } = await readReservation(transaction, cardNo, id);
  if (state === 'ready') {
    throw conflict(
      'not_waiting',
      'This is already set aside for you. If you do not collect it, it passes on by itself.',
    );
  }
  if (state === 'collected' || state === 'expired') {
    throw conflict('not_waiting', `This reservation is already ${state}, so there is nothing to cancel.`);
  }
  await closeReservations(transaction, [id], 'cancelled');
  await fillPullList(transaction, [itemId]);
  return readReservation(transaction, cardNo, id);
}
