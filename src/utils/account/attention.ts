import sortBy from 'lodash/sortBy';
import uniq from 'lodash/uniq';

import type { Loan, Reservation } from '../../../contract/schemas/circulation';
import { dayAhead, daysUntil, formatDate } from '../app/dates';
import { t } from '../app/language';
import { type Owned, theirs } from './cards';
import { urgencyOf } from './loans';
import type { StandingNews } from './standing';

export interface Attention {
  kind: 'overdue' | 'dueSoon' | 'ready' | Exclude<StandingNews['kind'], 'inCredit'>;
  headline: string;
  titles: string;
}

function about<Row extends Owned<{ title: string }>>(
  kind: Attention['kind'],
  rows: Row[],
  headline: (first: Row) => string,
): Attention[] {
  const [first] = rows;
  const holders = uniq(rows.flatMap(({ holder }) => holder ?? []));
  return first
    ? [
        {
          kind,
          headline: headline(first),
          titles: theirs(holders, t('home.andMore', { title: first.title, count: rows.length - 1 })),
        },
      ]
    : [];
}

function describeDueSoon(count: number, days: number): string {
  return t(`home.dueSoon.${dayAhead(days)}`, { count, inDays: t('dates.inDays', { count: days }) });
}

function describeReady(count: number, date: string | undefined): string {
  return date === undefined ? t('home.ready', { count }) : t('home.readyBy', { count, date });
}

/** What needs the member today, the most pressing first. */
export function needsAttention(
  loans: readonly Owned<Loan>[],
  reservations: readonly Owned<Reservation>[],
  now: number,
): Attention[] {
  const byDueDate = sortBy(loans, 'dueDate');
  const overdue = byDueDate.filter((loan) => urgencyOf(loan, now) === 'overdue');
  const dueSoon = byDueDate.filter((loan) => urgencyOf(loan, now) === 'dueSoon');
  const ready = sortBy(
    reservations.filter(({ state }) => state === 'ready'),
    'pickupBy',
  );
  return [
    ...about('overdue', overdue, () => t('home.overdue', { count: overdue.length })),
    ...about('dueSoon', dueSoon, ({ dueDate }) => describeDueSoon(dueSoon.length, daysUntil(dueDate, now))),
    ...about('ready', ready, ({ pickupBy }) => describeReady(ready.length, pickupBy && formatDate(pickupBy, now))),
  ];
}

/** Adds the cards' standing: an unusable card first, an expiry or a debt last. A credit is left out. */
export function withStanding(attention: readonly Attention[], news: readonly StandingNews[]): Attention[] {
  const ofCards = news.flatMap(({ kind, headline, reason = t('standing.seeBalance') }) =>
    kind === 'inCredit' ? [] : { kind, headline, titles: reason },
  );
  return sortBy([...attention, ...ofCards], ({ kind }) => kind !== 'unusable');
}
