import { sql } from 'kysely';

import { formatOf } from '../../contract/rules/format';
import { type Audience, type Format, ITEM_TYPES, type ItemType } from '../../contract/rules/vocabulary';
import { sqlList } from '../db/bulk';
import type { ItemRow, SortKeysRow } from '../db/catalogueTables';
import type { Engine, Queries } from '../db/database';
import { bucketsOf } from './sortKeys';

// A tag is a token that many items share: a filter's value, or a bucket of an order. The index cannot list its tokens,
// so tags are also kept in a table.

/** What a list may be narrowed by, besides libraries. */
export interface Facets {
  type?: ItemType;
  format?: Format;
  language?: string;
  audience?: Audience;
}

/** Any mix of facets is one tag, since the index is slow to intersect several that half of the catalogue has. */
export function facetTag({ type, format, language = '', audience }: Facets): string {
  return `f${type ?? ''}_${format?.toLowerCase() ?? ''}_${audience ?? ''}_${language.replace(/[^a-z]/g, '')}`;
}

export function tagsOf(item: ItemRow, { newest, title, series }: SortKeysRow): string[] {
  const tags = [...bucketsOf('newest', newest), ...bucketsOf('title', title), ...bucketsOf('series', series)];
  for (const format of [undefined, formatOf(item)]) {
    for (const language of item.language ? [undefined, item.language] : [undefined]) {
      for (const audience of item.audience ? [undefined, item.audience] : [undefined]) {
        // With the type beside it, a format that never has that type finds nothing at once.
        const type = format || !(language || audience) ? item.type : undefined;
        tags.push(facetTag({ type, format, language, audience }));
      }
    }
  }
  return tags;
}

/** An item with these facets has one of these tags. The type `book` alone gets none, since most items have it. */
export function tagsFor({ type, format, language, audience }: Facets): string[] {
  if (!format && (language || audience)) return [facetTag({ language, audience })];
  if (!format) return type && type !== 'book' ? [facetTag({ type })] : [];
  return (type ? [type] : ITEM_TYPES).map((itsType) => facetTag({ type: itsType, format, language, audience }));
}

export async function addTags(engine: Engine, transaction: Queries, tags: ReadonlySet<string>): Promise<void> {
  if (tags.size === 0) return;
  // SQLite needs the where clause to tell this "on" from a join's.
  await sql`
    insert into tags select * from ${sqlList(engine, 'text', [...tags])} as met where true on conflict do nothing
  `.execute(transaction);
}

/** In order. Some may have lost their last item. */
export async function tagsStartingWith(queries: Queries, start: string): Promise<string[]> {
  const tags = queries.selectFrom('tags').select('tag').where('tag', '>', start).where('tag', '<', `${start}\uffff`);
  return (await tags.orderBy('tag').execute()).map(({ tag }) => tag);
}
