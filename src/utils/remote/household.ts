import min from 'lodash/min';

import type { HeldCard, Owned } from '../account/cards';
import { type ApiError, mapRemote, type MorePages, type Remote, type RemoteState } from './remote';

/** A row stays the same object, so that one card's reply does not redraw the rows of the others. */
const marked = new WeakMap<object, Owned<object>>();

/** A card's list, with each row marked as that card's. */
export function owned<Row extends object>(
  list: Remote<{ items: Row[] }>,
  { card, holder }: HeldCard,
): Remote<{ items: Owned<Row>[] }> {
  const mark = (row: Row): Owned<Row> => {
    const known = marked.get(row);
    if (known?.card !== card || known.holder !== holder) marked.set(row, { ...row, card, holder });
    return marked.get(row) as Owned<Row>;
  };
  return mapRemote(list, ({ items }) => ({ items: items.map(mark) }));
}

/** The state of a list that several cards fill. It is ready only if all of them are. */
function jointState<Row>(parts: readonly Remote<{ items: Row[] }>[], now: number): RemoteState<{ items: Row[] }> {
  const data = { items: parts.flatMap((part) => part.data?.items ?? []) };
  const errorOf = (part: RemoteState<unknown>): ApiError | undefined => ('error' in part ? part.error : undefined);
  // An ended session has a note of its own, and says nothing of the other cards.
  const live = parts.filter((part) => errorOf(part)?.kind !== 'unauthorized');
  const behind = (live.length > 0 ? live : parts).filter(({ status }) => status !== 'ready');
  if (behind.length === 0) return { status: 'ready', data };

  const error = behind.map(errorOf).find(Boolean);
  // "Nothing here" cannot be said until every card has replied.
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

const STATUS_PRIORITY: MorePages['status'][] = ['loading', 'failed', 'available', 'cutShort'];

/** Asking for more brings the next page of each list that has one. */
export function joinMore(parts: readonly MorePages[]): MorePages {
  return {
    status: STATUS_PRIORITY.find((status) => parts.some((part) => part.status === status)) ?? 'none',
    load: () => parts.forEach(({ status, load }) => (status === 'available' || status === 'failed') && load()),
  };
}
