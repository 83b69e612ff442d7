import { createApi } from '@reduxjs/toolkit/query/react';

import type { ForCard } from '../../utils/account/cards';
import type { ApiError } from '../../utils/remote/remote';
import { baseQuery } from './baseQuery';

const TAGS = ['Profile', 'Loans', 'History', 'Reservations', 'Requests', 'Messages', 'ForLater', 'Item'] as const;
type Tag = (typeof TAGS)[number];

/** Tags for the card in a call's argument, so that a write refreshes no other card's lists. `Item` is shared by all. */
export function cardTags(
  ...tags: Tag[]
): (reply: unknown, error: ApiError | undefined, arg: ForCard) => { type: Tag; id?: string }[] {
  return (_reply, error, { card }) => {
    // The refreshed profile explains why the card was refused.
    const isCardRefused = error?.kind === 'refused' && ['card_expired', 'card_blocked'].includes(error.code);
    const all = isCardRefused ? [...tags, 'Profile' as const] : tags;
    return all.map((type) => (type === 'Item' ? { type } : { type, id: card }));
  };
}

/**
 * Each resource adds its endpoints in a file of its own. A write refreshes its tags even when it fails, since only its
 * reply may have been lost.
 */
export const api = createApi({
  baseQuery,
  tagTypes: TAGS,
  // Waiting for every pending call would let one slow search hold back a renewal's refresh.
  invalidationBehavior: 'immediately',
  refetchOnMountOrArgChange: true,
  refetchOnFocus: true,
  refetchOnReconnect: true,
  endpoints: () => ({}),
});

export type CachedReply = Parameters<typeof api.internalActions.removeQueryResult>[0];
