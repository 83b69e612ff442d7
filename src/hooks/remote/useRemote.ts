import type { SerializedError } from '@reduxjs/toolkit';
import { useMemo } from 'react';

import { toApiError } from '../../providers/api/settle';
import type { ApiError, Remote, RemoteState, Saved } from '../../utils/remote/remote';
import { useOnReturn } from '../app/useOnReturn';
import { useOffline } from './useOffline';

/** The part of an RTK Query result that matters here. */
export interface Query<Data> {
  currentData?: Data;
  error?: ApiError | SerializedError;
  fulfilledTimeStamp?: number;
  isFetching: boolean;
  /** True for a skipped query, which here means a member's query with no session. */
  isUninitialized: boolean;
  refetch: () => Promise<unknown>;
}

function failureOf(query: Query<unknown>, offline: boolean): ApiError | undefined {
  if (offline) return { kind: 'unreachable' };
  if (query.isUninitialized) return { kind: 'unauthorized' };
  const error = query.error && toApiError(query.error);
  // A query keeps its last error while it runs again, but a new session has already put this one right.
  return query.isFetching && error?.kind === 'unauthorized' ? undefined : error;
}

function stateOf<Data>(known: Saved<Data> | undefined, error: ApiError | undefined, fresh: boolean): RemoteState<Data> {
  const gone = error?.kind === 'refused' && error.status === 404;
  if (known === undefined || gone) return error ? { status: 'error', error } : { status: 'loading' };
  return fresh && !error ? { status: 'ready', data: known.data } : { status: 'saved', ...known, error };
}

/**
 * Turns a query into the one union that screens render. `saved` is the store's copy of the same reply. It is never
 * older than the query's own, and has the results of writes in it, so it is the one shown.
 */
export function remoteOf<Data>(query: Query<Data>, saved: Saved<Data> | undefined, offline: boolean): Remote<Data> {
  const { currentData, fulfilledTimeStamp = 0, isFetching, isUninitialized, refetch } = query;
  const received = currentData === undefined ? undefined : { data: currentData, savedAt: fulfilledTimeStamp };
  return {
    ...stateOf(saved ?? received, failureOf(query, offline), received !== undefined && !isFetching),
    offline,
    refresh: async () => {
      if (!isUninitialized) await refetch();
    },
  };
}

/** `remoteOf` for a screen. Coming back to it asks again, unless the reply is less than `reuseSeconds` old. */
export function useRemote<Data>(query: Query<Data>, saved?: Saved<Data>, reuseSeconds = 0): Remote<Data> {
  const { currentData, error, fulfilledTimeStamp = 0, isFetching, isUninitialized, refetch } = query;
  const offline = useOffline();

  useOnReturn(() => {
    const reusable = Math.abs(Date.now() - fulfilledTimeStamp) < reuseSeconds * 1000;
    if (!reusable && !offline && !isUninitialized) void refetch();
  });

  return useMemo(
    () => remoteOf({ currentData, error, fulfilledTimeStamp, isFetching, isUninitialized, refetch }, saved, offline),
    [currentData, error, fulfilledTimeStamp, isFetching, isUninitialized, refetch, saved, offline],
  );
}
