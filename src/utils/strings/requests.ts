import type { RequestState } from '../../../contract/rules/vocabulary';
import { countOf } from './common';

export const requestStateNames: Record<RequestState, string> = {
  submitted: 'Submitted',
  reviewing: 'Reviewing',
  ordered: 'Ordered',
  rejected: 'Rejected',
};

export const requestStrings = {
  requestPurchase: 'Request purchase',
  intro: 'Missing a title? Ask a library to buy it. You will get a message when they decide.',
  title: 'Title',
  author: 'Author (optional)',
  publisher: 'Publisher (optional)',
  isbn: 'ISBN (optional)',
  library: 'Library',
  chooseLibrary: 'Choose a library',
  note: 'Note (optional)',
  noteLength: (length: number, most: number) => `${length} of ${most} characters`,
  titleRequired: 'A title is required.',
  libraryRequired: 'Choose the library that should buy it.',
  tooLong: (most: number) => `Use at most ${most} characters.`,
  submit: 'Submit request',
  sent: 'Your request is with the library.',
  offline: 'You are offline. Sending or deleting a request needs a connection.',
  discardTitle: 'Discard this request?',
  discardBody: 'It has not been sent, and what you typed will be lost.',
  keepEditing: 'Keep editing',
  yours: 'Your requests',
  seeYours: (count: number) => `See your ${countOf(count, 'request')}`,
  emptyTitle: 'No requests yet',
  emptyBody: 'Fill in the form above, and follow your request here.',
  yourNote: (note: string) => `Your note: ${note}`,
  delete: 'Delete',
  deleteTitle: (title: string) => `Delete ${title}`,
  deleted: 'Request deleted.',
  undo: 'Undo',
} as const;
