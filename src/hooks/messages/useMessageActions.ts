import { useCallback } from 'react';

import { useChangeMessageMutation } from '../../providers/api/messages';
import { settle } from '../../providers/api/settle';
import { errorMessage } from '../../utils/strings/common';
import { messageStrings as strings } from '../../utils/strings/messages';
import { useSession } from '../account/useSession';
import { useToast } from '../app/useToast';
import { useOffline } from '../remote/useOffline';

export interface MessageActions {
  canChange: boolean;
  markRead: (id: string) => void;
  /** Offers Undo, and says so if the backend did not confirm it. */
  hide: (id: string) => Promise<void>;
}

export function useMessageActions(): MessageActions {
  const [change] = useChangeMessageMutation();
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
      toast(strings.hidden, { label: strings.undo, onPress: undo });
      const outcome = await hiding;
      if (!outcome.ok) toast(errorMessage(outcome.error));
    },
    [change, toast],
  );

  return { canChange: signedIn && !offline, markRead: (id) => void change({ id, read: true }), hide };
}
