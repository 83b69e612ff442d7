import type { CatalogItem } from '../../../contract/schemas/catalogue';

/** The copies of such a title are licences: none stands on a shelf, or can be set aside and collected. */
export function isOnline({ type }: Pick<CatalogItem, 'type'>): boolean {
  return type === 'ebook';
}
