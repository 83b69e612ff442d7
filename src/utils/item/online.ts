import { isWebUrl } from '../../../contract/rules/links';
import type { Format } from '../../../contract/rules/vocabulary';
import type { CatalogItem, ItemDetail } from '../../../contract/schemas/catalogue';

/** The copies of such a title are licences: none stands on a shelf, or can be set aside and collected. */
export function isOnline({ type }: Pick<CatalogItem, 'type'>): boolean {
  return type === 'ebook';
}

export function onlineUse(format: Format): 'read' | 'listen' | 'watch' {
  if (format === 'video') return 'watch';
  return format === 'audiobook' || format === 'music' ? 'listen' : 'read';
}

/** The title's online link. Records come from outside, so only an http(s) address is accepted. */
export function onlineLink({ url }: Pick<ItemDetail, 'url'>): { url: string; site: string } | undefined {
  return url !== undefined && isWebUrl(url) ? { url, site: new URL(url).hostname.replace(/^www\./, '') } : undefined;
}

/** An e-book, or something like a streamed recording, which has a link and no copies. */
export function isOnlyOnline(item: ItemDetail): boolean {
  return isOnline(item) || (item.holdings.length === 0 && onlineLink(item) !== undefined);
}
