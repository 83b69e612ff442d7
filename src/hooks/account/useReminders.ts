import differenceBy from 'lodash/differenceBy';
import { useCallback, useEffect, useEffectEvent, useRef } from 'react';

import { reportError } from '../../providers/device/crashReports';
import {
  askToNotify,
  canNotify,
  dismissShown,
  listenForTaps,
  scheduleOnly,
} from '../../providers/device/notifications';
import { preferencesChanged } from '../../providers/store/preferences';
import { reminderSchedule, type ReminderScreen } from '../../utils/account/reminders';
import { useLanguage } from '../app/useLanguage';
import { useOnForeground } from '../app/useOnForeground';
import { useAppDispatch, useAppSelector } from '../app/useStore';
import { useCards, useSavedOfEach } from './useCards';

/**
 * Keeps the phone's reminders in step with the saved loans and reservations of every card. Mount it once.
 * `open` is undefined until screens can be opened.
 */
export function useReminders(open: ((screen: ReminderScreen) => void) | undefined): void {
  const dispatch = useAppDispatch();
  const { reminders: wanted, askedToNotify } = useAppSelector((state) => state.preferences);
  const { language } = useLanguage();
  const cards = useCards();
  const loans = useSavedOfEach(({ savedPersonal }) => savedPersonal.loans?.data.items);
  const reservations = useSavedOfEach(({ savedPersonal }) => savedPersonal.reservations?.data.items);

  const upcoming = useCallback(() => {
    const items = cards.map((held, at) => ({ ...held, loans: loans[at], reservations: reservations[at] }));
    return canNotify && wanted ? reminderSchedule(items, Date.now()) : [];
  }, [wanted, cards, loans, reservations]);
  // It runs again after the prompt, because iOS drops what was scheduled before it had permission.
  useEffect(() => scheduleOnly(upcoming()), [upcoming, askedToNotify, language]);
  // While the app was away, the phone may have changed zone, or the member a permission.
  useOnForeground(() => scheduleOnly(upcoming()));

  const shouldAsk = !askedToNotify && upcoming().length > 0;
  useEffect(() => {
    if (shouldAsk) askToNotify().then(() => dispatch(preferencesChanged({ askedToNotify: true })), reportError);
  }, [shouldAsk, dispatch]);

  // When a card is removed, clear the reminders that are already on the lock screen.
  const cardsBefore = useRef(cards);
  useEffect(() => {
    if (differenceBy(cardsBefore.current, cards, 'card').length > 0) dismissShown();
    cardsBefore.current = cards;
  }, [cards]);

  const canOpen = open !== undefined;
  const onTap = useEffectEvent((screen: ReminderScreen) => open?.(screen));
  useEffect(() => (canOpen ? listenForTaps((screen) => onTap(screen)) : undefined), [canOpen]);
}
