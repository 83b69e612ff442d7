import { z } from 'zod';

import { MAX_LENGTH } from '../rules/limits';
import { isAndroidPackage, isStoreUrl, readerAppUrl } from '../rules/links';
import { AUDIENCES, ERESOURCE_KINDS, SIGNUP_STATES } from '../rules/vocabulary';
import {
  CalendarDate,
  defaulted,
  Id,
  Instant,
  InstantInput,
  omissible,
  pageOf,
  PageQuery,
  requiredText,
  text,
  WebUrl,
} from './common';

export const Notice = z.object({
  id: z.string(),
  title: z.string(),
  body: z.string(),
  publishedAt: Instant,
  pinned: z.boolean(),
});
export type Notice = z.infer<typeof Notice>;

export const NoticePage = pageOf(Notice)
  .extend({ latest: z.array(Notice).describe('The newest three, pinned or not') })
  .describe('Pinned notices first, then the newest');
export type NoticePage = z.infer<typeof NoticePage>;

export const NoticeInput = z.object({
  title: requiredText(MAX_LENGTH.title),
  body: text(MAX_LENGTH.body),
  publishedAt: omissible(InstantInput).describe('Now, when left out. A notice is hidden until this time.'),
  pinned: defaulted(z.boolean(), false),
});
export type NoticeInput = z.infer<typeof NoticeInput>;

export const LibraryEvent = z.object({
  id: z.string(),
  title: z.string(),
  body: z.string(),
  libraryId: z.string().optional(),
  startsAt: Instant,
  endsAt: Instant,
  place: z.string().optional(),
  signupState: z.enum(SIGNUP_STATES),
  signupUrl: z.string().optional(),
  audience: z.enum(AUDIENCES).optional().describe('Absent when it is for everyone'),
});
export type LibraryEvent = z.infer<typeof LibraryEvent>;

export const EventQuery = PageQuery.extend({
  libraryId: omissible(Id),
  from: omissible(CalendarDate).describe("Events on this day or later, in the city's time zone"),
  to: omissible(CalendarDate).describe('Events on this day or earlier'),
  audience: omissible(z.enum(AUDIENCES)),
  includeGeneral: defaulted(z.stringbool(), false).describe(
    'An event with no library then passes `libraryId`, and one with no audience passes `audience`',
  ),
}).refine(({ from, to }) => !from || !to || from <= to, { path: ['to'], error: 'This is before `from`.' });
export type EventQuery = z.infer<typeof EventQuery>;

export const EventPage = pageOf(LibraryEvent).extend({
  // Optional, since a phone may hold a page saved by release 1.0.0.
  startingNext: z.array(LibraryEvent).optional().describe('The next three to start, however many are running'),
});
export type EventPage = z.infer<typeof EventPage>;

export const EventInput = z
  .object({
    title: requiredText(MAX_LENGTH.title),
    body: text(MAX_LENGTH.body),
    libraryId: omissible(Id),
    startsAt: InstantInput,
    endsAt: InstantInput,
    place: omissible(text(MAX_LENGTH.name)),
    signupState: defaulted(z.enum(SIGNUP_STATES), 'open'),
    signupUrl: omissible(WebUrl).describe('The page on which people sign up'),
    audience: omissible(z.enum(AUDIENCES)).describe('Left out, it is for everyone'),
  })
  .refine((event) => event.endsAt >= event.startsAt, { path: ['endsAt'], error: 'This is before the start.' });
export type EventInput = z.infer<typeof EventInput>;

export const EResource = z.object({
  id: z.string(),
  name: z.string(),
  kind: z.enum(ERESOURCE_KINDS),
  iosScheme: z.string().optional(),
  androidPackage: z.string().optional(),
  storeUrl: z.string().optional(),
  webUrl: z.string(),
  order: z.int(),
});
export type EResource = z.infer<typeof EResource>;

export const EResourceInput = z.object({
  name: requiredText(MAX_LENGTH.name),
  kind: z.enum(ERESOURCE_KINDS),
  iosScheme: omissible(
    text(MAX_LENGTH.url).refine((scheme) => readerAppUrl(scheme) !== undefined, "Use a reader app's own scheme."),
  ),
  androidPackage: omissible(text(MAX_LENGTH.name).refine(isAndroidPackage, 'Use a name such as org.example.reader.')),
  storeUrl: omissible(text(MAX_LENGTH.url).refine(isStoreUrl, 'Use the https:// address of a store page.')),
  webUrl: WebUrl,
  order: defaulted(z.int32(), 0),
});
export type EResourceInput = z.infer<typeof EResourceInput>;
