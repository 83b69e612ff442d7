import { type SkipToken, skipToken } from '@reduxjs/toolkit/query';
import { use } from 'react';

import { CardScope } from '../../providers/CardScope';
import { type Slot, slotOf } from '../../providers/store/slots';
import type { ForCard, HeldCard } from '../../utils/account/cards';
import { useAppSelector } from '../app/useStore';
import { useCards } from './useCards';

export { CardScope };

/** A guest has no `member`, and every call for their `card` is unauthorized. */
type SessionView = Omit<HeldCard, 'member'> & Partial<Pick<HeldCard, 'member'>>;

const GUEST: SessionView = { card: '', signedIn: false };

/** The card that this part of the screen is about: that of the nearest `CardScope`, or else the main one. */
export function useSession(): SessionView {
  const scope = use(CardScope);
  const cards = useCards();
  return cards.find(({ card }) => card === scope) ?? cards[0] ?? GUEST;
}

/** The argument for that card's queries. They are skipped without a session, and run again after each sign-in. */
export function useCardArg(): ForCard | SkipToken {
  const { card, signedIn } = useSession();
  return signedIn ? { card } : skipToken;
}

/** Selects from that card's saved data. */
export function useSaved<Value>(pick: (slot: Slot) => Value): Value | undefined {
  const { card } = useSession();
  return useAppSelector((state) => {
    const slot = slotOf(state, card);
    return slot && pick(slot);
  });
}
