import keyBy from 'lodash/keyBy';
import sortBy from 'lodash/sortBy';

import type { Loan, Renewals } from '../../../contract/schemas/circulation';
import { t } from '../app/language';
import { errorMessage } from '../remote/errorMessage';
import { isUnconfirmed } from '../remote/outcome';
import type { ApiError, Outcome } from '../remote/remote';
import { type CardId, type Owned, rowKey } from './cards';

/** How each card's call ended. */
export type RenewalOutcomes = Record<CardId, Outcome<Renewals>>;

export interface RenewalResult {
  /** As it was before. */
  loan: Owned<Loan>;
  /** One of the two. */
  newDueDate?: string;
  whyNot?: string;
}

export function firstFailure(outcomes: RenewalOutcomes): ApiError | undefined {
  return Object.values(outcomes).find((outcome) => !outcome.ok)?.error;
}

function resultOf(loan: Owned<Loan>, outcome: Outcome<Renewals> | undefined, listed: Loan | undefined): RenewalResult {
  const [reply, error] = outcome?.ok ? [outcome.data] : [undefined, outcome?.error];
  // A reply may be lost, on its way from the backend or to it, so a loan also counts as renewed if the list shows that.
  const shown = (!error || isUnconfirmed(error)) && listed && listed.renewCount > loan.renewCount ? listed : undefined;
  const renewed = reply?.renewed.find(({ id }) => id === loan.id) ?? shown;
  if (renewed) return { loan, newDueDate: renewed.dueDate };
  const refusal = reply?.refused.find(({ id }) => id === loan.id)?.message;
  return { loan, whyNot: refusal ?? (error && !isUnconfirmed(error) ? errorMessage(error) : t('loans.notRenewed')) };
}

/** The results of Renew all, renewed loans first. If every call failed, undefined until the list shows a renewal. */
export function renewalResults(
  asked: readonly Owned<Loan>[],
  outcomes: RenewalOutcomes,
  current: readonly Owned<Loan>[],
): RenewalResult[] | undefined {
  const listed = keyBy(current, rowKey);
  const results = asked.map((loan) => resultOf(loan, outcomes[loan.card], listed[rowKey(loan)]));
  const isKnown = Object.values(outcomes).some(({ ok }) => ok) || results.some(({ newDueDate }) => newDueDate);
  return isKnown ? sortBy(results, ({ newDueDate }) => !newDueDate) : undefined;
}
