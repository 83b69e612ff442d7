import { useEffect, useState } from 'react';

import { openAppSettings } from '../../providers/device/links';
import { askToNotify, notificationsAllowed } from '../../providers/device/notifications';
import { preferencesChanged } from '../../providers/store/preferences';
import { useOnForeground } from './useOnForeground';
import { useAppDispatch, useAppSelector } from './useStore';

export interface NotificationPermission {
  /** The member has been asked, and notifications are off all the same. */
  refused: boolean;
  /** Prompts if the system still allows it, and tells whether notifications may be shown. */
  ask: () => Promise<boolean>;
  openSettings: () => void;
}

/** Reminders and pushes share one permission. */
export function useNotificationPermission(): NotificationPermission {
  const dispatch = useAppDispatch();
  const asked = useAppSelector((state) => state.preferences.askedToNotify);
  const [allowed, setAllowed] = useState(true);
  useEffect(() => void notificationsAllowed().then(setAllowed), [asked]);
  useOnForeground(() => void notificationsAllowed().then(setAllowed));

  const ask = async (): Promise<boolean> => {
    const granted = await askToNotify();
    setAllowed(granted);
    dispatch(preferencesChanged({ askedToNotify: true }));
    return granted;
  };
  return { refused: asked && !allowed, ask, openSettings: openAppSettings };
}
