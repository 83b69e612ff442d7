import { useEffect } from 'react';

import { signInOffered } from '../../providers/store/session';
import type { CardId } from '../../utils/account/cards';
import { useAppDispatch, useAppSelector } from '../app/useStore';

/** Calls `offerSignIn` once each time that the backend rejects a card's session. */
export function useSignInOnExpiry(offerSignIn: (card: CardId) => void): void {
  const dispatch = useAppDispatch();
  const wanted = useAppSelector(
    (state) => Object.values(state.slots).find(({ session }) => session.signInWanted)?.session.card,
  );
  useEffect(() => {
    if (!wanted) return;
    dispatch(signInOffered());
    offerSignIn(wanted);
  }, [wanted, dispatch, offerSignIn]);
}
