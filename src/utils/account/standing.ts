import moment from 'moment';

import { cardBlock } from '../../../contract/rules/standing';
import type { Profile } from '../../../contract/schemas/members';
import { dayAhead, formatFullDate } from '../app/dates';
import { t } from '../app/language';
import { formatMoney } from '../app/numbers';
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
    return {
      headline: t('standing.expired', { date: formatFullDate(expiresOn), holder }),
      reason: t('standing.renewIt'),
    };
  return block && { headline: t('standing.blocked', { holder }), reason: blocked };
}

/** The notices about a card (unusable, expiring, balance), most urgent first. */
export function standingNews({ member, holder }: HeldCard, today: string, currency?: string | null): StandingNews[] {
  const { expiresOn, balance = 0 } = member;
  const news: StandingNews[] = [];
  const problem = cardProblem(member, today, holder);
  if (problem) news.push({ kind: 'unusable', ...problem });
  const daysLeft = moment.utc(expiresOn).diff(moment.utc(today), 'days');
  if (expiresOn && daysLeft >= 0 && daysLeft <= EXPIRY_WARNING_DAYS) {
    const reason = t('standing.renewBy', { date: formatFullDate(expiresOn) });
    news.push({
      kind: 'expiring',
      headline: t(`standing.expires.${dayAhead(daysLeft)}`, { count: daysLeft, holder }),
      reason,
    });
  }
  if (balance > 0)
    news.push({ kind: 'owing', headline: t('standing.owes', { sum: formatMoney(balance, currency), holder }) });
  if (balance < 0)
    news.push({ kind: 'inCredit', headline: t('standing.inCredit', { sum: formatMoney(-balance, currency), holder }) });
  return news;
}
