import { useMemo } from 'react';
import { shallowEqual } from 'react-redux';

import { sessionsOf } from '../../providers/api/sessions';
import { type Slot, slotOf } from '../../providers/store/slots';
import { type HeldCard, holderName } from '../../utils/account/cards';
import { useAppSelector } from '../app/useStore';

/** The cards on this device, the main one first. */
export function useCards(): HeldCard[] {
  const sessions = useAppSelector(sessionsOf, shallowEqual);
  return useMemo(() => {
    const household = sessions.map(({ profile }) => profile.data);
    return sessions.map(({ card, profile: { data: member }, token }) => ({
      card,
      member,
      signedIn: token !== undefined,
      holder: holderName(member, household),
    }));
  }, [sessions]);
}

/** Selects from each card's saved data, in the order of `useCards`. */
export function useSavedOfEach<Value>(pick: (slot: Slot) => Value): (Value | undefined)[] {
  return useAppSelector(
    (state) =>
      sessionsOf(state)
        .map(({ card }) => slotOf(state, card))
        .map((slot) => slot && pick(slot)),
    shallowEqual,
  );
}
