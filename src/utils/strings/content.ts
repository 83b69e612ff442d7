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
  aboutLibrary: 'Address, phone and opening hours',
  emptyTitle: 'No events are planned',
  emptyBody: 'Talks, clubs and story times will appear here. Look again later.',
} as const;

export const linkStrings = { cannotOpen: 'This link could not be opened on this device.' } as const;
