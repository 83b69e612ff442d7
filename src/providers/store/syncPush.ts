import { send } from '../api/http';
import { sessionsOf } from '../api/sessions';
import { shapes } from '../api/shapes';
import { pushToken, stopPush } from '../device/push';
import { pushChanged } from './push';
import type { AppDispatch, AppState } from './store';

// These calls bypass RTK Query: a mutation would make every read in flight at the app's start run again.

/** It needs no session, since a card that was removed offline has left none on the device. */
async function unregister(token: string): Promise<boolean> {
  return !(await send({ method: 'POST', url: '/push-tokens/forget', expects: shapes.nothing, data: { token } })).error;
}

/** An ended session gets no pushes, and is no reason to try again. */
async function register(token: string, session: string): Promise<boolean> {
  const call = { method: 'PUT', url: '/me/push-token', expects: shapes.nothing, data: { token } } as const;
  const { error } = await send(call, session);
  return !error || error.kind === 'unauthorized';
}

/** The member has asked for it, and the city still offers it. */
export function wantsPush({ push, savedPublic }: AppState): boolean {
  return Boolean(push.wanted && savedPublic.city?.data.features?.includes('pushAlerts'));
}

/** Registers this phone for exactly the cards on it, or for none if push is off. Returns whether that worked. */
export function syncPush(): (dispatch: AppDispatch, getState: () => AppState) => Promise<boolean> {
  return async (dispatch, getState) => {
    const { registered } = getState().push;
    const wanted = wantsPush(getState());
    const token = wanted ? await pushToken() : undefined;
    // Without a token, keep the old registration: it could not be replaced.
    if (wanted && token === undefined) return false;

    const sessions = sessionsOf(getState());
    const cards = sessions.map(({ card }) => card);
    if (registered && (registered.token !== token || registered.cards.some((card) => !cards.includes(card)))) {
      if (!(await unregister(registered.token))) return false;
    }
    if (token === undefined) {
      if (registered) stopPush();
      dispatch(pushChanged({ registered: undefined }));
      return true;
    }

    // Recorded first, since a call may arrive and its reply be lost.
    dispatch(pushChanged({ registered: { token, cards } }));
    const results = await Promise.all(
      sessions.flatMap((session) => (session.token ? register(token, session.token) : [])),
    );
    return results.every(Boolean);
  };
}
