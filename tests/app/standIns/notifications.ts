type Permission = 'undetermined' | 'granted' | 'denied';

const IOS_KEEPS = 64;

const fresh = () => ({
  permission: 'undetermined' as Permission,
  /** What the member says to the system's prompt. */
  answer: 'granted' as Permission,
  prompts: 0,
  channels: new Set<string>(),
  scheduled: new Map(),
  onLockScreen: [],
  lastResponse: null,
  listeners: new Set<(response) => void>(),
  arrivalListeners: new Set<(notification) => void>(),
  /** What Expo gives this phone. With none, the call fails. */
  pushToken: 'ExponentPushToken[first]' as string | Promise<string> | undefined,
  /** Whether the module calls Expo at each start, as it does once it has had a token. */
  callsExpo: false,
});

/** The phone's notification centre. */
export const notificationCentre = fresh();
const mockCentre = notificationCentre;
const mockLimit = IOS_KEEPS;

/** The reminder fires and the member taps it, whether or not the app is running. */
export function tapNotification(request) {
  notificationCentre.lastResponse = { notification: { request } };
  notificationCentre.listeners.forEach((listener) => listener(notificationCentre.lastResponse));
}

/** A push arrives while the app is open. */
export function receivePush(request) {
  notificationCentre.arrivalListeners.forEach((listener) => listener({ request }));
}

beforeEach(() => void Object.assign(notificationCentre, fresh()));

jest.mock('expo-notifications', () => {
  const isIos = require('react-native').Platform.OS === 'ios';
  const permissions = async () => ({ status: mockCentre.permission, granted: mockCentre.permission === 'granted' });
  return {
    AndroidImportance: jest.requireActual('expo-notifications/build/NotificationChannelManager.types')
      .AndroidImportance,
    SchedulableTriggerInputTypes: { DATE: 'date' },
    setNotificationHandler() {},
    setNotificationChannelAsync: async (id) => mockCentre.channels.add(id),
    getPermissionsAsync: permissions,
    async requestPermissionsAsync() {
      // Android shows no prompt until the app has a channel.
      if (mockCentre.permission === 'undetermined' && (isIos || mockCentre.channels.size > 0)) {
        mockCentre.prompts += 1;
        mockCentre.permission = mockCentre.answer;
      }
      return permissions();
    },
    getAllScheduledNotificationsAsync: async () => [...mockCentre.scheduled.values()],
    async scheduleNotificationAsync(request) {
      const isFull = mockCentre.scheduled.size >= mockLimit && !mockCentre.scheduled.has(request.identifier);
      if (isIos && (mockCentre.permission !== 'granted' || isFull)) return;
      mockCentre.scheduled.set(request.identifier, request);
    },
    cancelScheduledNotificationAsync: async (id) => mockCentre.scheduled.delete(id),
    dismissAllNotificationsAsync: async () => void (mockCentre.onLockScreen = []),
    async getExpoPushTokenAsync() {
      const data = await mockCentre.pushToken;
      if (!data) throw new Error('Error encountered while fetching Expo token');
      mockCentre.callsExpo = true;
      return { type: 'expo', data };
    },
    setAutoServerRegistrationEnabledAsync: async (enabled) => void (mockCentre.callsExpo = enabled),
    addNotificationReceivedListener(listener) {
      mockCentre.arrivalListeners.add(listener);
      return { remove: () => mockCentre.arrivalListeners.delete(listener) };
    },
    getLastNotificationResponse: () => mockCentre.lastResponse,
    clearLastNotificationResponse: () => void (mockCentre.lastResponse = null),
    addNotificationResponseReceivedListener(listener) {
      mockCentre.listeners.add(listener);
      return { remove: () => mockCentre.listeners.delete(listener) };
    },
  };
});
