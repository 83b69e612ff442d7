import type { SearchRow } from '../../../contract/schemas/catalogue';
import type { SearchResults } from '../../../contract/schemas/search';

/** The closest titles start at the index `items.length`. */
export function hitsThenClosest({ items, closest = [] }: Pick<SearchResults, 'items' | 'closest'>): SearchRow[] {
  return [...items, ...closest];
}
