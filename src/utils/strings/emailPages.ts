import type { LinkWording } from '../alerts/links';

export const forgottenStrings = {
  intro: 'Enter your card number, and the library will email you a link to set a new password.',
  submit: 'Email me a link',
  offline: 'You are offline. Asking for a link needs a connection.',
  sentTitle: 'Check your email',
  sentBody: (cardNo: string) =>
    `If the library has an email address for card ${cardNo}, a link is on its way. It works once, within an hour.`,
  askAgain: 'Ask again',
  noEmail:
    'Never gave the library an email address? Take your card to any library desk, and staff will set a new password.',
  nothingCame:
    'Nothing after a few minutes? Look in your spam folder. If the library has no address for you, any library desk can set a new password.',
} as const;

const MISSING = {
  title: 'Open the link in your email',
  body: 'This page works only from the whole link, and does not keep it after a reload.',
};

export const resetStrings = {
  intro: 'Choose a new password. Your card will be signed out on every device.',
  submit: 'Set password',
  newLink: 'Ask for a new link',
} as const;

export const resetWording: LinkWording = {
  missing: MISSING,
  done: { title: 'Your password is set', body: 'Sign in with your card number and your new password.' },
  spent: {
    title: 'This link no longer works',
    body: 'It has been used, or is over an hour old, so the password that you typed was not set.',
  },
  maybeDone: {
    title: 'Your password may be set already',
    body: 'The link has been used, probably by your earlier try. Sign in with the password that you chose then.',
  },
};

export const confirmEmailStrings = {
  title: 'Use this address for your card?',
  body: 'The library will send your alerts and password links to it. If you did not ask for this, just close this page.',
  submit: 'Confirm my address',
} as const;

export const confirmEmailWording: LinkWording = {
  missing: MISSING,
  done: { title: 'Your address is confirmed', body: 'You can change it, or turn alerts on and off, in Settings.' },
  spent: {
    title: 'This link no longer works',
    body: 'It is too old, or a later change has replaced it. Settings shows your address, and can send a new link.',
  },
};

export const alertsOffStrings = {
  title: 'Turn off email alerts?',
  body: 'The library will stop emailing you about reservations and due dates. Its messages will still be in the app.',
  submit: 'Turn off alerts',
} as const;

export const alertsOffWording: LinkWording = {
  missing: MISSING,
  done: { title: 'Email alerts are off', body: 'You can turn them on again in Settings.' },
  spent: { title: 'This link no longer works', body: 'You can turn email alerts off in Settings.' },
};

export const linkStrings = {
  offline: 'You are offline. This link needs a connection.',
  openSettings: 'Open Settings',
} as const;

export const emailFormStrings = {
  intro: 'The library uses your address for alerts, and for a link if you forget your password.',
  current: (email: string) => `Your address is ${email}.`,
  email: 'Email address',
  newEmail: 'New email address',
  emailHint: 'It counts once you follow the link sent to it.',
  unchanged: 'That is your address already.',
  passwordHint: 'The one that you sign in with.',
  submit: 'Send link',
  sent: (email: string) => `A link is on its way to ${email}.`,
  remove: 'Remove my email address',
  removeNote: 'Without one you get no email alerts, and only a library desk can replace a forgotten password.',
  removed: 'Your email address has been removed.',
  offline: 'You are offline. Changing your email address needs a connection.',
} as const;
