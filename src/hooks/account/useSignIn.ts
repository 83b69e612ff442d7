import { useEffect, useReducer } from 'react';

import type { Credentials } from '../../../contract/schemas/members';
import { signIn } from '../../providers/store/membership';
import { LOCK_MS } from '../../providers/store/signInLock';
import type { Outcome } from '../../utils/remote/remote';
import { useAppDispatch, useAppSelector } from '../app/useStore';
import { useSession } from './useSession';

export interface SignIn {
  signIn: (credentials: Credentials) => Promise<Outcome<null>>;
  /** How long the form stays locked after too many refusals; 0 when it is open. */
  lockedSeconds: number;
}

/** Unless `adding`, a new card replaces this screen's card when that is the only one or its session has ended. */
export function useSignIn({ adding = false } = {}): SignIn {
  const { card, signedIn, holder } = useSession();
  const replaced = adding || (signedIn && holder !== undefined) ? undefined : card;
  const dispatch = useAppDispatch();
  const lockedFor = useAppSelector((state) => state.signInLock.lockedUntil) - Date.now();
  // More time left than a lock lasts means that the clock was set back.
  const locked = lockedFor > 0 && lockedFor <= LOCK_MS;

  const [, tick] = useReducer((ticks: number) => ticks + 1, 0);
  useEffect(() => {
    if (!locked) return;
    const timer = setInterval(tick, 1000);
    return () => clearInterval(timer);
  }, [locked]);

  return {
    signIn: (credentials) => dispatch(signIn(credentials, replaced)),
    lockedSeconds: locked ? Math.ceil(lockedFor / 1000) : 0,
  };
}
