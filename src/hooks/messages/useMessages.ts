import orderBy from 'lodash/orderBy';
import sumBy from 'lodash/sumBy';
import { useMemo } from 'react';

import { messagesApi, type OwnMessage, type OwnMessagePage } from '../../providers/api/messages';
import type { Owned } from '../../utils/account/cards';
import { joinLists, joinMore, owned } from '../../utils/remote/household';
import { mapRemote, type PagedRemote } from '../../utils/remote/remote';
import { useSavedOfEach } from '../account/useCards';
import { useEachCard } from '../remote/useHousehold';
import { useOffline } from '../remote/useOffline';
import { pagedRemoteOf } from '../remote/usePagedRemote';

type HouseholdMessages = PagedRemote<{ items: Owned<OwnMessage>[]; unread: number }>;

/** Applies local changes to a cached page: messages just hidden or restored, and reads not yet sent. */
function asShown(page: OwnMessagePage, hidden: boolean, unsentReads: string[] = []): OwnMessagePage {
  const listed = page.items.filter((message) => message.hidden === hidden);
  const justRead = listed.filter(({ id, read }) => !read && unsentReads.includes(id));
  const items = listed.map((message) => (justRead.includes(message) ? { ...message, read: true } : message));
  return { ...page, items, unread: page.unread - justRead.length };
}

/**
 * Every card's messages, newest first, and in `unread` the number for the badge. Each card's first page is always
 * there, so a busy inbox cannot push another's out of the list. Hidden ones are not saved on the device.
 */
export function useMessages({ hidden = false } = {}): HouseholdMessages {
  const offline = useOffline();
  const each = useEachCard(messagesApi.endpoints[hidden ? 'hiddenMessages' : 'messages'], ({ savedPersonal }) =>
    hidden ? undefined : savedPersonal.messages,
  );
  const unsentReads = useSavedOfEach(({ savedPersonal }) => savedPersonal.unsentReads);

  return useMemo(() => {
    const inboxes = each.map((one, at) => {
      const remote = pagedRemoteOf(one.query, one.saved, offline);
      const shown = mapRemote(remote, (page) => asShown(page, hidden, unsentReads[at]));
      return { list: owned(shown, one), unread: shown.data?.unread ?? 0, more: remote.more };
    });
    const joined = joinLists(
      inboxes.map(({ list }) => list),
      offline,
      Date.now(),
    );
    const unread = sumBy(inboxes, 'unread');
    return {
      ...mapRemote(joined, ({ items }) => ({ items: orderBy(items, 'sentAt', 'desc'), unread })),
      more: joinMore(inboxes.map(({ more }) => more)),
    };
  }, [each, unsentReads, hidden, offline]);
}
