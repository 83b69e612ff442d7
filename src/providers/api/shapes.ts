import {
  type CatalogItem,
  type Cover,
  type Holding,
  type ItemDetail,
  type SearchRow,
} from '../../../contract/schemas/catalogue';
import type { Loan, Renewals, Reservation } from '../../../contract/schemas/circulation';
import type { City } from '../../../contract/schemas/city';
import type { List, Page, Position, Problem } from '../../../contract/schemas/common';
import type { EResource, LibraryEvent, Notice, NoticePage } from '../../../contract/schemas/content';
import type { ForLaterRow } from '../../../contract/schemas/forLater';
import type { Library } from '../../../contract/schemas/libraries';
import type { Member, Profile } from '../../../contract/schemas/members';
import type { Message, MessagePage } from '../../../contract/schemas/messages';
import type { PurchaseRequest } from '../../../contract/schemas/requests';
import type { BrowseResults, CatalogueLanguage, SearchResults } from '../../../contract/schemas/search';

/**
 * Tells the backend's reply from other JSON, such as a Wi-Fi portal's, without bringing zod into the bundle. Only
 * required fields are looked at, and any text will do for a state, so that a later backend may add to both.
 */
export type Shape = (value: unknown) => boolean;

/** The compiler holds each list of fields below to the contract. */
type Fields<Data> = { [Name in keyof Data as undefined extends Data[Name] ? never : Name]: Shape };

const text: Shape = (value) => typeof value === 'string';
const number: Shape = (value) => typeof value === 'number';
const flag: Shape = (value) => typeof value === 'boolean';
const many =
  (shape: Shape): Shape =>
  (value) =>
    Array.isArray(value) && value.every(shape);

function record<Data>(fields: Fields<Data>): Shape {
  const checks = Object.entries<Shape>(fields);
  return (value) =>
    typeof value === 'object' && value !== null && checks.every(([name, fits]) => fits(Reflect.get(value, name)));
}

const listOf = (row: Shape): Shape => record<List<unknown>>({ items: many(row) });
const paged = (row: Shape): Fields<Page<unknown>> => ({ items: many(row), page: number, total: number });

const PROBLEM = { code: text, message: text };
const POSITION = { lat: number, lng: number };
const LOAN_RULES = { loanLimit: number, loanDays: number, renewals: number };
const ITEM = { id: text, title: text, authors: many(text), type: text } satisfies Fields<CatalogItem>;
const TITLE_AT_LIBRARY = { id: text, itemId: text, title: text, libraryId: text };
const ARTICLE = { id: text, title: text, body: text };
const PROFILE = { cardNo: text, name: text, homeLibraryId: text, cardValidAsOf: text, keepHistory: flag };

const searchRow = record<SearchRow>({ ...ITEM, availableCopies: number, totalCopies: number });
const TITLES = { ...paged(searchRow), totalIsCapped: flag };
const library = record<Library>({
  ...POSITION,
  ...LOAN_RULES,
  id: text,
  name: text,
  closedDates: many(text),
  ownCatalogue: flag,
  updatedAt: text,
});
const loan = record<Loan>({
  ...TITLE_AT_LIBRARY,
  loanedAt: text,
  dueDate: text,
  renewCount: number,
  renewalsAllowed: number,
  renewable: flag,
});
const reservation = record<Reservation>({ ...TITLE_AT_LIBRARY, createdAt: text, state: text });
const request = record<PurchaseRequest>({
  id: text,
  cardNo: text,
  title: text,
  libraryId: text,
  createdAt: text,
  state: text,
});
const message = record<Message>({ ...ARTICLE, cardNo: text, sentAt: text, read: flag, hidden: flag });
const notice = record<Notice>({ ...ARTICLE, publishedAt: text, pinned: flag });
const event = record<LibraryEvent>({ ...ARTICLE, startsAt: text, endsAt: text, signupState: text });
const forLaterRow = record<ForLaterRow>({
  ...ITEM,
  availableCopies: number,
  totalCopies: number,
  onShelfAt: many(text),
});

export const shapes = {
  /** A 204, or an empty 202. */
  nothing: (value) => value === null,
  problem: record<Problem>(PROBLEM),
  city: record<City>({
    name: text,
    timeZone: text,
    cityHall: record<Position>(POSITION),
    symbology: text,
    codabarStart: text,
    codabarStop: text,
    pickupDays: number,
    defaultLoanRules: record<City['defaultLoanRules']>(LOAN_RULES),
    coverLookup: flag,
  }),
  libraries: listOf(library),
  results: record<SearchResults>({ ...TITLES, partial: flag, unreachableLibraryIds: many(text) }),
  browsed: record<BrowseResults>(TITLES),
  languages: listOf(record<CatalogueLanguage>({ code: text, titles: number })),
  item: record<ItemDetail>({
    ...ITEM,
    holdings: many(record<Holding>({ itemId: text, libraryId: text, status: text })),
    queues: many(record<ItemDetail['queues'][number]>({ libraryId: text, waiting: number })),
    unconfirmed: many(record<ItemDetail['unconfirmed'][number]>({ libraryId: text })),
  }),
  cover: record<Cover>({}),
  notice,
  notices: record<NoticePage>({ ...paged(notice), latest: many(notice) }),
  event,
  events: record<Page<LibraryEvent>>(paged(event)),
  eresources: listOf(record<EResource>({ id: text, name: text, kind: text, webUrl: text, order: number })),
  profile: record<Profile>(PROFILE),
  member: record<Member>({ ...PROFILE, token: text, tokenExpiresAt: text }),
  loan,
  loans: listOf(loan),
  history: record<Page<Loan>>(paged(loan)),
  renewals: record<Renewals>({
    renewed: many(loan),
    refused: many(record<Renewals['refused'][number]>({ ...PROBLEM, id: text })),
  }),
  reservation,
  reservations: listOf(reservation),
  request,
  requests: listOf(request),
  message,
  messages: record<MessagePage>({ ...paged(message), unread: number }),
  forLaterRow,
  forLater: record<Page<ForLaterRow>>(paged(forLaterRow)),
} satisfies Record<string, Shape>;
