import min from 'lodash/min';

import type { ApiError, Remote, RemoteState } from './remote';

/** The state of a list that several cards fill. It is ready only if none of them is behind. */
function jointState<Row>(parts: readonly Remote<{ items: Row[] }>[], now: number): RemoteState<{ items: Row[] }> {
  const data = { items: parts.flatMap((part) => part.data?.items ?? []) };
  const errorOf = (part: RemoteState<unknown>): ApiError | undefined => ('error' in part ? part.error : undefined);
  // An ended session has a note of its own, and says nothing of the other cards.
  const live = parts.filter((part) => errorOf(part)?.kind !== 'unauthorized');
  const behind = (live.length > 0 ? live : parts).filter(({ status }) => status !== 'ready');
  if (behind.length === 0) return { status: 'ready', data };

  const error = behind.map(errorOf).find(Boolean);
  // "Nothing here" cannot be said while a card is still unheard of.
  if (data.items.length === 0 && behind.some((part) => part.data === undefined)) {
    return error ? { status: 'error', error } : { status: 'loading' };
  }
  const savedAt = min(behind.map((part) => (part.status === 'saved' ? part.savedAt : now))) ?? now;
  return { status: 'saved', data, savedAt, error };
}

/** One list from each card's own. With no cards, it is the list of someone who has to sign in. */
export function joinLists<Row>(
  parts: readonly Remote<{ items: Row[] }>[],
  offline: boolean,
  now: number,
): Remote<{ items: Row[] }> {
  const refresh = async (): Promise<void> => {
    await Promise.all(parts.map((part) => part.refresh()));
  };
  if (parts.length === 0) return { status: 'error', error: { kind: 'unauthorized' }, offline, refresh };
  return { ...jointState(parts, now), offline, refresh };
}
