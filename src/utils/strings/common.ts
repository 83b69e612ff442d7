import type { ApiError } from '../remote/remote';

export const commonStrings = {
  back: 'Back',
  home: 'Home',
  confirm: 'Confirm',
  dismiss: 'Not now',
  close: 'Close',
  unconfirmed: 'It may have gone through already.',
  done: 'Done',
  openSettings: 'Open settings',
  retry: 'Try again',
  loading: 'Loading…',
  loadMore: 'Show more',
  loadMoreFailed: 'The rest could not be loaded.',
  offlineTitle: 'You are offline',
  offlineEmpty: 'This will load when you are connected again.',
  errorTitle: 'This could not be loaded',
  savedOffline: (when: string) => `You are offline. Last updated ${when}.`,
  savedUpdating: (when: string) => `Checking for changes. Last updated ${when}.`,
  savedFailed: (when: string) => `This could not be refreshed. Last updated ${when}.`,
  savedSignedOut: (when: string) => `Last updated ${when}.`,
  crashTitle: 'Something went wrong',
  crashBody: 'Your loans and reservations are safe with the library.',
  goHome: 'Go to Home',
  notFoundTitle: 'There is nothing at this address',
  notFoundBody: 'The link may be old or mistyped.',
  notOfferedTitle: 'Not available in the app',
  notOfferedBody: 'Your library’s system does not offer this here. Any library desk can help.',
} as const;

export function errorMessage(error: ApiError): string {
  switch (error.kind) {
    case 'refused':
      return error.message;
    case 'unreachable':
      return 'The library did not answer. Check your connection and try again.';
    case 'unauthorized':
      return 'Please sign in again to continue.';
    case 'fault':
      return error.message ?? 'The library’s system had a problem. Try again in a moment.';
  }
}

/** "1 day", "3 days". */
export function countOf(count: number, singular: string, plural = `${singular}s`): string {
  return `${count} ${Math.abs(count) === 1 ? singular : plural}`;
}
