import type { Reservation, ReservationChange, ReservationInput } from '../../../contract/schemas/circulation';
import { readItem } from '../../catalogue/items';
import { cityToday } from '../../city/city';
import { readLibrary } from '../../city/libraries';
import { notFound } from '../../refusal';
import { notOffered } from '../circulation';
import { refused, refusePauseThatIsOver } from '../refusals';
import { type Connector, SystemAway, type SystemReservation } from './connector';
import { isInDoubt, type Write } from './ledger';
import type { Link, Visit } from './link';
import { barcodesOf, branchOf, place, recordNumberOf } from './placing';

async function describe(link: Link, visit: Visit, reservations: readonly SystemReservation[]): Promise<Reservation[]> {
  const placed = await place(link, reservations, visit.session.language);
  return reservations.map((reservation) => {
    const { barcode, recordNumber, branch, createdAt, ...shown } = reservation;
    const age = createdAt
      ? { createdAt }
      : { createdAt: link.context.now().toISOString(), unknown: ['createdAt' as const] };
    return { ...shown, ...placed(reservation), ...age };
  });
}

function readReservations(link: Link, visit: Visit): Promise<[SystemReservation[], Map<string, Write>]> {
  return link.list(visit, 'reservations', (connector) => connector.reservations(visit.patron, visit.signal));
}

export async function listReservations(link: Link, visit: Visit): Promise<Reservation[]> {
  const [reservations] = await readReservations(link, visit);
  return (await describe(link, visit, reservations)).sort((a, b) => b.createdAt.localeCompare(a.createdAt));
}

/** For a write that the connector may not have. */
function write(
  { signal }: Visit,
  link: Link,
  call: (connector: Connector) => Promise<void> | undefined,
): Promise<void> {
  return link.ask(signal, (connector) => call(connector) ?? Promise.reject(notOffered()));
}

async function pickupBranch({ context }: Link, libraryId: string): Promise<string> {
  const library = await readLibrary(context.database.read, libraryId);
  if (library.ownCatalogue) throw refused('no_pickup_there');
  return branchOf(library);
}

export async function reserve(link: Link, visit: Visit, { itemId, libraryId }: ReservationInput): Promise<Reservation> {
  await link.require('reserve');
  const { ledger } = link;
  const { patron, signal } = visit;
  await readItem(link.context.database.read, itemId);
  const branch = await pickupBranch(link, libraryId);
  const recordNumber = await recordNumberOf(link, itemId);
  if (recordNumber === undefined) throw refused('not_reservable');
  const wanted = { recordNumber, branch, barcodes: await barcodesOf(link, itemId) };

  const key = ledger.nameOf(patron.cardNo, 'reserve', itemId);
  const [before, writes] = await readReservations(link, visit);
  if ((await describe(link, visit, before)).some((own) => own.itemId === itemId)) throw refused('already_reserved');
  // Some systems list reservations by title alone, so the one that a write made is known as the list's newcomer.
  const markOfList = ledger.nameOf(before.map(({ id }) => id).sort());
  const seen = writes.get(key);
  let made: SystemReservation | undefined;
  await ledger.once(
    patron.cardNo,
    key,
    signal,
    (last) => {
      const isNewerThanList = last?.state === 'done' && last.count !== (seen?.count ?? 0);
      const isInList = last?.state === 'done' && before.some(({ id }) => ledger.nameOf(id) === last.mark);
      if (isNewerThanList || isInList) throw refused('already_reserved');
      return { count: last?.count ?? 0, mark: last && isInDoubt(last) ? last.mark : markOfList };
    },
    async () => {
      await write(visit, link, (connector) => connector.reserve?.(patron, wanted, signal));
      const after = await link.ask(signal, (connector) => connector.reservations(patron, signal)).catch(() => []);
      const newcomers = after.filter(({ id }) => !before.some((old) => old.id === id));
      made = newcomers.find((one) => one.recordNumber === recordNumber) ?? newcomers.find((one) => !one.recordNumber);
      if (!made) throw new SystemAway('It took a reservation, and then did not list it.');
      return { count: (seen?.count ?? 0) + 1, mark: ledger.nameOf(made.id) };
    },
  );
  const [reservation] = await describe(link, visit, made ? [made] : []);
  return { ...(reservation as Reservation), itemId };
}

/**
 * Runs a write that does no harm when repeated, on a reservation from the member's own list. It still goes through the
 * ledger, which has every process ask for the list anew.
 */
async function alter(
  link: Link,
  visit: Visit,
  reservation: SystemReservation,
  call: (connector: Connector) => Promise<void> | undefined,
): Promise<void> {
  const { cardNo } = visit.patron;
  await link.ledger.once(
    cardNo,
    link.ledger.nameOf(cardNo, 'alter', reservation.id),
    visit.signal,
    (last) => ({ count: (last?.count ?? 0) + 1, mark: `${last?.count}` }),
    () => write(visit, link, call).then(() => ({})),
  );
}

async function ownReservation(link: Link, visit: Visit, id: string): Promise<SystemReservation> {
  const [reservations] = await readReservations(link, visit);
  const own = reservations.find((reservation) => reservation.id === id);
  if (!own) throw notFound('reservation');
  return own;
}

export async function cancel(link: Link, visit: Visit, id: string): Promise<Reservation> {
  await link.require('cancel');
  const own = await ownReservation(link, visit, id);
  if (!own.canCancel) throw refused('not_changeable');
  await alter(link, visit, own, (connector) => connector.cancel?.(visit.patron, own, visit.signal));
  const [was] = (await describe(link, visit, [own])) as [Reservation];
  return { ...was, state: 'cancelled', queuePos: undefined, canCancel: false, canChange: false };
}

export async function change(
  link: Link,
  visit: Visit,
  id: string,
  { libraryId, pausedUntil }: ReservationChange,
): Promise<Reservation> {
  if (libraryId !== undefined) await link.require('changePickup');
  if (pausedUntil !== undefined) await link.require('pause');
  refusePauseThatIsOver({ pausedUntil }, await cityToday(link.context.database.read, link.context.now()));
  const branch = libraryId === undefined ? undefined : await pickupBranch(link, libraryId);
  const own = await ownReservation(link, visit, id);
  if (!own.canChange) throw refused('not_changeable');
  await alter(link, visit, own, (connector) =>
    connector.change?.(visit.patron, own, { branch, pausedUntil }, visit.signal),
  );
  const [changed] = (await describe(link, visit, [await ownReservation(link, visit, id)])) as [Reservation];
  return changed;
}
