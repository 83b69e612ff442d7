import { countOf } from './common';

export const guideStrings = {
  openCount: (open: number, total: number) => `${open} of ${countOf(total, 'library', 'libraries')} open now`,
  emptyTitle: 'No libraries are listed yet',
  emptyBody: 'The city has not published its libraries. Look again later.',
  openGuide: 'Open the Guide',
  away: (distance: string) => `${distance} away`,
  directions: 'Directions',
  call: (phone: string) => `Call ${phone}`,
  cannotCall: (phone: string) => `This device cannot make calls. The number is ${phone}.`,
  cannotGiveDirections: 'No map app could be opened.',
  hours: 'Opening hours',
  noHours: 'Ask the library before you visit: it has not published its hours.',
  today: (weekday: string) => `${weekday}, today`,
  closedOn: (date: string) => `Closed on ${date}`,
  usually: (openings: string[]) => `Usually ${openings.join(', ')}`,
  closedDays: 'Closed days',
  noClosedDays: 'No extra closed days are planned.',
  showAllClosedDays: (count: number) => `Show all ${count}`,
  borrowing: 'Borrowing',
  loanLimit: 'Loan limit',
  loanPeriod: 'Loan period',
  renewals: 'Renewals',
  items: (count: number) => countOf(count, 'item'),
  days: (count: number) => countOf(count, 'day'),
  upTo: (count: number) => (count === 0 ? 'None' : `Up to ${count}`),
  ownCatalogue: 'This library takes reservations at its own desk.',
} as const;

export const mapStrings = {
  nearest: (count: number) => `Map of the ${countOf(count, 'nearest library', 'nearest libraries')}`,
  showing: (name: string) => `Map showing ${name}`,
  member: 'You',
  cityHall: 'City hall',
  unavailable: 'The map could not be loaded.',
  nearYou: 'Nearest to you',
  nearCityHall: 'Nearest to city hall',
  details: 'Details',
  detailsOf: (name: string) => `Details of ${name}`,
} as const;

export const locationStrings = {
  locating: 'Finding where you are…',
  approximate: 'Your location is approximate, so the distances are too.',
  refused: {
    askAgain: 'To see what is near you, enable location for this app.',
    phoneSettings: 'To see what is near you, enable location for this app in your phone’s settings.',
    browserSettings: 'To see what is near you, enable location for this site in your browser’s settings.',
  },
  switchedOff: 'Location is switched off. To see what is near you, enable location in your phone’s settings.',
  noFix: 'Your position could not be found. Try again near a window, or enable location on your device.',
  allow: 'Allow',
} as const;

export const regionalStrings = {
  byDistance: 'Tick the libraries to search, nearest first.',
  byName: 'Tick the libraries to search, listed A to Z.',
  nearest: (count: number) => `Tick nearest ${count}`,
  all: 'Tick all',
  none: 'Clear',
  ticked: (count: number, total: number) => `${count} of ${total} ticked`,
  noneTicked: 'Tick at least one library',
  search: 'Search these',
} as const;
