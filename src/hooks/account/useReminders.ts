import { useCallback, useEffect, useEffectEvent } from 'react';

import { reportError } from '../../providers/device/crashReports';
import { askToNotify, dismissShown, listenForTaps, scheduleOnly } from '../../providers/device/notifications';
import { preferencesChanged } from '../../providers/store/preferences';
import { reminderSchedule, type ReminderScreen } from '../../utils/account/reminders';
import { useOnForeground } from '../app/useOnForeground';
import { useAppDispatch, useAppSelector } from '../app/useStore';
import { useSaved, useSession } from './useSession';

/**
 * Keeps the phone's reminders in step with the saved loans and reservations, which sign-out empties. Mount it once.
 * `open` is undefined until screens can be opened.
 */
export function useReminders(open: ((screen: ReminderScreen) => void) | undefined): void {
  const dispatch = useAppDispatch();
  const { reminders: wanted, askedToNotify } = useAppSelector((state) => state.preferences);
  const loans = useSaved((slot) => slot.savedPersonal.loans?.data.items);
  const reservations = useSaved((slot) => slot.savedPersonal.reservations?.data.items);
  const cardNo = useSession().member?.cardNo;

  const upcoming = useCallback(
    () => (wanted ? reminderSchedule(loans ?? [], reservations ?? [], Date.now()) : []),
    [wanted, loans, reservations],
  );
  // It runs again after the prompt, because iOS drops what was scheduled before it had permission.
  useEffect(() => scheduleOnly(upcoming()), [upcoming, askedToNotify]);
  // While the app was away, the phone may have changed zone, or the member a permission.
  useOnForeground(() => scheduleOnly(upcoming()));

  const shouldAsk = !askedToNotify && upcoming().length > 0;
  useEffect(() => {
    if (shouldAsk) askToNotify().then(() => dispatch(preferencesChanged({ askedToNotify: true })), reportError);
  }, [shouldAsk, dispatch]);

  // Those already on the lock screen go with the member.
  useEffect(() => (cardNo === undefined ? undefined : dismissShown), [cardNo]);

  const canOpen = open !== undefined;
  const onTap = useEffectEvent((screen: ReminderScreen) => open?.(screen));
  useEffect(() => (canOpen ? listenForTaps((screen) => onTap(screen)) : undefined), [canOpen]);
}
