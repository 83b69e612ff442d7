import { useEffect, useState } from 'react';

import { openAppSettings } from '../../providers/device/links';
import { askToNotify, canNotify, notificationsAllowed } from '../../providers/device/notifications';
import { preferencesChanged } from '../../providers/store/preferences';
import { useOnForeground } from '../app/useOnForeground';
import { useAppDispatch, useAppSelector } from '../app/useStore';

export interface ReminderSwitch {
  available: boolean;
  on: boolean;
  /** They are wanted, but the member has refused notifications. */
  blocked: boolean;
  turn: (on: boolean) => Promise<void>;
  openSettings: () => void;
}

export function useReminderSwitch(): ReminderSwitch {
  const dispatch = useAppDispatch();
  const { reminders: on, askedToNotify } = useAppSelector((state) => state.preferences);
  const [allowed, setAllowed] = useState(true);
  useEffect(() => void notificationsAllowed().then(setAllowed), [on, askedToNotify]);
  useOnForeground(() => void notificationsAllowed().then(setAllowed));

  const turn = async (reminders: boolean): Promise<void> => {
    if (reminders) await askToNotify();
    dispatch(preferencesChanged({ reminders, askedToNotify: askedToNotify || reminders }));
  };
  return { available: canNotify, on, blocked: on && askedToNotify && !allowed, turn, openSettings: openAppSettings };
}
