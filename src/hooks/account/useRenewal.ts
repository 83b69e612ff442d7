import { useEffect, useState } from 'react';

import type { Loan } from '../../../contract/schemas/circulation';
import { useRenewMutation } from '../../providers/api/loans';
import { toApiError } from '../../providers/api/settle';
import type { Owned } from '../../utils/account/cards';
import { type ApiError, refusalCode } from '../../utils/remote/remote';

/** On a quick connection, the second half of a double tap would spend another renewal. */
const PAUSE_AFTER_RENEWAL_MS = 1000;

export interface Renewal {
  renew: () => void;
  busy: boolean;
  renewed: boolean;
  /** A city's own system may renew a loan and leave its date as it was. */
  sameDueDate: boolean;
  error?: ApiError;
}

/** The state of one loan's Renew button. */
export function useRenewal({ card, id, renewCount, dueDate }: Owned<Loan>): Renewal {
  const [renew, { originalArgs: asked, isLoading, error: failure }] = useRenewMutation();
  // Judged by the loan and not by the reply, which may be lost after the library has renewed.
  const renewed = asked !== undefined && renewCount > asked.renewCount;
  const error = failure && toApiError(failure);

  const [pausedAfter, setPausedAfter] = useState<number>();
  useEffect(() => {
    if (!renewed) return;
    const timer = setTimeout(() => setPausedAfter(renewCount), PAUSE_AFTER_RENEWAL_MS);
    return () => clearTimeout(timer);
  }, [renewed, renewCount]);

  return {
    renew: () => void renew({ card, id, renewCount, dueDate }),
    busy: isLoading || (renewed && pausedAfter !== renewCount),
    renewed,
    sameDueDate: renewed && dueDate === asked.dueDate,
    error: renewed || (error && refusalCode(error) === 'already_renewed') ? undefined : error,
  };
}
