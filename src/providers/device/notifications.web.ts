import type { Reminder, ReminderScreen } from '../../utils/account/reminders';

// A closed web page cannot show a notification unless a server pushes it, so reminders are for the phone app alone.

export const canNotify: boolean = false;

export async function notificationsAllowed(): Promise<boolean> {
  return false;
}

export async function askToNotify(): Promise<boolean> {
  return false;
}

export function scheduleOnly(_reminders: readonly Reminder[]): void {}

export function dismissShown(): void {}

export function listenForTaps(_onTap: (screen: ReminderScreen) => void): () => void {
  return () => {};
}
