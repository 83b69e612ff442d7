import { createAction, createSelector } from '@reduxjs/toolkit';

import type { Profile } from '../../../contract/schemas/members';
import type { CardId, ForCard } from '../../utils/account/cards';
import type { Saved } from '../../utils/remote/remote';

export interface Session extends Partial<ForCard> {
  /** Outlives the token, so that the card still shows after the session has ended. */
  profile?: Saved<Profile>;
  token?: string;
  /** The card with the lowest is the main one. */
  rank?: number;
}

export type HeldSession = Session & Required<Pick<Session, 'card' | 'profile'>>;

export interface WithSessions {
  slots: Record<number, { session: Session }>;
}

export const sessionExpired = createAction<ForCard & { offerSignIn: boolean }>('session/expired');

/** The session of each card on the device, the main one first. */
export const sessionsOf: (state: WithSessions) => readonly HeldSession[] = createSelector(
  [({ slots }: WithSessions) => slots],
  (slots) =>
    Object.values(slots)
      .map(({ session }) => session)
      .filter((session): session is HeldSession => session.card !== undefined && session.profile !== undefined)
      .sort((a, b) => (a.rank ?? 0) - (b.rank ?? 0)),
);

export function sessionOf(state: WithSessions, card: CardId | undefined): HeldSession | undefined {
  return sessionsOf(state).find((session) => session.card === card);
}
