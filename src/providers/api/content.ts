import type { List, PageQuery } from '../../../contract/schemas/common';
import type { EResource, EventPage, LibraryEvent, Notice, NoticePage } from '../../../contract/schemas/content';
import type { EventFilters } from '../../utils/content/eventFilters';
import { api } from './api';
import { PAGED } from './paging';
import { shapes } from './shapes';

export const contentApi = api.injectEndpoints({
  endpoints: (build) => ({
    notices: build.infiniteQuery<NoticePage, undefined, PageQuery>({
      infiniteQueryOptions: PAGED,
      query: ({ pageParam }) => ({ url: '/notices', expects: shapes.notices, params: pageParam }),
    }),
    notice: build.query<Notice, string>({
      query: (id) => ({ url: `/notices/${encodeURIComponent(id)}`, expects: shapes.notice }),
    }),
    events: build.infiniteQuery<EventPage, EventFilters | undefined, PageQuery>({
      infiniteQueryOptions: PAGED,
      query: ({ queryArg: filters, pageParam }) => ({
        url: '/events',
        expects: shapes.events,
        params: { ...(filters && { ...filters, includeGeneral: true }), ...pageParam },
      }),
    }),
    event: build.query<LibraryEvent, string>({
      query: (id) => ({ url: `/events/${encodeURIComponent(id)}`, expects: shapes.event }),
    }),
    eresources: build.query<List<EResource>, undefined>({
      query: () => ({ url: '/eresources', expects: shapes.eresources }),
    }),
  }),
});

export const { useNoticesInfiniteQuery, useNoticeQuery, useEventsInfiniteQuery, useEventQuery, useEresourcesQuery } =
  contentApi;
