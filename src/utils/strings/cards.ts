export const cardsStrings = {
  whose: 'Whose card',
  /** What belongs to some of the cards, after their holders' names. */
  theirs: (holders: readonly string[], what: string) => (holders.length > 0 ? `${holders.join(', ')}: ${what}` : what),
  /** A control's name, where the same control may be there for another card. */
  controlFor: (name: string, holder: string | undefined) => (holder ? `${name}, for ${holder}` : name),
  ended: (holder: string, others: number) =>
    others === 0 ? `The session has ended for ${holder}.` : `The sessions have ended for ${holder} and ${others} more.`,
  onHome: (count: number) => `Show any of ${count} cards`,
  forLaterOf: (holder: string) => `This list is kept on the main card, for ${holder}.`,
  manage: 'Cards on this device',
  manageNote: 'Add a child’s or a partner’s card, or remove one',
  intro: 'Keep your household’s cards together, and see all their loans, reservations and messages in one place.',
  mainNote: 'Home’s greeting, your library and For later go by the main card.',
  main: 'Main card',
  makeMain: 'Make main',
  sessionEnded: 'Session ended',
  ending: (cardNo: string) => `Ends in ${cardNo.slice(-4)}`,
  add: 'Add a card',
  addIntro: 'Enter the other card’s number and its own password. Anyone who uses this device will see its account.',
  added: 'The card is now on this device.',
  full: (most: number) => `This device holds ${most} cards, which is the most. Remove one to add another.`,
  remove: 'Remove',
  removeTitle: 'Remove this card?',
  removeBody: (name: string) =>
    `The card of ${name} leaves this device, with all that is saved of it here. Its loans and reservations stay with the library.`,
  keep: 'Keep it',
  signOutNote: 'Signing out removes every card, their loans and recent searches from this device.',
  removed: 'Card removed.',
} as const;
