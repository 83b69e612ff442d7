import type { Reservation, ReservationChange, ReservationInput } from '../../../contract/schemas/circulation';
import { readItem } from '../../catalogue/items';
import { cityToday } from '../../city/city';
import { readLibrary } from '../../city/libraries';
import { notFound } from '../../refusal';
import { notOffered } from '../circulation';
import { refused, refusePauseThatIsOver } from '../refusals';
import { type Connector, SystemAway, type SystemReservation } from './connector';
import { isInDoubt, type Write } from './ledger';
import type { Link, MemberRequest } from './link';
import { barcodesOf, branchOf, type CatalogueMatch, matchTitles, recordNumberOf } from './matching';

function toReservation({ context }: Link, reservation: SystemReservation, match: CatalogueMatch): Reservation {
  const { barcode, recordNumber, branch, createdAt, ...shown } = reservation;
  const age = createdAt ? { createdAt } : { createdAt: context.now().toISOString(), unknown: ['createdAt' as const] };
  return { ...shown, ...match, ...age };
}

async function describe(link: Link, { session }: MemberRequest, reservation: SystemReservation): Promise<Reservation> {
  const match = await matchTitles(link, [reservation], session.language);
  return toReservation(link, reservation, match(reservation));
}

function readReservations(link: Link, request: MemberRequest): Promise<[SystemReservation[], Map<string, Write>]> {
  return link.readOwn(request, 'reservations', (connector) => connector.reservations(request.patron, request.signal));
}

export async function listReservations(link: Link, request: MemberRequest): Promise<Reservation[]> {
  const [reservations] = await readReservations(link, request);
  const match = await matchTitles(link, reservations, request.session.language);
  return reservations
    .map((reservation) => toReservation(link, reservation, match(reservation)))
    .sort((a, b) => b.createdAt.localeCompare(a.createdAt));
}

/** Undefined if the connector lacks the method. */
type OptionalWrite = (connector: Connector) => Promise<void> | undefined;

function send(link: Link, { signal }: MemberRequest, write: OptionalWrite): Promise<void> {
  return link.ask(signal, (connector) => write(connector) ?? Promise.reject(notOffered()));
}

async function pickupBranch({ context }: Link, libraryId: string): Promise<string> {
  const library = await readLibrary(context.database.read, libraryId);
  if (library.ownCatalogue) throw refused('no_pickup_there');
  return branchOf(library);
}

export async function reserve(
  link: Link,
  request: MemberRequest,
  { itemId, libraryId }: ReservationInput,
): Promise<Reservation> {
  await link.require('reserve');
  const { ledger } = link;
  const { patron, signal } = request;
  await readItem(link.context.database.read, itemId);
  const branch = await pickupBranch(link, libraryId);
  const recordNumber = await recordNumberOf(link, itemId);
  if (recordNumber === undefined) throw refused('not_reservable');
  const wanted = { recordNumber, branch, barcodes: await barcodesOf(link, itemId) };

  const key = ledger.hash(patron.cardNo, 'reserve', itemId);
  const [before, writes] = await readReservations(link, request);
  const match = await matchTitles(link, before);
  if (before.some((own) => match(own).itemId === itemId)) throw refused('already_reserved');
  const countWhenListed = writes.get(key)?.count ?? 0;
  const made = await ledger.once(patron.cardNo, signal, {
    key,
    decide(last) {
      const isNewerThanList = last?.state === 'done' && last.count !== countWhenListed;
      const isInList = last?.state === 'done' && before.some(({ id }) => ledger.hash(id) === last.mark);
      if (isNewerThanList || isInList) throw refused('already_reserved');
      const mark = last && isInDoubt(last) ? last.mark : ledger.hash(before.map(({ id }) => id).sort());
      return { count: last?.count ?? 0, mark };
    },
    async send() {
      await send(link, request, (connector) => connector.reserve?.(patron, wanted, signal));
      // Some systems list reservations by title alone, so the new one is found by comparing the lists.
      const after = await link.ask(signal, (connector) => connector.reservations(patron, signal)).catch(() => []);
      const added = after.filter(({ id }) => !before.some((old) => old.id === id));
      const found = added.find((one) => one.recordNumber === recordNumber) ?? added.find((one) => !one.recordNumber);
      if (!found) throw new SystemAway('It took a reservation, and then did not list it.');
      return found;
    },
    record: ({ id }) => ({ count: countWhenListed + 1, mark: ledger.hash(id) }),
  });
  return { ...(await describe(link, request, made)), itemId };
}

/** For a write that is safe to repeat. It goes through the ledger only to expire every process's cached list. */
function alter(link: Link, request: MemberRequest, { id }: SystemReservation, write: OptionalWrite): Promise<void> {
  const { cardNo } = request.patron;
  return link.ledger.once(cardNo, request.signal, {
    key: link.ledger.hash(cardNo, 'alter', id),
    // A new mark each time, so that a repeat after a lost reply is not refused as unconfirmed.
    decide: (last) => ({ count: (last?.count ?? 0) + 1, mark: `${last?.count}` }),
    send: () => send(link, request, write),
  });
}

async function ownReservation(link: Link, request: MemberRequest, id: string): Promise<SystemReservation> {
  const [reservations] = await readReservations(link, request);
  const own = reservations.find((reservation) => reservation.id === id);
  if (!own) throw notFound('reservation');
  return own;
}

export async function cancel(link: Link, request: MemberRequest, id: string): Promise<Reservation> {
  await link.require('cancel');
  const own = await ownReservation(link, request, id);
  if (!own.canCancel) throw refused('not_changeable');
  await alter(link, request, own, (connector) => connector.cancel?.(request.patron, own, request.signal));
  const was = await describe(link, request, own);
  return { ...was, state: 'cancelled', queuePos: undefined, canCancel: false, canChange: false };
}

export async function change(
  link: Link,
  request: MemberRequest,
  id: string,
  { libraryId, pausedUntil }: ReservationChange,
): Promise<Reservation> {
  if (libraryId !== undefined) await link.require('changePickup');
  if (pausedUntil !== undefined) await link.require('pause');
  refusePauseThatIsOver({ pausedUntil }, await cityToday(link.context.database.read, link.context.now()));
  const branch = libraryId === undefined ? undefined : await pickupBranch(link, libraryId);
  const own = await ownReservation(link, request, id);
  if (!own.canChange) throw refused('not_changeable');
  await alter(link, request, own, (connector) =>
    connector.change?.(request.patron, own, { branch, pausedUntil }, request.signal),
  );
  return describe(link, request, await ownReservation(link, request, id));
}
