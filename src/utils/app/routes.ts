import { LINK_PAGES } from '../../../contract/rules/emailLinks';

/** Filters as an address spells them. Anyone can type an address, so each value is unchecked text. */
export interface FilterAddress {
  /** Comma-separated. */
  libraryIds?: string;
  availableOnly?: string;
  type?: string;
  format?: string;
  language?: string;
  audience?: string;
  sort?: string;
}

export interface SearchAddress extends FilterAddress {
  query?: string;
  field?: string;
  mode?: string;
}

/** Each is a whole heading, as a title gives it. With none, the whole catalogue is browsed. */
export interface BrowseAddress extends FilterAddress {
  author?: string;
  subject?: string;
  series?: string;
}

/** The filters of Events, as unchecked text too. */
export type EventsAddress = Partial<Record<'libraryId' | 'from' | 'to' | 'audience', string>>;

export interface RequestPrefill {
  title?: string;
  author?: string;
  publisher?: string;
  isbn?: string;
}

/** What a link in an email carries. */
type LinkAddress = { token?: string } | undefined;

/** A name that an address gives twice arrives as a list, and one with no value as null. */
export function paramText(value: unknown): string {
  return typeof value === 'string' ? value : '';
}

/** Which of the device's cards a screen is about. With none, it is the main card. */
export interface CardAddress {
  card?: string;
}

export type RouteParams = {
  Home: undefined;
  SignIn: CardAddress | undefined;
  Search: SearchAddress | undefined;
  Results: SearchAddress | undefined;
  Browse: BrowseAddress | undefined;
  ItemDetail: { id: string };
  /** The search is the one whose choices the scanned book is looked up with. */
  Scan: (SearchAddress & { purpose?: 'request' }) | undefined;
  Regional: undefined;
  Nearby: undefined;
  Guide: undefined;
  GuideDetail: { id: string };
  Notices: undefined;
  Notice: { id: string };
  Events: EventsAddress | undefined;
  Event: { id: string };
  MyLibrary: undefined;
  History: CardAddress | undefined;
  Reservations: undefined;
  ForLater: { availableOnly?: string } | undefined;
  Requests: (RequestPrefill & CardAddress) | undefined;
  Messages: undefined;
  Message: { id: string };
  Card: CardAddress | undefined;
  Cards: undefined;
  EResources: undefined;
  Settings: CardAddress | undefined;
  Password: CardAddress | undefined;
  Email: CardAddress | undefined;
  ForgottenPassword: { cardNo?: string } | undefined;
  Reset: LinkAddress;
  ConfirmEmail: LinkAddress;
  AlertsOff: LinkAddress;
  NotFound: undefined;
};

export type RouteName = keyof RouteParams;

/** The screens that open without params. */
export type PlainRouteName = { [Name in RouteName]: undefined extends RouteParams[Name] ? Name : never }[RouteName];

/** Deep links on a phone, and paths in a browser. */
export const ROUTE_PATHS: Record<RouteName, string> = {
  Home: '',
  SignIn: 'sign-in',
  Search: 'search',
  Results: 'results',
  Browse: 'browse',
  ItemDetail: 'items/:id',
  Scan: 'scan',
  Regional: 'regional',
  Nearby: 'nearby',
  Guide: 'guide',
  GuideDetail: 'guide/:id',
  Notices: 'notices',
  Notice: 'notices/:id',
  Events: 'events',
  Event: 'events/:id',
  MyLibrary: 'my-library',
  History: 'history',
  Reservations: 'reservations',
  ForLater: 'for-later',
  Requests: 'requests',
  Messages: 'messages',
  Message: 'messages/:id',
  Card: 'card',
  Cards: 'cards',
  EResources: 'e-resources',
  Settings: 'settings',
  Password: 'settings/password',
  Email: 'settings/email',
  ForgottenPassword: 'forgotten-password',
  Reset: LINK_PAGES.reset,
  ConfirmEmail: LINK_PAGES.confirm,
  AlertsOff: LINK_PAGES.alertsOff,
  NotFound: '*',
};

/** Their params are a link's token or a card number, which must not stay in a browser's address bar. */
export const PRIVATE_ROUTES: readonly string[] = [
  'ForgottenPassword',
  'Reset',
  'ConfirmEmail',
  'AlertsOff',
] satisfies RouteName[];
