export interface StandingFacts {
  expiresOn?: string;
  blocked?: string;
}

/** Why a card cannot borrow, renew or reserve on the city's `today`. It is good through its last day. */
export function cardBlock({ expiresOn, blocked }: StandingFacts, today: string): 'expired' | 'blocked' | undefined {
  // Some systems also flag an expired card as blocked. Expired is the more useful reason, so it comes first.
  if (expiresOn !== undefined && expiresOn < today) return 'expired';
  return blocked === undefined ? undefined : 'blocked';
}

/** Library systems write a date in the year 9999 for an expiry or an end that never comes. */
export function isNever(date: string): boolean {
  return date.startsWith('9999');
}
