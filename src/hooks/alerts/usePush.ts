import { useEffect, useEffectEvent, useState } from 'react';
import { shallowEqual } from 'react-redux';

import { api } from '../../providers/api/api';
import { sessionsOf } from '../../providers/api/sessions';
import { reportError } from '../../providers/device/crashReports';
import { listenForPushes } from '../../providers/device/push';
import { pushChanged } from '../../providers/store/push';
import { syncPush, wantsPush } from '../../providers/store/syncPush';
import { takingTurns } from '../../utils/app/takingTurns';
import { useLanguage } from '../app/useLanguage';
import { useOnForeground } from '../app/useOnForeground';
import { useAppDispatch, useAppSelector } from '../app/useStore';
import { useOffline } from '../remote/useOffline';

/** Keeps the backend in step with the push switch and the cards on this phone. Mount it once. */
export function usePushRegistration(): void {
  const dispatch = useAppDispatch();
  const offline = useOffline();
  const { language } = useLanguage();
  const wanted = useAppSelector(wantsPush);
  const failed = useAppSelector((state) => state.push.failed);
  // A registration ends with its session, so each new session needs its own.
  const sessions = useAppSelector((state) => sessionsOf(state).map(({ token }) => token), shallowEqual);
  // Out of turn, a slow registration could put back what has just been forgotten.
  const [inTurn] = useState(() => takingTurns(reportError));

  const sync = (): void => {
    if (offline) return;
    inTurn(async () => void dispatch(pushChanged({ failed: !(await dispatch(syncPush())) })));
  };
  const onChange = useEffectEvent(sync);
  // Android's settings show the name of the channel, which a sync gives in the language in use.
  useEffect(() => onChange(), [wanted, sessions, offline, language]);
  useOnForeground(() => failed && sync());
}

/** A push refreshes what it may be about, and a tap opens the messages. `open` waits for the navigator. */
export function usePushes(open: ((screen: 'Messages') => void) | undefined): void {
  const dispatch = useAppDispatch();
  useEffect(() => {
    const refresh = (): void => void dispatch(api.util.invalidateTags(['Messages', 'Reservations', 'Requests']));
    return open && listenForPushes(refresh, () => open('Messages'));
  }, [open, dispatch]);
}
