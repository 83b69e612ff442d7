import moment from 'moment-timezone';
import { z } from 'zod';

import { phrase } from '../../phrase';
import type { JsonReply } from '../connected/askJson';
import type { SystemReservation } from '../connected/connector';
import type { Call } from './api';
import { refusalIn } from './events';
import type { Locale } from './locale';
import { Id, Instant, read } from './replies';

const Holds = z.array(
  z.object({
    status: z.int(),
    queue_position: z.int().nullish(),
    bre_id: Id.nullish(),
    mvr: z.object({ title: z.string().nullish() }).nullish(),
    hold: z.object({
      id: Id,
      pickup_lib: Id,
      request_time: Instant,
      thaw_date: Instant.nullish(),
      shelf_expire_time: Instant.nullish(),
    }),
  }),
);

const Placed = z.object({ error: z.literal(0), result: Id });
const Changed = z.object({ errors: z.literal(0) });

const STAGES: Partial<Record<number, 'queued' | 'travelling' | 'ready' | 'paused' | 'over'>> = {
  1: 'queued',
  2: 'queued',
  3: 'travelling',
  4: 'ready',
  // It has arrived, and is not on the hold shelf yet.
  5: 'travelling',
  6: 'over',
  7: 'paused',
  // It is on the hold shelf of a library where it is no longer to be collected.
  8: 'travelling',
  9: 'over',
};

export const OWN_HOLDS: Call = { route: '/self/holds' };

export function changeOfHold(id: string, body: object): Call {
  return { method: 'PATCH', route: '/self/hold/:id', ids: [id], body };
}

export function readHolds(reply: JsonReply, locale: Locale): SystemReservation[] {
  return read(reply, Holds, 'a list of reservations').flatMap(({ status, queue_position, bre_id, mvr, hold }) => {
    const stage = STAGES[status];
    if (stage === 'over') return [];
    const hasNoCopyYet = stage === 'queued' || stage === 'paused';
    return {
      id: hold.id,
      title: mvr?.title?.trim() || phrase('title.notKnown'),
      recordNumber: bre_id ?? undefined,
      branch: locale.branchOf(hold.pickup_lib),
      state: stage === 'ready' ? 'ready' : 'waiting',
      createdAt: new Date(hold.request_time).toISOString(),
      queuePos: (hasNoCopyYet && queue_position) || undefined,
      pickupBy: stage === 'ready' && hold.shelf_expire_time ? locale.dateOf(hold.shelf_expire_time) : undefined,
      inTransit: stage === 'travelling' || undefined,
      paused: stage === 'paused' || undefined,
      pausedUntil: stage === 'paused' && hold.thaw_date ? locale.dateOf(hold.thaw_date) : undefined,
      canCancel: true,
      canChange: hasNoCopyYet,
    };
  });
}

/** Returns the new reservation's id. */
export function readPlaced(reply: JsonReply): string {
  if (reply.status !== 200) throw refusalIn(reply, 'not_reservable');
  return read(reply, Placed, 'a new reservation').result;
}

export function readChanged(reply: JsonReply): void {
  if (reply.status !== 200) throw refusalIn(reply, 'not_changeable');
  read(reply, Changed, 'a changed reservation');
}

/** Resuming keeps the old date unless it is cleared, and a later pause would then end on it. */
export function pauseFields(pausedUntil: string | null, { timeZone }: Locale): object {
  return { frozen: pausedUntil ? 't' : 'f', thaw_date: pausedUntil && moment.tz(pausedUntil, timeZone).format() };
}
