import groupBy from 'lodash/groupBy';
import sortBy from 'lodash/sortBy';

import type { Loan, Reservation } from '../../../contract/schemas/circulation';
import { joinSentences } from '../app/joinFacts';
import { t } from '../app/language';
import { errorMessage } from '../remote/errorMessage';
import type { ApiError } from '../remote/remote';
import type { CardId, Owned } from './cards';
import { canChange, groupOf } from './reservations';

export const USUAL_PAUSE_DAYS = 14;

/** A reservation, and the day on which it is to resume, or null for now. */
export interface Pause {
  reservation: Owned<Reservation>;
  until: string | null;
}

export type FailedPause = Pause & { error: ApiError };

/** An open reservation that "Away until…" has to leave as it is. */
export interface Stuck {
  reservation: Owned<Reservation>;
  reason: 'ready' | 'inTransit' | 'signedOut' | 'fixed';
}

/** A pause with no end date covers every day. */
function isPausedTo(until: string, { paused, pausedUntil = until }: Reservation): boolean {
  return paused === true && pausedUntil >= until;
}

/** Whether the listed reservation is already paused until that day, or resumed if it is null. */
export function hasTakenEffect({ paused = false, pausedUntil }: Reservation, until: Pause['until']): boolean {
  return until === null ? !paused : paused && pausedUntil === until;
}

function whyStuck(reservation: Owned<Reservation>, signedOut: readonly CardId[]): Stuck['reason'] | undefined {
  if (reservation.state === 'ready') return 'ready';
  if (!canChange(reservation)) return reservation.inTransit ? 'inTransit' : 'fixed';
  return signedOut.includes(reservation.card) ? 'signedOut' : undefined;
}

/** Which reservations to pause until that day, and which cannot be paused. A longer pause is not cut short. */
export function planAway(
  reservations: readonly Owned<Reservation>[],
  until: string,
  signedOut: readonly CardId[],
): { pauses: Pause[]; stuck: Stuck[] } {
  const judged = reservations
    .filter((reservation) => groupOf(reservation) !== 'past' && !isPausedTo(until, reservation))
    .map((reservation) => ({ reservation, reason: whyStuck(reservation, signedOut) }));
  return {
    pauses: judged.flatMap(({ reservation, reason }) => (reason ? [] : [{ reservation, until }])),
    stuck: judged.flatMap(({ reservation, reason }) => (reason ? [{ reservation, reason }] : [])),
  };
}

/** The pause that puts a reservation back as it was before this one. */
export function undoing({ reservation }: Pause): Pause {
  return { reservation, until: reservation.pausedUntil ?? null };
}

/** Soonest first. A loan that is due on the day of return counts, and so does one that is overdue. */
export function dueBy<Row extends Loan>(until: string, loans: readonly Row[]): Row[] {
  return sortBy(loans, 'dueDate').filter(({ dueDate }) => dueDate <= until);
}

/** A sentence for each reason, naming its titles. */
export function describeFailures(failed: FailedPause[], sentence: 'pause.notPaused' | 'pause.notResumed'): string {
  return Object.entries(groupBy(failed, ({ error }) => errorMessage(error)))
    .map(([reason, alike]) => {
      const titles = alike.map(({ reservation }) => t('common.quoted', { title: reservation.title }));
      return joinSentences(t(sentence, { titles, count: titles.length }), reason);
    })
    .join('\n');
}
