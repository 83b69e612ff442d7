import countBy from 'lodash/countBy';
import sortBy from 'lodash/sortBy';
import moment from 'moment';

import type { Loan, Reservation } from '../../../contract/schemas/circulation';
import { joinSentences } from '../app/joinFacts';
import { t } from '../app/language';
import { type Owned, theirs } from './cards';

export const REMINDER_SCREENS = ['MyLibrary', 'Reservations'] as const;
export type ReminderScreen = (typeof REMINDER_SCREENS)[number];

export interface Reminder {
  /** The same for the same card, day and screen, so that scheduling it again replaces it. */
  id: string;
  at: number;
  title: string;
  body: string;
  screen: ReminderScreen;
}

const HOUR = 9;
const DAYS_OF_NOTICE = 3;
/** iOS keeps no more than this. The later ones are scheduled as the app is used. */
const MOST_SCHEDULED = 64;

const daysBefore = (date: string, days: number): string => moment.utc(date).subtract(days, 'days').format('YYYY-MM-DD');

function reminderOn(day: string, screen: ReminderScreen, title: string, body: string): Reminder {
  return { id: `${screen}-${day}`, at: moment(day).hour(HOUR).valueOf(), title, body, screen };
}

function loanReminders(loans: readonly Pick<Loan, 'dueDate'>[]): Reminder[] {
  const dueToday = countBy(loans, 'dueDate');
  const dueSoon = countBy(loans, ({ dueDate }) => daysBefore(dueDate, DAYS_OF_NOTICE));
  return Object.keys({ ...dueToday, ...dueSoon }).map((day) => {
    const [today, soon] = [dueToday[day], dueSoon[day]];
    const body = joinSentences(
      today !== undefined && t('reminders.dueToday', { count: today }),
      soon !== undefined && t('reminders.dueIn', { count: soon, inDays: t('dates.inDays', { count: DAYS_OF_NOTICE }) }),
    );
    return reminderOn(day, 'MyLibrary', today ? t('reminders.dueTodayTitle') : t('reminders.dueSoonTitle'), body);
  });
}

function pickupReminders(reservations: readonly Pick<Reservation, 'state' | 'pickupBy'>[]): Reminder[] {
  const days = reservations.flatMap(({ state, pickupBy }) =>
    state === 'ready' && pickupBy ? [daysBefore(pickupBy, 1)] : [],
  );
  return Object.entries(countBy(days)).map(([day, count]) =>
    reminderOn(day, 'Reservations', t('reminders.pickupTitle'), t('reminders.pickup', { count })),
  );
}

/** The loans and reservations of one card. */
type CardItems = Owned<{ loans?: readonly Loan[]; reservations?: readonly Reservation[] }>;

function remindersOf({ card, holder, loans = [], reservations = [] }: CardItems): Reminder[] {
  return [...loanReminders(loans), ...pickupReminders(reservations)].map((reminder) => ({
    ...reminder,
    id: `${reminder.id}-${card}`,
    title: theirs(holder ? [holder] : [], reminder.title),
  }));
}

/**
 * Future reminders by the device's clock, soonest first. Each card gets at most two a day: one for loans, one for
 * pickups.
 */
export function reminderSchedule(cards: readonly CardItems[], now: number): Reminder[] {
  const coming = cards.flatMap(remindersOf).filter(({ at }) => at > now);
  return sortBy(coming, 'at').slice(0, MOST_SCHEDULED);
}
