import type { Page } from '../../../contract/schemas/common';
import type { EventPage, LibraryEvent, Notice, NoticePage } from '../../../contract/schemas/content';
import {
  contentApi,
  useEventQuery,
  useEventsInfiniteQuery,
  useNoticeQuery,
  useNoticesInfiniteQuery,
} from '../../providers/api/content';
import type { AppState } from '../../providers/store/store';
import type { EventFilters } from '../../utils/content/eventFilters';
import { hasEnded, type ListedEvent, nextToStart, type PlacedEvent, placeEvent } from '../../utils/content/events';
import { joinRemotes, type PagedRemote, type Remote, type Saved } from '../../utils/remote/remote';
import { useNow } from '../app/useNow';
import { useAppSelector } from '../app/useStore';
import { useCityLibraries } from '../libraries/useCityLibraries';
import { usePagedRemote } from '../remote/usePagedRemote';
import { type Query, useRemote } from '../remote/useRemote';

interface CachedPages<Row> {
  data?: { pages: { items: Row[] }[] };
  fulfilledTimeStamp?: number;
}

/** Shows the row from a cached or saved list until the detail request answers, and when offline. */
function useDetail<Row extends { id: string }>(
  id: string,
  query: Query<Row>,
  { data, fulfilledTimeStamp = 0 }: CachedPages<Row>,
  saved: Saved<{ items: Row[]; latest?: Row[]; startingNext?: Row[] }> | undefined,
): Remote<Row> {
  const find = (rows: Row[] | undefined, savedAt: number): Saved<Row> | undefined => {
    const row = rows?.find((candidate) => candidate.id === id);
    return row && { data: row, savedAt };
  };
  const listed =
    find(
      data?.pages.flatMap((page) => page.items),
      fulfilledTimeStamp,
    ) ??
    (saved && find(saved.data.items.concat(saved.data.latest ?? [], saved.data.startingNext ?? []), saved.savedAt));
  return useRemote(query, query.currentData ? undefined : listed);
}

export function useNotices(): PagedRemote<NoticePage> {
  const saved = useAppSelector((state) => state.savedPublic.notices);
  return usePagedRemote(useNoticesInfiniteQuery(undefined), saved);
}

export function useNotice(id: string): Remote<Notice> {
  const saved = useAppSelector((state) => state.savedPublic.notices);
  return useDetail(id, useNoticeQuery(id), contentApi.endpoints.notices.useInfiniteQueryState(undefined), saved);
}

interface Events extends Page<ListedEvent> {
  /** For Home: those yet to start, and then those that are running. */
  nextFirst: ListedEvent[];
}

/** Soonest first. Events that have ended since the list was saved are left out. Only the unfiltered list is saved. */
export function useEvents(filters?: EventFilters): PagedRemote<Events> {
  const saved = useAppSelector((state) => state.savedPublic.events);
  const events = usePagedRemote(useEventsInfiniteQuery(filters), filters ? undefined : saved);
  const now = useNow();
  const placed = joinRemotes(
    events,
    useCityLibraries(),
    ({ startingNext = [], ...page }, { city, items: libraries }) => {
      const list = (rows: LibraryEvent[]): ListedEvent[] =>
        rows
          .filter((event) => !hasEnded(event, now))
          .map((event) => ({ id: event.id, placed: () => placeEvent(event, libraries, city.timeZone, now) }));
      return { ...page, items: list(page.items), nextFirst: list(nextToStart([...startingNext, ...page.items], now)) };
    },
  );
  return { ...placed, more: events.more };
}

/** The list, filtered or not, that has this event. */
function listWith(state: AppState, id: string): EventFilters | undefined {
  const pagesOf = (filters?: EventFilters): EventPage[] =>
    contentApi.endpoints.events.select(filters)(state).data?.pages ?? [];
  return contentApi.util
    .selectCachedArgsForQuery(state, 'events')
    .find((filters) => pagesOf(filters).some(({ items }) => items.some((event) => event.id === id)));
}

export function useEvent(id: string): Remote<PlacedEvent> {
  const saved = useAppSelector((state) => state.savedPublic.events);
  const listed = contentApi.endpoints.events.useInfiniteQueryState(useAppSelector((state) => listWith(state, id)));
  const event = useDetail<LibraryEvent>(id, useEventQuery(id), listed, saved);
  const now = useNow();
  return joinRemotes(event, useCityLibraries(), (data, { city, items }) => placeEvent(data, items, city.timeZone, now));
}
