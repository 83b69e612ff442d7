import type { PasswordChange, Profile } from '../../../contract/schemas/members';
import { useChangePasswordMutation, useChangeProfileMutation, useProfileQuery } from '../../providers/api/account';
import { settle } from '../../providers/api/settle';
import { signOut } from '../../providers/store/membership';
import type { Outcome, Remote } from '../../utils/remote/remote';
import { useAppDispatch, useAppSelector } from '../app/useStore';
import { useRemote } from '../remote/useRemote';
import { useMemberOnly } from './useSession';

/** Asking for it also moves the card's "valid as of" date on. */
export function useProfile(): Remote<Profile> {
  const saved = useAppSelector((state) => state.session.profile);
  return useRemote(useProfileQuery(undefined, useMemberOnly()), saved);
}

export function useSetKeepHistory(): (keepHistory: boolean) => Promise<Outcome<Profile>> {
  const [changeProfile] = useChangeProfileMutation();
  return (keepHistory) => settle(changeProfile({ keepHistory }));
}

export function useChangePassword(): (change: PasswordChange) => Promise<Outcome<null>> {
  const [changePassword] = useChangePasswordMutation();
  return (change) => settle(changePassword(change));
}

export function useSignOut(): () => void {
  const dispatch = useAppDispatch();
  return () => dispatch(signOut());
}
