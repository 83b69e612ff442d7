import type { Profile } from '../../../contract/schemas/members';
import { useAppSelector } from '../app/useStore';

export interface SessionView {
  /** Whose card is on this device. It stays after the session has expired, until sign-out. */
  member?: Profile;
  /** Whether personal calls can be made. */
  signedIn: boolean;
}

export function useSession(): SessionView {
  const member = useAppSelector((state) => state.session.profile?.data);
  const signedIn = useAppSelector((state) => state.session.token !== undefined);
  return { member, signedIn };
}

/** Options for a member's query: it waits for a session, and runs again with each new one. */
export function useMemberOnly(): { skip: boolean } {
  return { skip: useAppSelector((state) => state.session.token === undefined) };
}
