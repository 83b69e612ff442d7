import { useMemo } from 'react';

import { type OwnMessagePage, useMessagesInfiniteQuery } from '../../providers/api/messages';
import { mapRemote, type PagedRemote } from '../../utils/remote/remote';
import { useMemberOnly } from '../account/useSession';
import { useAppSelector } from '../app/useStore';
import { usePagedRemote } from '../remote/usePagedRemote';

/** The messages that are not hidden, and in `unread` the number for the badge. */
export function useMessages(): PagedRemote<OwnMessagePage> {
  const saved = useAppSelector((state) => state.savedPersonal.messages);
  const remote = usePagedRemote(useMessagesInfiniteQuery(undefined, useMemberOnly()), saved);
  return useMemo(() => {
    const shown = mapRemote(remote, (page) => ({ ...page, items: page.items.filter(({ hidden }) => !hidden) }));
    return { ...shown, more: remote.more };
  }, [remote]);
}
