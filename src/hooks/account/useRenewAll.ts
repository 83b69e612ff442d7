import xor from 'lodash/xor';
import { useState } from 'react';

import type { Loan, Renewals } from '../../../contract/schemas/circulation';
import { useRenewAllMutation } from '../../providers/api/loans';
import { settle } from '../../providers/api/settle';
import { renewalsShownBy, worthRenewing } from '../../utils/account/loans';
import { isUnconfirmed } from '../../utils/remote/outcome';
import type { ApiError, Outcome } from '../../utils/remote/remote';
import { useSession } from './useSession';

interface Choice {
  /** The loans as they stood when the dialog opened. Sending these again renews nothing twice. */
  loans: readonly Loan[];
  tickedIds: string[];
  outcome?: Outcome<Renewals>;
}

export interface RenewAllDialogState {
  loans: readonly Loan[];
  ticked: readonly Loan[];
  /** What came of Confirm: one of the two, or neither before it. */
  renewals?: Renewals;
  error?: ApiError;
  busy: boolean;
  toggle: (id: string) => void;
  confirm: () => void;
  dismiss: () => void;
}

export function useRenewAll(current: readonly Loan[]): { ask: () => void; dialog?: RenewAllDialogState } {
  const [send, { isLoading: busy }] = useRenewAllMutation();
  const { card } = useSession();
  const [choice, setChoice] = useState<Choice>();

  const ask = (): void => {
    const tickedIds = current.filter((loan) => worthRenewing(loan, Date.now())).map(({ id }) => id);
    setChoice({ loans: current, tickedIds });
  };
  if (!choice) return { ask };

  const { loans, tickedIds, outcome } = choice;
  const ticked = loans.filter(({ id }) => tickedIds.includes(id));
  const error = outcome?.ok === false ? outcome.error : undefined;
  const reply = outcome?.ok ? outcome.data : undefined;
  const mayHaveRenewed = reply !== undefined || (error !== undefined && isUnconfirmed(error));

  const confirm = async (): Promise<void> => {
    const ended = await settle(send({ card, loans: ticked.map(({ id, renewCount }) => ({ id, renewCount })) }));
    // The dialog steps aside for Sign-in, and the ticks are still there afterwards.
    const needsSignIn = !ended.ok && ended.error.kind === 'unauthorized';
    setChoice({ ...choice, outcome: needsSignIn ? undefined : ended });
  };

  const dialog = {
    loans,
    ticked,
    renewals: mayHaveRenewed ? renewalsShownBy(current, ticked, reply) : undefined,
    error,
    busy,
    toggle: (id: string) => busy || setChoice({ ...choice, tickedIds: xor(tickedIds, [id]) }),
    confirm: () => void confirm(),
    dismiss: () => busy || setChoice(undefined),
  };
  return { ask, dialog };
}
