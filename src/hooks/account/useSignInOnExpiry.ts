import { useEffect } from 'react';

import { signInOffered } from '../../providers/store/session';
import { useAppDispatch, useAppSelector } from '../app/useStore';

/** Calls `offerSignIn` once each time that the backend ends the session. */
export function useSignInOnExpiry(offerSignIn: () => void): void {
  const dispatch = useAppDispatch();
  const wanted = useAppSelector((state) => state.session.signInWanted);
  useEffect(() => {
    if (!wanted) return;
    dispatch(signInOffered());
    offerSignIn();
  }, [wanted, dispatch, offerSignIn]);
}
