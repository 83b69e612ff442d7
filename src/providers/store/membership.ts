import type { Credentials } from '../../../contract/schemas/members';
import { type Outcome, refusalCode } from '../../utils/remote/remote';
import { accountApi } from '../api/account';
import { api } from '../api/api';
import { send } from '../api/http';
import { settle } from '../api/settle';
import { shapes } from '../api/shapes';
import { forgetCovers } from '../device/coverCache';
import { memberForgotten, signedIn } from './session';
import { signInRefused } from './signInLock';
import type { AppDispatch, AppState } from './store';

type Thunk<Result> = (dispatch: AppDispatch, getState: () => AppState) => Result;

/** Wipes the member from the device at once, and tells the backend if it can be reached. */
export function signOut(): Thunk<void> {
  return (dispatch, getState) => {
    const { token } = getState().session;
    if (token !== undefined) void send({ method: 'DELETE', url: '/session', expects: shapes.nothing }, token);
    dispatch(memberForgotten());
    dispatch(api.util.resetApiState());
    forgetCovers();
  };
}

export function signIn(credentials: Credentials): Thunk<Promise<Outcome<null>>> {
  return async (dispatch, getState) => {
    // Untracked, or the token would sit in the cache.
    const outcome = await settle(dispatch(accountApi.endpoints.signIn.initiate(credentials, { track: false })));
    if (!outcome.ok) {
      if (refusalCode(outcome.error) === 'sign_in_refused') dispatch(signInRefused({ at: Date.now() }));
      return outcome;
    }
    const previous = getState().session.profile?.data;
    if (previous && previous.cardNo !== outcome.data.cardNo) dispatch(signOut());
    dispatch(signedIn({ member: outcome.data, at: Date.now() }));
    return { ok: true, data: null };
  };
}
