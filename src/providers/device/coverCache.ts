import { Image } from 'expo-image';

import { reportError } from './crashReports';

/** Cached covers reveal what was borrowed and searched for. A web page cannot clear the browser's cache. */
export function forgetCovers(): void {
  Image.clearDiskCache().catch(reportError);
}
