import { countOf } from './common';

const areDue = (count: number): string => `${countOf(count, 'loan')} ${count === 1 ? 'is' : 'are'} due`;

/** Notifications show on the lock screen, so they give counts and never a title. */
export const reminderStrings = {
  channel: 'Due dates and pickups',
  dueTodayTitle: 'Due today',
  dueSoonTitle: 'Due soon',
  dueToday: (count: number) => `${areDue(count)} today.`,
  dueIn: (count: number, days: number) => `${areDue(count)} in ${countOf(days, 'day')}.`,
  pickupTitle: 'Ready to collect',
  pickup: (count: number) => `Tomorrow is the last day to collect ${countOf(count, 'reservation')}.`,
  section: 'Reminders',
  switchLabel: 'Due date and pickup reminders',
  switchDescription:
    'From 09:00, three days before a loan is due, on the day, and the day before a last pickup day. They never show a title.',
  blocked: 'Notifications are off for this app. Allow them in your phone’s settings to get reminders.',
  phoneOnly: 'The phone app reminds you before a loan is due or a reservation runs out.',
} as const;
