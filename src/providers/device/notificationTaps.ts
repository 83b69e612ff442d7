import * as Notifications from 'expo-notifications';

/**
 * Listens for taps on notifications whose data `read` recognises, including the tap that launched the app.
 * Returns an unsubscribe function.
 */
export function listenForNotificationTaps<Found>(
  read: (data?: Record<string, unknown>) => Found | undefined,
  onTap: (found: Found) => void,
): () => void {
  const handle = (response: Notifications.NotificationResponse | null): void => {
    const found = read(response?.notification.request.content.data);
    if (found === undefined) return;
    // Otherwise the next listener would get the same tap again.
    Notifications.clearLastNotificationResponse();
    onTap(found);
  };
  handle(Notifications.getLastNotificationResponse());
  const subscription = Notifications.addNotificationResponseReceivedListener(handle);
  return () => subscription.remove();
}
