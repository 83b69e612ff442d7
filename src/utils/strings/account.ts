export const cardStrings = {
  codeKind: 'Show the card as',
  barcode: 'Barcode',
  qr: 'QR',
  cardOf: (city: string | undefined) => city ?? 'Library card',
  codeName: (kind: 'barcode' | 'qr', cardNo: string) =>
    `Your card’s ${kind === 'qr' ? 'QR code' : 'barcode'}: ${[...cardNo].join(' ')}`,
  tooLongForBars: 'Too long for a barcode on this screen. The desk can scan this QR code, or type the number.',
  validAsOf: (date: string) => `Valid as of ${date}`,
  expires: (date: string) => `Expires ${date}`,
  unconfirmed: (date: string) => `Sign in to check that this card is still valid. Last confirmed ${date}.`,
  advice: 'Hold the screen up to the scanner.',
} as const;

/** `holder` is the member's name, where a device has several cards. */
export const standingStrings = {
  expired: (date: string, holder?: string) =>
    holder ? `${holder}’s card expired on ${date}.` : `This card expired on ${date}.`,
  expires: (days: number, holder?: string) => {
    const when = ['today', 'tomorrow'][days] ?? `in ${days} days`;
    return holder ? `${holder}’s card expires ${when}.` : `Your card expires ${when}.`;
  },
  renewBy: (date: string) => `Please renew it at your library by ${date}.`,
  renewIt: 'Please renew it at your library.',
  blocked: (holder?: string) =>
    holder ? `${holder}’s card cannot be used just now.` : 'This card cannot be used just now.',
  problem: ({ headline, reason }: { headline: string; reason: string }) => `${headline} ${reason}`,
  owes: (sum: string, holder?: string) => (holder ? `${holder} owes ${sum}.` : `You owe ${sum}.`),
  inCredit: (sum: string, holder?: string) => (holder ? `${holder} is ${sum} in credit.` : `You are ${sum} in credit.`),
  seeBalance: 'See it in My Library.',
  pay: 'Pay',
  payFor: (holder: string) => `Pay for ${holder}`,
} as const;

export const settingsStrings = {
  guestTitle: 'You are not signed in',
  guestBody: 'Sign in to set reminders, change your password and choose what the library keeps.',
  guestBodyPlain: 'Sign in to set reminders.',
  homeLibrary: (name: string) => `Home library: ${name}`,
  myData: 'My data',
  offline: 'Changing your password or loan history needs a connection.',
  keepHistory: 'Keep my loan history',
  keepHistoryOn: 'The library keeps a list of what you have borrowed and returned.',
  keepHistoryOff: 'Once you return something, nothing ties it to you.',
  eraseTitle: 'Erase your loan history?',
  eraseBody: 'These are erased for good, now and each time you return something:',
  erasedKinds: [
    'Past loans',
    'Collected, cancelled and expired reservations',
    'Ordered or rejected requests for books you have returned',
    'The messages about all of these',
  ],
  eraseSpares: 'Current loans, open reservations and open requests stay.',
  eraseDismiss: 'Keep it',
  erased: 'Your loan history has been erased.',
  changePassword: 'Change password',
  changePasswordNote: 'Also signs you out on other devices.',
  signOut: 'Sign out',
  signOutNote: 'Signing out removes your card, loans and recent searches from this device.',
  signedOut: 'You are signed out.',
} as const;
