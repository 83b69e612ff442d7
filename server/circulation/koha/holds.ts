import moment from 'moment-timezone';
import { z } from 'zod';

import { cityToday, readCity } from '../../city/city';
import type { SystemReservation, Wanted } from '../connected/connector';
import { type RefusalCode, refused } from '../refusals';
import { type Account, blockOf, hasExpired } from './account';
import { bodyOf, type Call, type Koha, NoSuchRecord, type Reply } from './api';
import { Biblio, Day, isRecordNumber, optional, Text, titleOf } from './fields';
import { type Route, ROUTES } from './routes';

const Hold = z.object({
  hold_id: z.int(),
  patron_id: z.int(),
  biblio_id: optional(z.int()),
  biblio: Biblio,
  pickup_library_id: Text,
  hold_date: optional(Day),
  priority: optional(z.int()),
  // Null until a copy is set aside. Then P is in processing, T in transit, and W waiting for the member.
  status: z.string().nullable(),
  expiration_date: optional(Day),
  suspended: z.boolean(),
  suspended_until: optional(Day),
});
type Hold = z.infer<typeof Hold>;

const Pickup = z.object({ library_id: z.string(), needs_override: optional(z.boolean()) });

const REFUSALS = new Map<string, RefusalCode>([
  ['expired', 'card_expired'],
  ['restricted', 'card_blocked'],
  ['card_lost', 'card_blocked'],
  ['bad_address', 'card_blocked'],
  ['debt_limit', 'card_blocked'],
  ['hold_limit', 'too_many_reservations'],
  ['tooManyReserves', 'too_many_reservations'],
  ['tooManyHoldsForThisRecord', 'already_reserved'],
  ['itemAlreadyOnHold', 'already_reserved'],
  ['alreadypossession', 'already_on_loan'],
]);

function toReservation(hold: Hold, timeZone: string): SystemReservation {
  const { status, hold_date: placedOn, suspended: paused } = hold;
  // Koha's own catalogue lets a patron alter a hold only until a copy is set aside. Its API does not check that.
  const isQueued = !status;
  return {
    id: `${hold.hold_id}`,
    title: titleOf(hold.biblio),
    recordNumber: hold.biblio_id?.toString(),
    branch: hold.pickup_library_id,
    state: status === 'W' ? 'ready' : 'waiting',
    // Koha keeps only the day.
    createdAt: placedOn && moment.tz(placedOn, timeZone).toISOString(),
    queuePos: (isQueued && hold.priority) || undefined,
    pickupBy: status === 'W' ? hold.expiration_date : undefined,
    inTransit: status === 'T' || undefined,
    paused: paused || undefined,
    pausedUntil: paused ? hold.suspended_until : undefined,
    canCancel: isQueued,
    canChange: isQueued,
  };
}

export async function listReservations(
  koha: Koha,
  { patron_id: patronId }: Account,
  signal: AbortSignal,
): Promise<SystemReservation[]> {
  const holds = await koha.list(ROUTES.holds, Hold, { query: { patron_id: patronId }, signal });
  const { timeZone } = await readCity(koha.context.database.read);
  return holds.filter((hold) => hold.patron_id === patronId).map((hold) => toReservation(hold, timeZone));
}

/** Koha's own spelling of the branch, which it compares exactly. `ifNone` is thrown if no branch is allowed. */
async function pickupAt(koha: Koha, route: Route, call: Call, branch: string, ifNone: RefusalCode): Promise<string> {
  const listed = await koha.list(route, Pickup, call).catch((error) => {
    if (error instanceof NoSuchRecord) return [];
    throw error;
  });
  const allowed = listed.filter((pickup) => !pickup.needs_override).map((pickup) => pickup.library_id);
  const code = allowed.find((one) => one.toLowerCase() === branch.toLowerCase());
  if (code === undefined) throw refused(allowed.length > 0 ? 'no_pickup_there' : ifNone);
  return code;
}

export async function reserve(koha: Koha, account: Account, wanted: Wanted, signal: AbortSignal): Promise<void> {
  const { database, now } = koha.context;
  // Older releases place a hold for any card.
  if (hasExpired(account, await cityToday(database.read, now()))) throw refused('card_expired');
  if (blockOf(account)) throw refused('card_blocked');
  const { recordNumber: id, branch } = wanted;
  if (!isRecordNumber(id)) throw refused('not_reservable');

  const query = { patron_id: account.patron_id };
  const code = await pickupAt(koha, ROUTES.pickupsOfTitle, { id, query, signal }, branch, 'not_reservable');
  const body = { ...query, biblio_id: Number(id), pickup_library_id: code };
  const reply = await koha.call(ROUTES.placeHold, { body, signal });
  const reason = /^Hold cannot be placed\. Reason: (.*)$/.exec(reply.error ?? '')?.[1];
  if (reason !== undefined) throw refused(REFUSALS.get(reason) ?? 'not_reservable');
  refuseBadPickup(reply);
  bodyOf(ROUTES.placeHold, reply, z.object({ hold_id: z.int() }));
}

function refuseBadPickup({ status, error = '' }: Reply): void {
  if (status === 400 && /pickup location/i.test(error)) throw refused('no_pickup_there');
}

/** The member's list may be seconds old, and with staff rights Koha would cancel a hold that has just been filled. */
async function requireQueued(koha: Koha, account: Account, id: string, signal: AbortSignal): Promise<void> {
  const reservations = await listReservations(koha, account, signal);
  if (!reservations.some((own) => own.id === id && own.canChange)) throw refused('not_changeable');
}

async function alter(koha: Koha, route: Route, call: Call, success: z.ZodType = z.undefined()): Promise<void> {
  const reply = await koha.call(route, call);
  if (route === ROUTES.cancelHold && reply.status === 202) throw refused('cancel_requested');
  refuseBadPickup(reply);
  if (reply.error && [400, 404, 409].includes(reply.status)) throw refused('not_changeable');
  bodyOf(route, reply, success);
}

export async function cancel(koha: Koha, account: Account, id: string, signal: AbortSignal): Promise<void> {
  await requireQueued(koha, account, id, signal);
  await alter(koha, ROUTES.cancelHold, { id, signal });
}

export async function change(
  koha: Koha,
  account: Account,
  id: string,
  { branch, pausedUntil }: { branch?: string; pausedUntil?: string | null },
  signal: AbortSignal,
): Promise<void> {
  await requireQueued(koha, account, id, signal);
  // The move goes first: it is the likelier to be refused, and a refusal then leaves the hold unchanged.
  if (branch !== undefined) {
    const code = await pickupAt(koha, ROUTES.pickupsOfHold, { id, signal }, branch, 'not_changeable');
    const body = { pickup_library_id: code };
    await alter(koha, ROUTES.moveHold, { id, body, signal }, z.object({ pickup_library_id: z.literal(code) }));
  }
  if (pausedUntil === null) await alter(koha, ROUTES.resumeHold, { id, signal });
  if (pausedUntil) {
    await alter(koha, ROUTES.pauseHold, { id, body: { end_date: pausedUntil }, signal }, z.object({ end_date: Day }));
  }
}
