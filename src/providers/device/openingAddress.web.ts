import { LINK_PAGES } from '../../../contract/rules/emailLinks';

const { pathname, search } = window.location;
const isEmailedLink = Object.values(LINK_PAGES).some((page) => pathname === `/${page}`);

// Before any font is asked for: Chromium gives those the whole address as their referrer, whatever the page's policy.
if (isEmailedLink) window.history.replaceState(null, '', pathname);

/** Puts back the token that was taken out of the address with which the app was opened. */
export function asOpened(path: string): string {
  return isEmailedLink && path === pathname ? pathname + search : path;
}
