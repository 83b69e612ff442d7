import { createApi } from '@reduxjs/toolkit/query/react';

import { baseQuery } from './baseQuery';

/**
 * Each resource adds its endpoints in a file of its own. A write refreshes its tags even when it fails, since only its
 * reply may have been lost.
 */
export const api = createApi({
  baseQuery,
  tagTypes: ['Profile', 'Loans', 'History', 'Reservations', 'Requests', 'Messages', 'ForLater', 'Item'],
  // Waiting for every pending call would let one slow search hold back a renewal's refresh.
  invalidationBehavior: 'immediately',
  refetchOnMountOrArgChange: true,
  refetchOnFocus: true,
  refetchOnReconnect: true,
  endpoints: () => ({}),
});
