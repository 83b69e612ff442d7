export const PAGE_SIZE = 20;

/** Searches count hits up to this number, and page no further. */
export const SEARCH_TOTAL_CAP = 1000;

/** A search with fewer hits than this also gives the closest titles. */
export const FEW_HITS = 5;

/** Longest accepted text of each kind, in characters. */
export const MAX_LENGTH = {
  id: 100,
  query: 100,
  name: 300,
  title: 1000,
  note: 300,
  summary: 5000,
  body: 20_000,
  url: 2000,
  email: 254,
  password: 200,
} as const;

/** Library PINs are commonly four digits, and desk terminals may take nothing longer. */
export const MIN_PASSWORD_LENGTH = 4;

export const MAX_AUTHORS = 100;
export const MAX_CONTRIBUTORS = 50;
export const MAX_SUBJECTS = 50;
export const MAX_OTHER_TITLES = 20;
export const MAX_COPIES_PER_TITLE = 5000;
export const MAX_RENEWALS_PER_CALL = 1000;
export const MAX_FOR_LATER = 500;
export const MAX_CARDS = 8;
