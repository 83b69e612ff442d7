export interface StandingFacts {
  expiresOn?: string;
  blocked?: string;
}

/** A card is good through its last day. Dates are YYYY-MM-DD, and `today` is the city's. */
export function hasExpired({ expiresOn }: StandingFacts, today: string): boolean {
  return expiresOn !== undefined && expiresOn < today;
}

/** Why a card cannot borrow, renew or reserve. Some systems call an expired card blocked as well, which says less. */
export function cardBlock(card: StandingFacts, today: string): 'expired' | 'blocked' | undefined {
  if (hasExpired(card, today)) return 'expired';
  return card.blocked === undefined ? undefined : 'blocked';
}
