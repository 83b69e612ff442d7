import { makeMain, removeCard } from '../../providers/store/membership';
import type { CardId } from '../../utils/account/cards';
import { useAppDispatch } from '../app/useStore';

/** Neither needs a connection. */
export function useCardActions(): Record<'remove' | 'makeMain', (card: CardId) => void> {
  const dispatch = useAppDispatch();
  return { remove: (card) => dispatch(removeCard(card)), makeMain: (card) => dispatch(makeMain(card)) };
}
