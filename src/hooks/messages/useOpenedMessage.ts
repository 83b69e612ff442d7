import { useEffect, useEffectEvent } from 'react';

import type { OwnMessage } from '../../providers/api/messages';
import { mapRemote, type Remote } from '../../utils/remote/remote';
import { useMessageActions } from './useMessageActions';
import { useMessages } from './useMessages';

/** The message on screen, which this marks as read. Null when the member has none by that id. */
export function useOpenedMessage(id: string): Remote<OwnMessage | null> {
  const messages = useMessages();
  const { canChange, markRead } = useMessageActions();
  const { more, offline, refresh } = messages;
  const message = messages.data?.items.find((candidate) => candidate.id === id);
  const found = message !== undefined;

  // Not tied to `read`: a write that fails makes the message unread again, and would be repeated without end.
  const markIfUnread = useEffectEvent(() => message?.read === false && markRead(id));
  useEffect(() => {
    if (found && canChange) markIfUnread();
  }, [id, found, canChange]);

  // A link can name a message on a page that has not been loaded.
  useEffect(() => {
    if (!found && more.status === 'available') more.load();
  }, [found, more]);

  const mayYetCome =
    more.status === 'available' || more.status === 'loading' || (messages.status === 'saved' && !messages.error);
  if (!found && mayYetCome) return { status: 'loading', offline, refresh };
  if (!found && more.status === 'failed') return { status: 'error', error: { kind: 'unreachable' }, offline, refresh };
  return mapRemote(messages, () => message ?? null);
}
