import * as Notifications from 'expo-notifications';

import { type Reminder, REMINDER_SCREENS, type ReminderScreen } from '../../utils/account/reminders';
import { t } from '../../utils/app/language';
import { takingTurns } from '../../utils/app/takingTurns';
import { reportError } from './crashReports';
import { listenForNotificationTaps } from './notificationTaps';

const CHANNEL = 'reminders';

export const canNotify: boolean = true;

/** Android needs the channel before it will ask for permission. On iOS the call does nothing. */
async function createChannel(): Promise<void> {
  const importance = Notifications.AndroidImportance.DEFAULT;
  await Notifications.setNotificationChannelAsync(CHANNEL, { name: t('reminders.channel'), importance });
}

export async function notificationsAllowed(): Promise<boolean> {
  return (await Notifications.getPermissionsAsync()).granted;
}

/** Prompts if the system still allows a prompt, and tells whether notifications may be shown. */
export async function askToNotify(): Promise<boolean> {
  await createChannel();
  return (await Notifications.requestPermissionsAsync({ ios: { allowAlert: true, allowSound: true } })).granted;
}

/** Changes run one at a time, or a slow one could put back what a sign-out has just removed. */
const inTurn = takingTurns(reportError);

/** Makes these the only scheduled reminders. Those that stay are replaced in place, so stopping midway loses none. */
export function scheduleOnly(reminders: readonly Reminder[]): void {
  inTurn(async () => {
    const wanted = new Set(reminders.map(({ id }) => id));
    for (const { identifier } of await Notifications.getAllScheduledNotificationsAsync()) {
      if (!wanted.has(identifier)) await Notifications.cancelScheduledNotificationAsync(identifier);
    }
    if (reminders.length > 0) await createChannel();
    for (const { id, at, title, body, screen } of reminders) {
      await Notifications.scheduleNotificationAsync({
        identifier: id,
        content: { title, body, sound: true, data: { screen } },
        trigger: { type: Notifications.SchedulableTriggerInputTypes.DATE, date: at, channelId: CHANNEL },
      });
    }
  });
}

export function dismissShown(): void {
  inTurn(Notifications.dismissAllNotificationsAsync);
}

/** Includes the tap that launched the app. Returns an unsubscribe function. */
export function listenForTaps(onTap: (screen: ReminderScreen) => void): () => void {
  return listenForNotificationTaps((data) => REMINDER_SCREENS.find((name) => name === data?.screen), onTap);
}

// Without a handler, a reminder or a push that comes while the app is open would be dropped.
Notifications.setNotificationHandler({
  handleNotification: async () => ({
    shouldShowBanner: true,
    shouldShowList: true,
    shouldPlaySound: false,
    shouldSetBadge: false,
  }),
});
