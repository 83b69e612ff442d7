/** Schemes that run code, read local data, or start something other than a reader app. */
const FORBIDDEN_SCHEMES = new Set([
  'about',
  'blob',
  'content',
  'data',
  'facetime',
  'file',
  'filesystem',
  'intent',
  'itms-services',
  'javascript',
  'mailto',
  'sms',
  'tel',
  'telprompt',
  'vbscript',
  'view-source',
]);

export const WEB_URL_RULE = 'Use a whole web address that starts with https:// or http://.';

/** On a phone, Expo supplies a `URL` that follows the standard. Older browsers lack `URL.canParse`. */
function parses(url: string): boolean {
  try {
    return Boolean(new URL(url));
  } catch {
    return false;
  }
}

export function isWebUrl(url: string): boolean {
  return /^https?:\/\/[^\s/]\S*$/i.test(url) && parses(url);
}

export function isStoreUrl(url: string): boolean {
  return isWebUrl(url) || (/^(market|itms-apps):\/\/\S+$/i.test(url) && parses(url));
}

/** The address that opens a reader app, from "reader", "reader://" or "reader://shelf"; undefined if unsafe. */
export function readerAppUrl(iosScheme: string): string | undefined {
  const [, scheme, rest] = /^([a-z][a-z\d+.-]*)(?::(\S*))?$/i.exec(iosScheme) ?? [];
  if (scheme === undefined || FORBIDDEN_SCHEMES.has(scheme.toLowerCase())) return undefined;
  return rest ? iosScheme : `${scheme}://`;
}

export function isAndroidPackage(name: string): boolean {
  return /^[a-z]\w*(\.[a-z]\w*)+$/i.test(name);
}
