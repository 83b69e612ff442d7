/** Android shows a push only in a channel that the app has made. */
export const PUSH_CHANNEL = 'alerts';
