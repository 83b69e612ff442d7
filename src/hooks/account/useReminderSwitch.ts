import { canNotify } from '../../providers/device/notifications';
import { preferencesChanged } from '../../providers/store/preferences';
import { useNotificationPermission } from '../app/useNotificationPermission';
import { useAppDispatch, useAppSelector } from '../app/useStore';

interface ReminderSwitch {
  available: boolean;
  on: boolean;
  /** The switch is on, but the member has refused notifications. */
  blocked: boolean;
  turn: (on: boolean) => Promise<void>;
  openSettings: () => void;
}

export function useReminderSwitch(): ReminderSwitch {
  const dispatch = useAppDispatch();
  const on = useAppSelector((state) => state.preferences.reminders);
  const { refused, ask, openSettings } = useNotificationPermission();

  const turn = async (reminders: boolean): Promise<void> => {
    if (reminders) await ask();
    dispatch(preferencesChanged({ reminders }));
  };
  return { available: canNotify, on, blocked: on && refused, turn, openSettings };
}
