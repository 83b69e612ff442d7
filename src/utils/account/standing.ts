import type { Profile } from '../../../contract/schemas/members';
import { formatFullDate } from '../app/dates';
import { standingStrings as strings } from '../strings/account';

/** Why a card cannot be used. */
export interface CardProblem {
  /** A few words, for the card itself, which others may see. */
  headline: string;
  reason: string;
}

/** `today` is the city's date. */
export function cardProblem({ expiresOn, blocked }: Profile, today: string): CardProblem | undefined {
  // Some systems call an expired card blocked as well, which says less.
  if (expiresOn !== undefined && expiresOn < today) {
    return { headline: strings.expired(formatFullDate(expiresOn)), reason: strings.expiredReason };
  }
  return blocked === undefined ? undefined : { headline: strings.blocked, reason: blocked };
}

/** "€2.90", or "2.90" in a city that names no currency. */
export function formatMoney(minorUnits: number, currency: string | null | undefined): string {
  const format = new Intl.NumberFormat('en', currency ? { style: 'currency', currency } : { minimumFractionDigits: 2 });
  return format.format(minorUnits / 10 ** (format.resolvedOptions().minimumFractionDigits ?? 2));
}
