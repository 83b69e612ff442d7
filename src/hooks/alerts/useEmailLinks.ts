import { useRef, useState } from 'react';

import {
  useConfirmEmailMutation,
  useConfirmResetMutation,
  useRequestResetMutation,
  useStopEmailAlertsMutation,
} from '../../providers/api/alerts';
import { settle } from '../../providers/api/settle';
import { lockLifted } from '../../providers/store/signInLock';
import type { LinkStatus } from '../../utils/alerts/links';
import { errorMessage } from '../../utils/remote/errorMessage';
import { isUnconfirmed } from '../../utils/remote/outcome';
import { type Outcome, refusalCode } from '../../utils/remote/remote';
import { useAppDispatch } from '../app/useStore';

export interface EmailLink<Input = void> {
  status?: LinkStatus;
  /** Why the last try failed, while the link may still work. */
  failure?: string;
  follow: (input: Input) => Promise<void>;
}

function useLink<Input>(token: string, write: (input: Input) => Promise<Outcome<null>>): EmailLink<Input> {
  const [progress, setProgress] = useState<Omit<EmailLink, 'follow'>>(token ? {} : { status: 'missing' });
  const replyLost = useRef(false);

  async function follow(input: Input): Promise<void> {
    setProgress({});
    const outcome = await write(input);
    if (outcome.ok) return setProgress({ status: 'done' });
    const { error } = outcome;
    if (refusalCode(error) === 'invalid_link')
      return setProgress({ status: replyLost.current ? 'maybeDone' : 'spent' });
    replyLost.current ||= isUnconfirmed(error);
    setProgress({ failure: errorMessage(error) });
  }
  return { ...progress, follow };
}

export function useRequestReset(): (cardNo: string) => Promise<Outcome<null>> {
  const [requestReset] = useRequestResetMutation();
  return (cardNo) => settle(requestReset({ cardNo }));
}

/** Its input is the new password. */
export function useResetLink(token: string): EmailLink<string> {
  const [confirmReset] = useConfirmResetMutation();
  const dispatch = useAppDispatch();
  return useLink(token, async (password) => {
    const outcome = await settle(confirmReset({ token, password }));
    if (outcome.ok) dispatch(lockLifted());
    return outcome;
  });
}

export function useConfirmationLink(token: string): EmailLink {
  const [confirmEmail] = useConfirmEmailMutation();
  return useLink(token, () => settle(confirmEmail({ token })));
}

export function useAlertsOffLink(token: string): EmailLink {
  const [stopEmailAlerts] = useStopEmailAlertsMutation();
  return useLink(token, () => settle(stopEmailAlerts({ token })));
}
