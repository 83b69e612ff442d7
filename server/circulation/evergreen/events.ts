import { z } from 'zod';

import type { Refusal } from '../../refusal';
import type { JsonReply } from '../connected/askJson';
import { SystemAway } from '../connected/connector';
import { type RefusalCode, refused } from '../refusals';
import { Event, unexpected } from './replies';

/** Of several reasons, the first here is given. */
const REASONS: readonly (readonly [RegExp, RefusalCode])[] = [
  [/^PATRON_ACCOUNT_EXPIRED$/, 'card_expired'],
  [/^(PATRON_(BARRED|INACTIVE|CARD_INACTIVE|EXCEEDS_\w+)|STAFF_[CHR]+)$/, 'card_blocked'],
  [/^MAX_RENEWALS_REACHED$/, 'no_renewals_left'],
  [/^COPY_NEEDED_FOR_HOLD$/, 'someone_waiting'],
  [/^HOLD_EXISTS$/, 'already_reserved'],
  [/^HOLD_ITEM_CHECKED_OUT$/, 'already_on_loan'],
  [/^MAX_HOLDS$/, 'too_many_reservations'],
];

/** Faults of Evergreen's, which say nothing of the member or the book. */
const FAULT = /^(NO_SESSION|INTERNAL_SERVER_ERROR|DATABASE_\w+)$/;

const Events = z.union([Event.transform((event) => [event]), z.array(Event).min(1)]);

/** Each kind of write puts the events in a different part of its reply. */
const RefusalEvents = z.union([
  Events,
  z.object({ result: Events }).transform(({ result }) => result),
  z.object({ result: z.object({ last_event: Events }) }).transform(({ result }) => result.last_event),
  z.object({ result: z.object({ success: z.literal(0) }) }).transform(() => []),
]);

/** For a write's reply that is not a success. */
export function refusalIn(reply: JsonReply, otherwise: RefusalCode): Refusal {
  const events = reply.status === 403 ? RefusalEvents.safeParse(reply.body).data : undefined;
  if (!events) return unexpected(reply, 'a yes or a no');
  // Evergreen tries to override a refused reservation, so it reports a missing permission such as HOLD_EXISTS.override.
  const codes = events.map(({ textcode, ilsperm }) => ilsperm?.replace(/\.override$/, '') ?? textcode);
  const fault = codes.find((code) => FAULT.test(code));
  if (fault) return new SystemAway(`It failed with ${fault}. See its own log.`, fault !== 'NO_SESSION');
  return refused(REASONS.find(([pattern]) => codes.some((code) => pattern.test(code)))?.[1] ?? otherwise);
}
