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

/** Adds the cards' standing. Each kind gets one row, so that a household's still fits on the screen. */
export function withStanding(attention: readonly Attention[], news: readonly Owned<StandingNews>[]): Attention[] {
  function rowOf(kind: 'unusable' | 'expiring' | 'owing'): Attention[] {
    const [first, ...others] = news.filter((one) => one.kind === kind);
    if (!first) return [];
    const holders = others.flatMap(({ holder }) => holder ?? []);
    const titles = holders.length > 0 ? t('standing.alsoFor', { holders }) : (first.reason ?? t('standing.seeBalance'));
    return [{ kind, headline: first.headline, titles }];
  }
  return [...rowOf('unusable'), ...attention, ...rowOf('expiring'), ...rowOf('owing')];
}
