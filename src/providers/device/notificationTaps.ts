import * as Notifications from 'expo-notifications';

/**
 * Hears taps on the notifications in whose data `read` finds something, including the tap that started the app.
 * Returns the way to stop.
 */
export function hearTaps<Found>(
  read: (data?: Record<string, unknown>) => Found | undefined,
  onTap: (found: Found) => void,
): () => void {
  const hear = (response: Notifications.NotificationResponse | null): void => {
    const found = read(response?.notification.request.content.data);
    if (found === undefined) return;
    // Otherwise the same tap would be heard again by the next listener.
    Notifications.clearLastNotificationResponse();
    onTap(found);
  };
  hear(Notifications.getLastNotificationResponse());
  const subscription = Notifications.addNotificationResponseReceivedListener(hear);
  return () => subscription.remove();
}
