import { useState } from 'react';

import type { Loan, Renewals } from '../../../contract/schemas/circulation';
import { useRenewAllMutation } from '../../providers/api/loans';
import { settle } from '../../providers/api/settle';
import type { Outcome } from '../../utils/remote/remote';

export interface RenewAllResult {
  /** The loans as they stood when the member asked. Sending these again renews nothing twice. */
  asked: readonly Loan[];
  outcome: Outcome<Renewals>;
}

export interface RenewAll {
  renewAll: (loans: readonly Loan[]) => Promise<void>;
  busy: boolean;
  result?: RenewAllResult;
  dismiss: () => void;
}

export function useRenewAll(): RenewAll {
  const [send, { isLoading }] = useRenewAllMutation();
  const [result, setResult] = useState<RenewAllResult>();

  async function renewAll(asked: readonly Loan[]): Promise<void> {
    const outcome = await settle(send({ loans: asked.map(({ id, renewCount }) => ({ id, renewCount })) }));
    // Sign-in is opening, and a dialog would cover it.
    setResult(!outcome.ok && outcome.error.kind === 'unauthorized' ? undefined : { asked, outcome });
  }

  return { renewAll, busy: isLoading, result, dismiss: () => setResult(undefined) };
}
