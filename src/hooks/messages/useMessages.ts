import { useMemo } from 'react';

import {
  type OwnMessagePage,
  useHiddenMessagesInfiniteQuery,
  useMessagesInfiniteQuery,
} from '../../providers/api/messages';
import { mapRemote, type PagedRemote } from '../../utils/remote/remote';
import { useCardArg, useSaved } from '../account/useSession';
import { usePagedRemote } from '../remote/usePagedRemote';

/** A page keeps a message that has just changed sides, and may not know yet of one that was read. */
function useAsShown(remote: PagedRemote<OwnMessagePage>, hidden: boolean): PagedRemote<OwnMessagePage> {
  const unsentReads = useSaved((slot) => slot.savedPersonal.unsentReads);
  return useMemo(() => {
    const shown = mapRemote(remote, (page) => {
      const listed = page.items.filter((message) => message.hidden === hidden);
      const justRead = listed.filter(({ id, read }) => !read && unsentReads?.includes(id));
      const items = listed.map((message) => (justRead.includes(message) ? { ...message, read: true } : message));
      return { ...page, items, unread: page.unread - justRead.length };
    });
    return { ...shown, more: remote.more };
  }, [remote, hidden, unsentReads]);
}

/** The messages that are not hidden, and in `unread` the number for the badge. */
export function useMessages(): PagedRemote<OwnMessagePage> {
  const saved = useSaved((slot) => slot.savedPersonal.messages);
  return useAsShown(usePagedRemote(useMessagesInfiniteQuery(useCardArg()), saved), false);
}

/** These are not saved on the device. */
export function useHiddenMessages(): PagedRemote<OwnMessagePage> {
  return useAsShown(usePagedRemote(useHiddenMessagesInfiniteQuery(useCardArg())), true);
}
