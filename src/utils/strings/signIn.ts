import { MIN_PASSWORD_LENGTH } from '../../../contract/rules/limits';

export const signInStrings = {
  signIn: 'Sign in',
  intro: 'Sign in with your library card to see your loans, reserve books and show your card.',
  expired: 'Your session has ended.',
  expiredIntro: 'Your session has ended. Sign in again to carry on where you were.',
  cardNumber: 'Card number',
  cardHint: (letters: boolean | undefined) =>
    `The ${letters ? 'letters and digits' : 'number'} under the barcode on your card.`,
  cardUnlike: 'That is not a card number.',
  cardRequired: 'Enter your card number.',
  password: 'Password',
  passwordRequired: 'Enter your password.',
  showCharacters: 'Show characters',
  hideCharacters: 'Hide characters',
  locked: 'Too many wrong tries. The form is locked for 60 seconds.',
  lockedButton: (seconds: number) => `Sign in (wait ${seconds} s)`,
  offline: 'You are offline. Signing in needs a connection.',
  help: 'No card yet, or forgotten your password?\nAny library desk can help.',
  helpToJoin: 'No card yet? Ask at any library desk.',
  forgotten: 'Forgotten password?',
  join: 'Join the library online',
  findLibrary: 'Find a library',
} as const;

export const passwordStrings = {
  intro: 'You stay signed in here, and are signed out everywhere else.',
  current: 'Current password',
  currentRequired: 'Enter your current password.',
  next: 'New password',
  nextHint: `At least ${MIN_PASSWORD_LENGTH} characters. A few words make a strong one.`,
  nextTooShort: `Use at least ${MIN_PASSWORD_LENGTH} characters.`,
  repeat: 'Repeat new password',
  repeatDiffers: 'This is not the same as the new password.',
  submit: 'Change password',
  changed: 'Your password has been changed.',
  unconfirmed:
    'The library’s answer did not arrive, so your password may or may not have changed. Tap Change password again to make sure.',
  earlierChange:
    'Your earlier change may have gone through. If so, your current password is the new one that you chose then.',
  offline: 'You are offline. Changing your password needs a connection.',
} as const;
