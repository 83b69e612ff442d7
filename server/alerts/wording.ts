/** Every sentence of an email or a push. A message's own title and body are added as they are. */
export const WORDING = {
  greeting: (name: string) => `Hello ${name},`,
  sender: (city: string) => `${city} libraries`,
  whichCard: (ending: string) => `This email is about the library card ending in ${ending}.`,

  seeMessages: 'See your messages:',
  turnOff: 'To stop these emails:',

  digestSubject: (count: number) => (count === 1 ? 'A loan is due soon' : `${count} loans are due soon`),
  dueOn: (date: string) => `Due on ${date}:`,
  seeLoans: 'Please return or renew your loans in time. See them here:',

  resetSubject: 'Choose a new library password',
  resetLink: 'Follow this link to choose a new password. It works once, within an hour of your asking for it.',
  resetUnasked: 'If you did not ask for it, do nothing. Your password stays as it is.',

  confirmSubject: 'Confirm your email address',
  confirmLink: 'Follow this link within a day to get library alerts and password resets at this address.',
  confirmUnasked: 'If you did not ask for it, do nothing. This address will not be used.',

  pushReady: 'A reservation is ready to collect.',
  pushOther: 'You have a new message from the library.',
};

/** Tells a household's cards apart, and is too little to sign in with. */
export function cardEnding(cardNo: string): string {
  return cardNo.slice(-Math.min(4, Math.ceil(cardNo.length / 2)));
}
