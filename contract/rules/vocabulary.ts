export const ITEM_TYPES = ['book', 'ebook', 'av', 'periodical'] as const;
export type ItemType = (typeof ITEM_TYPES)[number];

/** Finer than a type. New kinds go here, because 1.0.0 apps rely on the list of types staying as it is. */
export const FORMATS = ['book', 'largePrint', 'audiobook', 'ebook', 'music', 'video', 'periodical', 'other'] as const;
export type Format = (typeof FORMATS)[number];

export const AUDIENCES = ['children', 'teens', 'adults'] as const;
export type Audience = (typeof AUDIENCES)[number];

export const COPY_STATUSES = ['available', 'onLoan', 'reserved', 'inProcess', 'referenceOnly'] as const;
export type CopyStatus = (typeof COPY_STATUSES)[number];

export const SEARCH_FIELDS = ['all', 'title', 'author', 'publisher', 'isbn', 'subject', 'series'] as const;
export type SearchField = (typeof SEARCH_FIELDS)[number];

export const SEARCH_MODES = ['keyword', 'startsWith', 'exact'] as const;
export type SearchMode = (typeof SEARCH_MODES)[number];

export const SORTS = ['relevance', 'newest', 'title', 'series'] as const;
export type Sort = (typeof SORTS)[number];

export const RESERVATION_STATES = ['waiting', 'ready', 'collected', 'cancelled', 'expired'] as const;
export type ReservationState = (typeof RESERVATION_STATES)[number];

/** The states in which a reservation still claims a copy. */
export const OPEN_RESERVATION_STATES: readonly ReservationState[] = ['waiting', 'ready'];

export const REQUEST_STATES = ['submitted', 'reviewing', 'ordered', 'rejected'] as const;
export type RequestState = (typeof REQUEST_STATES)[number];
export const OPEN_REQUEST_STATES: readonly RequestState[] = ['submitted', 'reviewing'];

export const SIGNUP_STATES = ['open', 'full', 'closed'] as const;
export type SignupState = (typeof SIGNUP_STATES)[number];

export const ERESOURCE_KINDS = ['ebook', 'emagazine', 'audio', 'database'] as const;
export type EResourceKind = (typeof ERESOURCE_KINDS)[number];

export const SYMBOLOGIES = ['code128', 'codabar', 'code39'] as const;

/** Keys of a library's hours. 0 is Sunday. */
export const WEEKDAYS = ['0', '1', '2', '3', '4', '5', '6'] as const;
export type Weekday = (typeof WEEKDAYS)[number];

/** What members can do in a city, which depends on its circulation system. */
export const FEATURES = [
  'renew',
  'reserve',
  'cancel',
  'pause',
  'changePickup',
  'history',
  'eraseHistory',
  'changePassword',
  'resetPassword',
  'emailAlerts',
  'pushAlerts',
  // Lending goes by each library's `loanLimit`, `loanDays` and `renewals`, and by this backend's other rules.
  'loanRules',
] as const;
export type Feature = (typeof FEATURES)[number];
