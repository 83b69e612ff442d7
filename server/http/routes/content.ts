import { IdParams, listOf, NoContent, PageQuery } from '../../../contract/schemas/common';
import {
  EResource,
  EResourceInput,
  EventInput,
  EventPage,
  EventQuery,
  LibraryEvent,
  Notice,
  NoticeInput,
  NoticePage,
} from '../../../contract/schemas/content';
import { listEResources, putEResource } from '../../content/eresources';
import { listUpcomingEvents, putEvent, readEvent } from '../../content/events';
import { listNotices, putNotice, readNotice } from '../../content/notices';
import { staffNotFound } from '../../refusal';
import type { Routes } from '../api';

const DELETABLE = [
  ['notices', 'notice'],
  ['events', 'event'],
  ['eresources', 'e-resource'],
] as const;

export const contentRoutes: Routes = (api, { database, now }) => {
  api.get(
    '/notices',
    { schema: { summary: 'Published notices', querystring: PageQuery, response: { 200: NoticePage } } },
    ({ query }) => listNotices(database.read, now(), query),
  );

  api.get(
    '/notices/:id',
    { schema: { summary: 'One notice', params: IdParams, response: { 200: Notice } } },
    ({ params }) => readNotice(database.read, now(), params.id),
  );

  api.get(
    '/events',
    {
      schema: {
        summary: 'Events that have not ended, soonest first',
        querystring: EventQuery,
        response: { 200: EventPage },
      },
    },
    ({ query }) => listUpcomingEvents(database.read, now(), query),
  );

  api.get(
    '/events/:id',
    { schema: { summary: 'One event', params: IdParams, response: { 200: LibraryEvent } } },
    ({ params }) => readEvent(database.read, params.id),
  );

  api.get(
    '/eresources',
    { schema: { summary: 'E-resources, in order', response: { 200: listOf(EResource) } } },
    async () => ({
      items: await listEResources(database.read),
    }),
  );

  api.put(
    '/staff/notices/:id',
    { schema: { summary: 'Add or replace a notice', params: IdParams, body: NoticeInput, response: { 200: Notice } } },
    ({ params, body }) => database.write((transaction) => putNotice(transaction, now(), params.id, body)),
  );

  api.put(
    '/staff/events/:id',
    {
      schema: {
        summary: 'Add or replace an event',
        params: IdParams,
        body: EventInput,
        response: { 200: LibraryEvent },
      },
    },
    ({ params, body }) => database.write((transaction) => putEvent(transaction, params.id, body)),
  );

  api.put(
    '/staff/eresources/:id',
    {
      schema: {
        summary: 'Add or replace an e-resource',
        params: IdParams,
        body: EResourceInput,
        response: { 200: EResource },
      },
    },
    ({ params, body }) => database.write((transaction) => putEResource(transaction, params.id, body)),
  );

  for (const [table, noun] of DELETABLE) {
    api.delete(
      `/staff/${table}/:id`,
      { schema: { summary: `Delete one ${noun}`, params: IdParams, response: { 204: NoContent } } },
      async ({ params }, reply) => {
        const { numDeletedRows } = await database.write((transaction) =>
          transaction.deleteFrom(table).where('id', '=', params.id).executeTakeFirstOrThrow(),
        );
        if (numDeletedRows === 0n) throw staffNotFound(noun);
        return reply.status(204).send();
      },
    );
  }
};
