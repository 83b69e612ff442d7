import upperFirst from 'lodash/upperFirst';

import type { CopyStatus, Format } from '../../../contract/rules/vocabulary';
import { countOf } from './common';

const copies = (count: number): string => countOf(count, 'copy', 'copies');

export const copyStatusNames: Record<CopyStatus, string> = {
  available: 'Available',
  onLoan: 'On loan',
  reserved: 'Set aside',
  inProcess: 'In process',
  referenceOnly: 'Reference only',
};

export const itemStrings = {
  copiesHeading: 'Copies',
  moreLibraries: (count: number) => `${count} more libraries`,
  onShelfAt: (count: number) => `On the shelf at ${count === 0 ? 'none' : count} of them`,
  homeLibrary: 'Your home library',
  copies,
  noCallNumber: 'No call number',
  due: (date: string) => `due ${date}`,
  showAll: (count: number) => `Show all ${copies(count)}`,
  unconfirmed: (when: string | undefined) =>
    `This library did not respond. Its copies ${when ? `were last confirmed ${when}` : 'could not be confirmed'}.`,
  askAtDesk: 'This library takes reservations at its own desk.',
  offline: 'Reserving needs a connection.',
  unheldTitle: 'No library holds this',
  unheldBody: 'Members can ask a library to buy it.',
  signInToRequest: 'Sign in to request it',
  unsureTitle: 'No copy is known',
  unsureBody: (names: string[]) => `There may be one at ${names.join(', ')}, which did not respond.`,
} as const;

export const aboutStrings = {
  about: 'About',
  readMore: 'Read more',
  readLess: 'Read less',
  subjects: 'Subjects',
  moreSubjects: (count: number) => `${count} more subjects`,
  moreNames: (count: number) => `${count} more names`,
  nextInSeries: 'Next in the series',
  otherEditions: 'Other editions',
  moreEditions: (count: number) => `${count} more editions`,
  details: 'Details',
  edition: 'Edition',
  publisher: 'Publisher',
  audience: 'Audience',
  otherTitles: 'Other titles',
  isbn: 'ISBN',
  online: 'Online',
} as const;

/** A role is the catalogue's own word. */
export const roleName = (role: string): string => upperFirst(role) || 'Contributor';

export const shareStrings = {
  share: 'Share',
  titleBy: (title: string, author: string) => `${title}, by ${author}`,
  copied: 'The link is copied.',
  byHand: 'Copy this link',
} as const;

export const pickupStrings = {
  today: { lead: 'Get it today', headline: (library: string) => `On the shelf at ${library}` },
  later: { lead: 'Where to get it', headline: (library: string) => `On the shelf at ${library}` },
  queue: { lead: 'No copy is in', headline: (library: string) => `Shortest queue at ${library}` },
  wholeTitle: { lead: 'No copy is in', headline: () => 'Reserve the next copy' },
  ownDesk: { lead: 'No copy is in', headline: (library: string) => `Ask at ${library}` },
  reference: { lead: 'Not for loan', headline: (library: string) => `Read it at ${library}` },
} as const;

const ONLINE_HEADLINES: Partial<Record<Format, string>> = {
  audiobook: 'Listen online',
  music: 'Listen online',
  video: 'Watch online',
};

export const onlineStrings = {
  headline: (format: Format) => ONLINE_HEADLINES[format] ?? 'Read online',
  at: (site: string) => `It opens at ${site}, which may ask for your card.`,
  openTitle: 'Open this title',
  how: 'Open one of the library’s e-book services with your card, and look for this title there.',
  open: 'Open E-resources',
  allOut: 'All copies are out just now',
  listedBy: (libraries: string[]) => `Listed by ${libraries.join(', ')}.`,
} as const;

export const shelfStrings = {
  closesIn: (minutes: number) => `This library closes in ${countOf(minutes, 'minute')}.`,
  callNumber: (callNo: string) => `Call number ${callNo}`,
  queue: (waiting: number, lendable: number) =>
    `${waiting === 0 ? 'Nobody' : countOf(waiting, 'person', 'people')} waiting for ${copies(lendable)}`,
  measuredFrom: {
    position: undefined,
    homeLibrary: 'Distances are from your home library.',
    cityHall: 'Distances are from city hall.',
  },
} as const;

export const reserveStrings = {
  reserve: 'Reserve',
  reserveAt: (library: string) => `Reserve at ${library}`,
  signIn: 'Sign in to reserve',
  signInAt: (library: string) => `Sign in to reserve at ${library}`,
  question: (library: string) => `Reserve at ${library}?`,
  terms: (title: string, place: number) =>
    `You will be number ${place} in line for “${title}”, and get a message when it is ready to collect.`,
  reserveTitle: (title: string) => `Reserve ${title}`,
  anywhereQuestion: 'Reserve this title?',
  choosePickup: (title: string) => `Choose where to collect “${title}”.`,
  chooseCardAndPickup: (title: string) => `Choose whose card to use, and where to collect “${title}”.`,
  shelvesLeftOut: 'Libraries that have it on the shelf are not listed.',
  pickupLibrary: 'Pickup library',
  send: 'Send it to your library',
  sendElsewhere: 'Send it to another library',
  collectAt: (home: string | undefined) =>
    home ? `Collect it at ${home}, or another that you choose.` : 'Collect it at a library that you choose.',
  askInstead: 'To reserve it, ask the library.',
  done: (library: string, holder?: string) =>
    holder ? `Reserved for ${holder} at ${library}.` : `Reserved at ${library}.`,
  view: 'View',
  yours: 'Your reservation',
  onLoan: (holder?: string) => (holder ? `${holder} has this on loan` : 'You have this on loan'),
  waiting: (holder?: string) => (holder ? `${holder} has reserved this` : 'You have reserved this'),
  place: (place: number) => `number ${place} in line`,
  paused: 'paused',
  inTransit: 'on its way',
  ready: (holder?: string) => (holder ? `Ready for ${holder} to collect` : 'Ready for you to collect'),
  until: (date: string) => `until ${date}`,
} as const;
