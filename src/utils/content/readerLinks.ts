import { isStoreUrl, isWebUrl } from '../../../contract/rules/links';
import type { EResource } from '../../../contract/schemas/content';

/** A service has one store link, which is of no use on the other maker's phones. */
const OTHER_PLATFORM_STORE = {
  ios: /^(market:|https?:\/\/play\.google\.com\/)/i,
  android: /^(itms-apps:|https?:\/\/(apps|itunes)\.apple\.com\/)/i,
};

// The backend refuses unsafe links too. They are checked again here because this is where they would run.

export function safeWebUrl({ webUrl }: EResource): string | undefined {
  return isWebUrl(webUrl) ? webUrl : undefined;
}

export function safeStoreUrl({ storeUrl }: EResource, platform: 'ios' | 'android'): string | undefined {
  return storeUrl && isStoreUrl(storeUrl) && !OTHER_PLATFORM_STORE[platform].test(storeUrl) ? storeUrl : undefined;
}

/** "books.example.org", to tell the member where a tap will lead. */
export function websiteName(resource: EResource): string | undefined {
  return safeWebUrl(resource)?.match(/\/\/(?:[^/?#\\]*@)?(?:www\.)?([^/?#\\]+)/)?.[1];
}
