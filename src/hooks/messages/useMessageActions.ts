import { useCallback } from 'react';

import { messagesApi, useSetHiddenMutation } from '../../providers/api/messages';
import { AFRESH, settle } from '../../providers/api/settle';
import type { ForCard } from '../../utils/account/cards';
import { t } from '../../utils/app/language';
import { errorMessage } from '../../utils/remote/errorMessage';
import { isUnconfirmed } from '../../utils/remote/outcome';
import type { ApiError } from '../../utils/remote/remote';
import { useCards } from '../account/useCards';
import { useAppDispatch } from '../app/useStore';
import { useToast } from '../app/useToast';
import { useOffline } from '../remote/useOffline';

type MessageRef = ForCard & { id: string };

interface MessageActions {
  canChange: (message: MessageRef) => boolean;
  /** Offers Undo, and says so if the backend did not confirm it. */
  hide: (message: MessageRef) => Promise<void>;
  restore: (message: MessageRef) => Promise<void>;
}

export function useMessageActions(): MessageActions {
  const [change] = useSetHiddenMutation();
  const dispatch = useAppDispatch();
  const toast = useToast();
  const offline = useOffline();
  const cards = useCards();

  /** After a lost reply: whether a list has the message now. Undefined if the list cannot be read either. */
  const isListed = useCallback(
    async (
      list: 'messages' | 'hiddenMessages',
      { card, id }: MessageRef,
      error: ApiError,
    ): Promise<boolean | undefined> => {
      if (!isUnconfirmed(error)) return undefined;
      const { isSuccess, data } = await dispatch(messagesApi.endpoints[list].initiate({ card }, AFRESH));
      return isSuccess ? data.pages.some(({ items }) => items.some((message) => message.id === id)) : undefined;
    },
    [dispatch],
  );

  const hide = useCallback(
    async ({ card, id }: MessageRef): Promise<void> => {
      const hiding = settle(change({ card, id, hidden: true }));
      const undo = async (): Promise<void> => {
        // Wait, or the two requests could reach the backend in either order.
        await hiding;
        const outcome = await settle(change({ card, id, hidden: false }));
        if (outcome.ok || (await isListed('messages', { card, id }, outcome.error))) return;
        toast(errorMessage(outcome.error), { label: t('messages.undo'), onPress: undo });
      };
      const offerUndo = (): void => toast(t('messages.hidden'), { label: t('messages.undo'), onPress: undo });
      offerUndo();
      const outcome = await hiding;
      if (outcome.ok) return;
      toast(errorMessage(outcome.error));
      void isListed('messages', { card, id }, outcome.error).then((listed) => listed === false && offerUndo());
    },
    [change, isListed, toast],
  );

  const restore = async ({ card, id }: MessageRef): Promise<void> => {
    const outcome = await settle(change({ card, id, hidden: false }));
    const isRestored = outcome.ok || (await isListed('hiddenMessages', { card, id }, outcome.error)) === false;
    toast(isRestored ? t('messages.restored') : errorMessage(outcome.error));
  };

  const canChange = (message: MessageRef): boolean =>
    !offline && cards.some(({ card, signedIn }) => signedIn && card === message.card);
  return { canChange, hide, restore };
}
