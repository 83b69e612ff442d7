import { useCallback } from 'react';

import { messagesApi, useSetHiddenMutation } from '../../providers/api/messages';
import { AFRESH, settle } from '../../providers/api/settle';
import { isUnconfirmed } from '../../utils/remote/outcome';
import { errorMessage } from '../../utils/strings/common';
import { messageStrings as strings } from '../../utils/strings/messages';
import { useSession } from '../account/useSession';
import { useAppDispatch } from '../app/useStore';
import { useToast } from '../app/useToast';
import { useOffline } from '../remote/useOffline';

export interface MessageActions {
  canChange: boolean;
  /** Offers Undo, and says so if the backend did not confirm it. */
  hide: (id: string) => Promise<void>;
  restore: (id: string) => Promise<void>;
}

export function useMessageActions(): MessageActions {
  const [change] = useSetHiddenMutation();
  const dispatch = useAppDispatch();
  const toast = useToast();
  const offline = useOffline();
  const { signedIn } = useSession();

  const hide = useCallback(
    async (id: string): Promise<void> => {
      const hiding = settle(change({ id, hidden: true }));
      const undo = async (): Promise<void> => {
        // Sent side by side, the two could reach the backend in either order.
        await hiding;
        const outcome = await settle(change({ id, hidden: false }));
        if (!outcome.ok) toast(errorMessage(outcome.error), { label: strings.undo, onPress: undo });
      };
      const offerUndo = (): void => toast(strings.hidden, { label: strings.undo, onPress: undo });
      offerUndo();
      const outcome = await hiding;
      if (outcome.ok) return;
      toast(errorMessage(outcome.error));
      if (!isUnconfirmed(outcome.error)) return;
      void dispatch(messagesApi.endpoints.messages.initiate(undefined, AFRESH)).then(({ isSuccess, data }) => {
        if (isSuccess && !data.pages.some(({ items }) => items.some((message) => message.id === id))) offerUndo();
      });
    },
    [change, dispatch, toast],
  );

  const restore = async (id: string): Promise<void> => {
    const outcome = await settle(change({ id, hidden: false }));
    toast(outcome.ok ? strings.restored : errorMessage(outcome.error));
  };

  return { canChange: signedIn && !offline, hide, restore };
}
