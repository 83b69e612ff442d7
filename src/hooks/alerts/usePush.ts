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
  // Syncs run one at a time, or a slow registration could undo a later removal.
  const [enqueue] = useState(() => takingTurns(reportError));

  const sync = (): void => {
    if (offline) return;
    enqueue(async () => void dispatch(pushChanged({ failed: !(await dispatch(syncPush())) })));
  };
  const onChange = useEffectEvent(sync);
  // A change of language syncs too, to rename the notification channel in Android's settings.
  useEffect(() => onChange(), [wanted, sessions, offline, language]);
  useOnForeground(() => failed && sync());
}

/**
 * A push refreshes the lists that it may concern, and a tap opens Messages. `open` is undefined until the navigator is
 * ready.
 */
export function usePushes(open: ((screen: 'Messages') => void) | undefined): void {
  const dispatch = useAppDispatch();
  useEffect(() => {
    const refresh = (): void => void dispatch(api.util.invalidateTags(['Messages', 'Reservations', 'Requests']));
    return open && listenForPushes(refresh, () => open('Messages'));
  }, [open, dispatch]);
}
