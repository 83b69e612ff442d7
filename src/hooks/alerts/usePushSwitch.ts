import { canPush } from '../../providers/device/push';
import { pushChanged } from '../../providers/store/push';
import { useNotificationPermission } from '../app/useNotificationPermission';
import { useAppDispatch, useAppSelector } from '../app/useStore';
import { useOffers } from '../libraries/useOffers';

interface PushSwitch {
  available: boolean;
  on: boolean;
  /** The switch is on, but the member has refused notifications. */
  blocked: boolean;
  /** The switch is on, but registering with the backend failed. */
  failed: boolean;
  turn: (on: boolean) => Promise<void>;
  openSettings: () => void;
}

export function usePushSwitch(): PushSwitch {
  const dispatch = useAppDispatch();
  const available = useOffers()('pushAlerts') && canPush();
  const { wanted: on = false, failed = false } = useAppSelector((state) => state.push);
  const { refused, ask, openSettings } = useNotificationPermission();

  const turn = async (wanted: boolean): Promise<void> => {
    if (wanted) await ask();
    dispatch(pushChanged({ wanted, failed: undefined }));
  };
  return { available, on, blocked: on && refused, failed: on && failed, turn, openSettings };
}
