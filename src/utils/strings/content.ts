import type { SignupState } from '../../../contract/rules/vocabulary';

export const noticeStrings = {
  latest: 'Latest notices',
  all: 'All notices',
  pinned: 'Pinned',
  emptyTitle: 'No notices',
  emptyBody: 'News from the libraries will appear here. Look again later.',
} as const;

export const signupNames: Record<SignupState, string> = {
  open: 'Sign-up open',
  full: 'Fully booked',
  closed: 'Sign-up closed',
};

export const eventStrings = {
  upcoming: 'Upcoming events',
  all: 'All events',
  running: 'On now',
  ended: 'This event has ended',
  addToCalendar: 'Add to calendar',
  signUp: 'Sign up',
  signUpFor: (title: string) => `Sign up for ${title}. Opens in the browser.`,
  aboutLibrary: 'Address, phone and opening hours',
  emptyTitle: 'No events are planned',
  emptyBody: 'Talks, clubs and story times will appear here. Look again later.',
} as const;

export const eventFilterStrings = {
  library: 'Library',
  anyLibrary: 'Any library',
  unknownLibrary: 'Unknown library',
  day: 'Day',
  anyDay: 'Any day',
  today: 'Today',
  tomorrow: 'Tomorrow',
  weekend: 'This weekend',
  week: 'Next 7 days',
  fromDay: (day: string) => `From ${day}`,
  untilDay: (day: string) => `Until ${day}`,
  betweenDays: (first: string, last: string) => `${first} to ${last}`,
  audience: 'Audience',
  anyAudience: 'Any audience',
  clear: 'Clear filters',
  count: (events: number) => (events === 1 ? '1 event.' : `${events} events.`),
  withCityWide: 'City-wide ones are included.',
  withAllAges: 'All-ages ones are included.',
  withBoth: 'City-wide and all-ages ones are included.',
  emptyTitle: 'No events match',
  emptyBody: 'Try another day, library or audience.',
  showAll: 'Show all events',
  onlyAllSaved: 'Filters need a connection. Clear them to see the events saved on this device.',
} as const;

export const linkStrings = { cannotOpen: 'This link could not be opened on this device.' } as const;
