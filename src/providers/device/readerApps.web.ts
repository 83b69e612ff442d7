import type { EResource } from '../../../contract/schemas/content';
import { safeWebUrl } from '../../utils/content/readerLinks';
import { openFirst } from './links';

// A browser cannot tell whether an app is installed, so it goes straight to the website.

export function hasReaderApp(_resource: EResource): boolean {
  return false;
}

export function openReader(resource: EResource): Promise<boolean> {
  return openFirst([safeWebUrl(resource)]);
}
