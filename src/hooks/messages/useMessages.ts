import { useMemo } from 'react';

import {
  type OwnMessagePage,
  useHiddenMessagesInfiniteQuery,
  useMessagesInfiniteQuery,
} from '../../providers/api/messages';
import { mapRemote, type PagedRemote } from '../../utils/remote/remote';
import { useMemberOnly } from '../account/useSession';
import { useAppSelector } from '../app/useStore';
import { usePagedRemote } from '../remote/usePagedRemote';

/** A page keeps a message that has just changed sides, and may not know yet of one that was read. */
function useAsShown(remote: PagedRemote<OwnMessagePage>, hidden: boolean): PagedRemote<OwnMessagePage> {
  const unsentReads = useAppSelector((state) => state.savedPersonal.unsentReads);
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
  const saved = useAppSelector((state) => state.savedPersonal.messages);
  return useAsShown(usePagedRemote(useMessagesInfiniteQuery(undefined, useMemberOnly()), saved), false);
}

/** These are not saved on the device. */
export function useHiddenMessages(): PagedRemote<OwnMessagePage> {
  return useAsShown(usePagedRemote(useHiddenMessagesInfiniteQuery(undefined, useMemberOnly())), true);
}
