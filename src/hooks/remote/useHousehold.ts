import type { ThunkAction, UnknownAction } from '@reduxjs/toolkit';
import { useEffect, useMemo, useState } from 'react';
import { shallowEqual } from 'react-redux';

import { AFRESH } from '../../providers/api/settle';
import type { Slot } from '../../providers/store/slots';
import type { AppState } from '../../providers/store/store';
import type { CardId, ForCard, HeldCard, Owned } from '../../utils/account/cards';
import { joinLists, owned } from '../../utils/remote/household';
import type { Remote, Saved } from '../../utils/remote/remote';
import { useCards, useSavedOfEach } from '../account/useCards';
import { useOnReturn } from '../app/useOnReturn';
import { useAppDispatch, useAppSelector } from '../app/useStore';
import { useOffline } from './useOffline';
import type { PagedQuery } from './usePagedRemote';
import { type Query, remoteOf } from './useRemote';

interface Cached<Data> extends Pick<Query<Data>, 'error' | 'fulfilledTimeStamp' | 'isUninitialized'> {
  data?: Data;
  isLoading: boolean;
}

type Subscription = Promise<unknown> & { isSubscribed: () => boolean; unsubscribe: () => void };

/** The part of an RTK Query endpoint that matters here. */
interface Endpoint<Data> {
  initiate: (
    arg: ForCard,
    options?: { subscribe?: boolean; forceRefetch?: boolean; direction?: 'forward' },
  ) => ThunkAction<Subscription, AppState, unknown, UnknownAction>;
  select: (arg: ForCard) => (state: AppState) => Cached<Data>;
}

export interface CardQuery<Data, Copy> extends HeldCard {
  query: PagedQuery<Data>;
  saved?: Copy;
}

/** Runs a query for every card that has a session. */
export function useEachCard<Data, Copy>(
  endpoint: Endpoint<Data>,
  savedIn: (slot: Slot) => Copy | undefined,
): CardQuery<Data, Copy>[] {
  const dispatch = useAppDispatch();
  const offline = useOffline();
  const cards = useCards();

  const selectors = useMemo(() => cards.map(({ card }) => endpoint.select({ card })), [cards, endpoint]);
  const cached = useAppSelector((state) => selectors.map((select) => select(state)), shallowEqual);
  const copies = useSavedOfEach(savedIn);

  const [subscriptions] = useState(() => new Map<CardId, Subscription>());
  // Depends on `cached`, because removing a cache entry also removes its subscriptions.
  useEffect(() => {
    const live = cards.filter(({ signedIn }) => signedIn).map(({ card }) => card);
    for (const [card, subscription] of subscriptions) {
      if (!live.includes(card) && subscriptions.delete(card)) subscription.unsubscribe();
    }
    for (const card of live) {
      if (!subscriptions.get(card)?.isSubscribed()) subscriptions.set(card, dispatch(endpoint.initiate({ card })));
    }
  }, [cards, cached, subscriptions, endpoint, dispatch]);
  useEffect(() => () => subscriptions.forEach(({ unsubscribe }) => unsubscribe()), [subscriptions]);

  const each = useMemo(
    () =>
      cards.map((held, at) => {
        const { data, isLoading, isUninitialized, ...state } = cached[at] ?? {
          isLoading: false,
          isUninitialized: true,
        };
        const request = (direction?: 'forward'): Promise<unknown> =>
          dispatch(endpoint.initiate({ card: held.card }, { ...AFRESH, direction }));
        const query = {
          ...(held.signedIn && { ...state, currentData: data }),
          isFetching: held.signedIn && (isLoading || isUninitialized),
          isUninitialized: !held.signedIn,
          refetch: () => request(),
          fetchNextPage: () => request('forward'),
        };
        return { ...held, query, saved: copies[at] };
      }),
    [cards, cached, copies, endpoint, dispatch],
  );

  useOnReturn(() => each.forEach(({ signedIn, query }) => signedIn && !offline && void query.refetch()));
  return each;
}

/** Every card's rows as one list, card by card. */
export function useHousehold<Row extends object>(
  endpoint: Endpoint<{ items: Row[] }>,
  savedIn: (slot: Slot) => Saved<{ items: Row[] }> | undefined,
): Remote<{ items: Owned<Row>[] }> {
  const each = useEachCard(endpoint, savedIn);
  const offline = useOffline();
  return useMemo(() => {
    const lists = each.map((one) => owned(remoteOf(one.query, one.saved, offline), one));
    return joinLists(lists, offline, Date.now());
  }, [each, offline]);
}
