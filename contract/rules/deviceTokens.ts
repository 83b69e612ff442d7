/** Sent with a sign-in: the `deviceToken` of each card that has signed in on the device, separated by commas. */
export const DEVICE_TOKENS_HEADER = 'x-device-tokens';

export const MAX_DEVICE_TOKENS = 10;
