import moment from 'moment';

import { cardBlock } from '../../../contract/rules/standing';
import type { Profile } from '../../../contract/schemas/members';
import { formatFullDate } from '../app/dates';
import { standingStrings as strings } from '../strings/account';
import type { HeldCard } from './cards';

const EXPIRY_WARNING_DAYS = 30;

/** Why a card cannot be used. */
export interface CardProblem {
  /** A few words, for the card itself, which others may see. */
  headline: string;
  reason: string;
}

export interface StandingNews {
  kind: 'unusable' | 'expiring' | 'owing' | 'inCredit';
  headline: string;
  reason?: string;
}

/** `today` is the city's date. */
export function cardProblem(member: Profile, today: string, holder?: string): CardProblem | undefined {
  const { expiresOn = today, blocked = '' } = member;
  const block = cardBlock(member, today);
  if (block === 'expired')
    return { headline: strings.expired(formatFullDate(expiresOn), holder), reason: strings.renewIt };
  return block && { headline: strings.blocked(holder), reason: blocked };
}

/** "€2.90", or "2.90" in a city that names no currency. */
function formatMoney(minorUnits: number, currency: string | null | undefined): string {
  const format = new Intl.NumberFormat('en', currency ? { style: 'currency', currency } : { minimumFractionDigits: 2 });
  return format.format(minorUnits / 10 ** (format.resolvedOptions().minimumFractionDigits ?? 2));
}

/** What there is to say of a card, the most pressing first. */
export function standingNews({ member, holder }: HeldCard, today: string, currency?: string | null): StandingNews[] {
  const { expiresOn, balance = 0 } = member;
  const news: StandingNews[] = [];
  const problem = cardProblem(member, today, holder);
  if (problem) news.push({ kind: 'unusable', ...problem });
  const daysLeft = moment.utc(expiresOn).diff(moment.utc(today), 'days');
  if (expiresOn && daysLeft >= 0 && daysLeft <= EXPIRY_WARNING_DAYS) {
    const reason = strings.renewBy(formatFullDate(expiresOn));
    news.push({ kind: 'expiring', headline: strings.expires(daysLeft, holder), reason });
  }
  if (balance > 0) news.push({ kind: 'owing', headline: strings.owes(formatMoney(balance, currency), holder) });
  if (balance < 0) news.push({ kind: 'inCredit', headline: strings.inCredit(formatMoney(-balance, currency), holder) });
  return news;
}
