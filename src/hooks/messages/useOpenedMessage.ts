import { useEffect } from 'react';

import type { OwnMessage } from '../../providers/api/messages';
import { messageRead } from '../../providers/store/savedPersonal';
import { mapRemote, type Remote } from '../../utils/remote/remote';
import { useSession } from '../account/useSession';
import { useAppDispatch } from '../app/useStore';
import { useMessages } from './useMessages';

/** The message on screen, which this marks as read. Null when the member has none by that id. */
export function useOpenedMessage(id: string): Remote<OwnMessage | null> {
  const messages = useMessages();
  const dispatch = useAppDispatch();
  const { card } = useSession();
  const { more, offline, refresh } = messages;
  const message = messages.data?.items.find((candidate) => candidate.id === id);
  const found = message !== undefined;

  const unread = message?.read === false;
  useEffect(() => {
    if (unread) dispatch(messageRead({ card, id }));
  }, [card, id, unread, dispatch]);

  // A link can name a message on a page that has not been loaded.
  useEffect(() => {
    if (!found && more.status === 'available') more.load();
  }, [found, more]);

  const mayYetCome =
    more.status === 'available' || more.status === 'loading' || (messages.status === 'saved' && !messages.error);
  if (!found && mayYetCome) return { status: 'loading', offline, refresh };
  const outOfReach = more.status === 'failed' || more.status === 'cutShort';
  if (!found && outOfReach) return { status: 'error', error: { kind: 'unreachable' }, offline, refresh };
  return mapRemote(messages, () => message ?? null);
}
