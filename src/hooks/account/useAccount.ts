import noop from 'lodash/noop';

import type { PasswordChange, Profile, ProfileChange } from '../../../contract/schemas/members';
import {
  accountApi,
  useChangePasswordMutation,
  useChangeProfileMutation,
  useProfileQuery,
} from '../../providers/api/account';
import { AFRESH, settle } from '../../providers/api/settle';
import { signOut } from '../../providers/store/membership';
import { isUnconfirmed } from '../../utils/remote/outcome';
import type { Outcome, Remote } from '../../utils/remote/remote';
import { useAppDispatch } from '../app/useStore';
import { useEachCard } from '../remote/useHousehold';
import { useRemote } from '../remote/useRemote';
import { useCardArg, useSaved, useSession } from './useSession';

/** Fetching it also updates the card's "valid as of" date. */
export function useProfile(): Remote<Profile> {
  const saved = useSaved(({ session }) => session.profile);
  return useRemote(useProfileQuery(useCardArg()), saved);
}

/** Keeps every card's profile loaded. Returns a function that refetches them all. */
export function useEveryProfile(): () => Promise<unknown> {
  const each = useEachCard(accountApi.endpoints.profile, noop);
  return () => Promise.all(each.filter(({ signedIn }) => signedIn).map(({ query }) => query.refetch()));
}

export function useSetKeepHistory(): (keepHistory: boolean) => Promise<Outcome<Profile>> {
  const [changeProfile] = useChangeProfileMutation();
  const { card } = useSession();
  return (keepHistory) => settle(changeProfile({ card, keepHistory }));
}

type ChangeProfile = (change: ProfileChange, isDone: (profile: Profile) => boolean) => Promise<Outcome<Profile>>;

/** After a lost reply, the profile is read again, and `isDone` says whether it shows the change. */
export function useChangeProfile(): ChangeProfile {
  const dispatch = useAppDispatch();
  const [changeProfile] = useChangeProfileMutation();
  const { card } = useSession();
  return async (change, isDone) => {
    const outcome = await settle(changeProfile({ ...change, card }));
    if (outcome.ok || !isUnconfirmed(outcome.error)) return outcome;
    const read = await dispatch(accountApi.endpoints.profile.initiate({ card }, AFRESH));
    return read.isSuccess && isDone(read.data) ? { ok: true, data: read.data } : outcome;
  };
}

export function useChangePassword(): (change: PasswordChange) => Promise<Outcome<null>> {
  const [changePassword] = useChangePasswordMutation();
  const { card } = useSession();
  return (change) => settle(changePassword({ ...change, card }));
}

export function useSignOut(): () => void {
  const dispatch = useAppDispatch();
  return () => dispatch(signOut());
}
