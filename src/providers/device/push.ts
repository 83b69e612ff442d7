import * as Notifications from 'expo-notifications';
import { Platform } from 'react-native';

import { PUSH_CHANNEL } from '../../../contract/rules/push';
import type { PushData } from '../../../contract/schemas/alerts';
import { t } from '../../utils/app/language';
import { buildSettings } from './buildSettings';
import { reportError } from './crashReports';
import { listenForNotificationTaps } from './notificationTaps';

const TOKEN_TIMEOUT_MS = 15_000;

/** Whether this build has what Expo needs to reach it. */
export function canPush(): boolean {
  return buildSettings().push?.[Platform.OS === 'ios' ? 'ios' : 'android'] === true;
}

async function askExpo(): Promise<string> {
  const importance = Notifications.AndroidImportance.DEFAULT;
  await Notifications.setNotificationChannelAsync(PUSH_CHANNEL, { name: t('alerts.channel'), importance });
  // It reads the project id from the app's config, and from then on tells Expo when Apple or Google changes its token.
  return (await Notifications.getExpoPushTokenAsync()).data;
}

/** Undefined if Apple, Google or Expo gives none. It never prompts. */
export function pushToken(): Promise<string | undefined> {
  return new Promise((resolve) => {
    // Cut off from Apple, iOS does not fail: it waits.
    const timer = setTimeout(() => resolve(undefined), TOKEN_TIMEOUT_MS);
    void askExpo()
      .then(resolve, reportError)
      .finally(() => {
        clearTimeout(timer);
        resolve(undefined);
      });
  });
}

/** Otherwise the app would go on calling Expo at each start. */
export function stopPush(): void {
  Notifications.setAutoServerRegistrationEnabledAsync(false).catch(reportError);
}

/** Only a push names a message: a reminder does not. */
const messageIn = (data?: Partial<PushData>): string | undefined => data?.messageId;

/** Listens for pushes that arrive while the app is open, and for taps on any. Returns an unsubscribe function. */
export function listenForPushes(onArrival: () => void, onTap: () => void): () => void {
  const arrivals = Notifications.addNotificationReceivedListener(({ request }) => {
    if (messageIn(request.content.data)) onArrival();
  });
  const stopListening = listenForNotificationTaps(messageIn, onTap);
  return () => {
    arrivals.remove();
    stopListening();
  };
}
