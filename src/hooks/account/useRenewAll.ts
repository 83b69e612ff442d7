import groupBy from 'lodash/groupBy';
import xor from 'lodash/xor';
import { useState } from 'react';

import type { Loan } from '../../../contract/schemas/circulation';
import { loansApi } from '../../providers/api/loans';
import { settle } from '../../providers/api/settle';
import { type Owned, rowKey } from '../../utils/account/cards';
import { worthRenewing } from '../../utils/account/loans';
import { firstFailure, type RenewalOutcomes, type RenewalResult, renewalResults } from '../../utils/account/renewals';
import type { ApiError } from '../../utils/remote/remote';
import { useAppDispatch } from '../app/useStore';

interface Choice {
  /** The loans as they stood when the dialog opened. Sending these again renews nothing twice. */
  loans: readonly Owned<Loan>[];
  tickedKeys: string[];
  outcomes?: RenewalOutcomes;
  busy?: boolean;
}

export interface RenewAllDialogState {
  loans: readonly Owned<Loan>[];
  ticked: readonly Owned<Loan>[];
  /** What came of Confirm: one of the two, or neither before it. */
  results?: RenewalResult[];
  error?: ApiError;
  busy: boolean;
  toggle: (loan: Owned<Loan>) => void;
  confirm: () => void;
  dismiss: () => void;
}

/** Each card's loans are sent in a call of their own, so one card's trouble stops no other's renewals. */
export function useRenewAll(current: readonly Owned<Loan>[]): { ask: () => void; dialog?: RenewAllDialogState } {
  const dispatch = useAppDispatch();
  const [choice, setChoice] = useState<Choice>();

  const ask = (): void =>
    setChoice({ loans: current, tickedKeys: current.filter((loan) => worthRenewing(loan, Date.now())).map(rowKey) });
  if (!choice) return { ask };

  const { loans, tickedKeys, outcomes, busy = false } = choice;
  const ticked = loans.filter((loan) => tickedKeys.includes(rowKey(loan)));

  const confirm = async (): Promise<void> => {
    setChoice({ ...choice, busy: true });
    const ended = await Promise.all(
      Object.entries(groupBy(ticked, 'card')).map(async ([card, own]) => {
        const asked = { card, loans: own.map(({ id, renewCount }) => ({ id, renewCount })) };
        return [card, await settle(dispatch(loansApi.endpoints.renewAll.initiate(asked, { track: false })))] as const;
      }),
    );
    // The dialog steps aside for Sign-in, and the ticks are still there afterwards.
    const needsSignIn = ended.every(([, outcome]) => !outcome.ok && outcome.error.kind === 'unauthorized');
    setChoice({ ...choice, outcomes: needsSignIn ? undefined : Object.fromEntries(ended) });
  };

  const dialog = {
    loans,
    ticked,
    results: outcomes && renewalResults(ticked, outcomes, current),
    error: outcomes && firstFailure(outcomes),
    busy,
    toggle: (loan: Owned<Loan>) => busy || setChoice({ ...choice, tickedKeys: xor(tickedKeys, [rowKey(loan)]) }),
    confirm: () => void confirm(),
    dismiss: () => busy || setChoice(undefined),
  };
  return { ask, dialog };
}
