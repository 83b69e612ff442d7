import type { SelectQueryBuilder } from 'kysely';

import { OPEN_RESERVATION_STATES } from '../../../contract/rules/vocabulary';
import type { DeskReservation, DeskReservationsQuery, Reservation } from '../../../contract/schemas/circulation';
import type { Page } from '../../../contract/schemas/common';
import type { Queries } from '../../db/database';
import { readPage } from '../../db/paging';
import { withoutNulls } from '../../db/rows';
import type { ReservationRow, Tables } from '../../db/tables';
import { notFound } from '../../refusal';
import { readProspects } from './prospects';
import { withTitles } from './titles';

const CLOSED_SHOWN = 50;

type Filter = Partial<Pick<ReservationRow, 'id' | 'cardNo' | 'libraryId' | 'state'>>;
type Own = Pick<ReservationRow, 'id' | 'cardNo'>;
type Named = ReservationRow & { name: string | null; barcode: string | null };

function named(queries: Queries, filter: Filter): SelectQueryBuilder<Tables, 'reservations', Named> {
  return queries
    .selectFrom('reservations')
    .selectAll()
    .select(({ selectFrom, fn }) => [
      selectFrom('members').select('name').whereRef('members.cardNo', '=', 'reservations.cardNo').as('name'),
      selectFrom('copies')
        .select('barcode')
        .where('copies.key', '=', fn.coalesce('copyKey', 'sentCopyKey').$notNull())
        .as('barcode'),
    ])
    .where((where) => where.and(filter));
}

async function describe(queries: Queries, now: Date, rows: readonly Named[]): Promise<DeskReservation[]> {
  const prospects = await readProspects(queries, now, rows);
  const reservations = rows.map(({ sequence, copyKey, sentCopyKey, readyOn, name, ...row }) => ({
    ...withoutNulls(row),
    ...prospects.get(row.id),
    name: name ?? '',
  }));
  return withTitles(queries, reservations);
}

function forMember({ cardNo, name, barcode, ...reservation }: DeskReservation): Reservation {
  return reservation;
}

export async function readReservationRow(queries: Queries, { id, cardNo }: Own): Promise<Named> {
  const row = await named(queries, { id, cardNo }).executeTakeFirst();
  if (!row) throw notFound('reservation');
  return row;
}

export async function readDeskReservation(queries: Queries, now: Date, own: Own): Promise<DeskReservation> {
  return (await describe(queries, now, [await readReservationRow(queries, own)]))[0] as DeskReservation;
}

export async function readReservation(queries: Queries, now: Date, own: Own): Promise<Reservation> {
  return forMember(await readDeskReservation(queries, now, own));
}

/** Every open reservation, then the latest closed ones; newest first. */
export async function listReservations(queries: Queries, now: Date, cardNo: string): Promise<Reservation[]> {
  const newestFirst = named(queries, { cardNo }).orderBy('sequence', 'desc');
  const open = await newestFirst.where('state', 'in', OPEN_RESERVATION_STATES).execute();
  const closed = await newestFirst.where('state', 'not in', OPEN_RESERVATION_STATES).limit(CLOSED_SHOWN).execute();
  // One that closed between the two reads is in both, and the later state is the true one.
  const rows = new Map([...open, ...closed].map((row) => [row.id, row]));
  return (await describe(queries, now, [...rows.values()])).map(forMember);
}

export async function listDeskReservations(
  queries: Queries,
  now: Date,
  { page, after, ...filter }: DeskReservationsQuery,
): Promise<Page<DeskReservation>> {
  const found = await readPage(named(queries, filter), [['sequence', 'number', 'asc']], { page, after }, (row) => row);
  return { ...found, items: await describe(queries, now, found.items) };
}

/** The reservation for which a copy is set aside or on its way, if it is. */
export function reservationHolding(queries: Queries, copyKey: number): Promise<ReservationRow | undefined> {
  const rows = queries.selectFrom('reservations').selectAll();
  return rows.where((where) => where.or({ copyKey, sentCopyKey: copyKey })).executeTakeFirst();
}

export function openReservations(queries: Queries, cardNo: string): Promise<ReservationRow[]> {
  const rows = queries.selectFrom('reservations').selectAll().where('cardNo', '=', cardNo);
  return rows.where('state', 'in', OPEN_RESERVATION_STATES).execute();
}
