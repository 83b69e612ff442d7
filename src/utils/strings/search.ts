import type { Audience, Format, ItemType, SearchField, SearchMode, Sort } from '../../../contract/rules/vocabulary';
import { countOf } from './common';

export const fieldNames: Record<SearchField, string> = {
  all: 'All',
  title: 'Title',
  author: 'Author',
  publisher: 'Publisher',
  isbn: 'ISBN',
  subject: 'Subject',
  series: 'Series',
};

export const modeNames: Record<SearchMode, string> = { keyword: 'Keyword', startsWith: 'Starts with', exact: 'Exact' };

export const typeNames: Record<ItemType, string> = {
  book: 'Book',
  ebook: 'E-book',
  av: 'Audio or video',
  periodical: 'Periodical',
};

export const formatNames: Record<Format, string> = {
  book: 'Book',
  largePrint: 'Large print',
  audiobook: 'Audiobook',
  ebook: 'E-book',
  music: 'Music',
  video: 'Video',
  periodical: 'Periodical',
  other: 'Other',
};

export const audienceNames: Record<Audience, string> = {
  children: 'For children',
  teens: 'For teens',
  adults: 'For adults',
};

export const sortNames: Record<Sort, string> = {
  relevance: 'Best match',
  newest: 'Newest first',
  title: 'Title A–Z',
  series: 'Series order',
};

export const seriesStrings = {
  number: (number: string) => `No. ${number}`,
  place: (series: string, number: string) => `${series} · ${number}`,
} as const;

export const searchStrings = {
  label: 'Search the catalogue',
  placeholder: 'Title, author or ISBN',
  submit: 'Search',
  clear: 'Clear the text',
  options: 'Search options',
  emptyQuery: 'Type a title, an author or an ISBN.',
  offline: 'You are offline. Searching needs a connection.',
  needsConnection: 'Searching needs a connection.',
  field: 'Look in',
  mode: 'Match',
  recent: 'Recent searches',
  forget: (text: string) => `Delete ${text} from recent searches`,
  forgetAll: 'Clear all',
  forgetAllInFull: 'Clear all recent searches',
  searching: 'Searching…',
  allResults: (text: string) => `All results for “${text}”`,
} as const;

export const filterStrings = {
  filters: 'Filters',
  choice: (filter: string, chosen: string) => `${filter}: ${chosen}`,
  onOwnShelf: 'On the shelf at my library',
  availableNow: 'Available now',
  libraries: 'Libraries',
  allLibraries: 'All libraries',
  someLibraries: (count: number) => countOf(count, 'library', 'libraries'),
  audience: 'Audience',
  allAudiences: 'All ages',
  format: 'Format',
  allFormats: 'All formats',
  anyRecording: 'Any audio or video',
  type: 'Type',
  allTypes: 'All types',
  language: 'Language',
  allLanguages: 'All languages',
  noLanguages: 'This catalogue does not say what language its titles are in. Try searching in the language you want.',
  more: 'More filters',
  fewer: 'Fewer filters',
  clear: 'Clear filters',
  sort: 'Sort',
} as const;

const totalOf =
  (one: string, many: string) =>
  (total: number, capped: boolean): string =>
    `${total.toLocaleString('en')}${capped ? '+' : ''} ${total === 1 ? one : many}`;

export const resultsStrings = {
  total: totalOf('result', 'results'),
  narrow: 'There are more. Narrow the list to reach them.',
  availability: (available: number, total: number) => `${available} of ${total} available`,
  waiting: (count: number) => `${count} waiting`,
  copiesAsOf: (when: string) => `Availability was last updated ${when}.`,
  readOnline: 'Read online',
  allOut: 'all copies out',
  noCopies: 'No copies',
  partial: (names: string[]) => `Results may be incomplete, as some libraries did not respond: ${names.join(', ')}.`,
  emptyTitle: 'No results',
  emptyBody: (query: string) => `Nothing matches “${query}”. Check the spelling, or try fewer words.`,
  emptyIsbn: (isbn: string) => `No library lists ISBN ${isbn}. Search for the title to find another edition.`,
  emptyFiltered: (query: string) => `Nothing matches “${query}” with these filters.`,
  partialTitle: 'Nothing found so far',
  partialBody: 'A library that did not respond may have it. Try again in a moment.',
  didYouMean: (suggestion: string) => `Did you mean “${suggestion}”?`,
  tryKeyword: 'Try a keyword search',
} as const;

export const closestStrings = {
  heading: 'Closest titles',
  nearly: (query: string) => `These nearly match “${query}”.`,
  noHits: (query: string) => `Nothing matches “${query}” exactly.`,
  noHitsFiltered: (query: string) => `Nothing matches “${query}” exactly with these filters.`,
  notHere: 'Not what you wanted?',
  tryOtherWords: 'Try fewer words, or the author’s name.',
  tryUnfiltered: 'The filters may be hiding it.',
} as const;

export const browseStrings = {
  total: totalOf('title', 'titles'),
  emptyTitle: 'No titles',
  emptyFiltered: 'Nothing here fits all of these filters. Take one off, or clear them.',
  emptyHeading: 'Nothing is listed under this name. A search may find it spelt another way.',
  emptyCatalogue: 'The catalogue has no titles yet. Please look again later, or ask at a library desk.',
  searchOnly: (names: string[]) => `Only a search finds all that these libraries hold: ${names.join(', ')}.`,
  searchInstead: 'Search for it',
} as const;

export const scanStrings = {
  scan: 'Scan a barcode',
  aim: 'Point the camera at the barcode on the back of the book.',
  notIsbn: 'That barcode is not an ISBN. Look for the one that starts with 978 or 979.',
  refused: {
    title: 'The camera is not allowed',
    message: 'Allow the camera in your settings and try again, or type the number above the barcode.',
  },
  unavailable: { title: 'No camera could be used', message: 'Type the number above the barcode instead.' },
  typeInstead: 'Type it instead',
} as const;
