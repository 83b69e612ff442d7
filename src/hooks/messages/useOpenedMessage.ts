import { useEffect } from 'react';

import type { OwnMessage } from '../../providers/api/messages';
import { messageRead } from '../../providers/store/savedPersonal';
import type { Owned } from '../../utils/account/cards';
import { mapRemote, type Remote } from '../../utils/remote/remote';
import { useAppDispatch } from '../app/useStore';
import { useMessages } from './useMessages';

/** The message with this id, which is then marked as read. Null when no card has it. */
export function useOpenedMessage(id: string): Remote<Owned<OwnMessage> | null> {
  const messages = useMessages();
  const dispatch = useAppDispatch();
  const { more, offline, refresh } = messages;
  const message = messages.data?.items.find((candidate) => candidate.id === id);
  const found = message !== undefined;

  const unreadFor = message?.read === false ? message.card : undefined;
  useEffect(() => {
    if (unreadFor) dispatch(messageRead({ card: unreadFor, id }));
  }, [id, unreadFor, dispatch]);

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
