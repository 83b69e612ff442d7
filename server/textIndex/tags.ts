import { sql } from 'kysely';

import { formatOf } from '../../contract/rules/format';
import type { Format, ItemType } from '../../contract/rules/vocabulary';
import { sqlList } from '../db/bulk';
import type { ItemRow, SortKeysRow } from '../db/catalogueTables';
import type { Engine, Queries } from '../db/database';
import { bucketsOf } from './sortKeys';

// A tag is a token that many items share: a filter's value, or a bucket of an order. The index cannot list its tokens,
// so tags are also kept in a table.

const FACET_LETTERS = { type: 't', format: 'f', language: 'l', audience: 'a' } as const;
export type Facet = keyof typeof FACET_LETTERS;
export const FACETS = Object.keys(FACET_LETTERS) as Facet[];

export function facetTag(facet: Facet, value: string): string {
  return `f${FACET_LETTERS[facet]}${value.toLowerCase().replace(/[^a-z]/g, '')}`;
}

/** With the type in it, a format and a type that never go together find nothing at once. */
export function formatTag(format: Format, type: ItemType): string {
  return facetTag('format', `${format}${type}`);
}

export function tagsOf(item: ItemRow, { newest, title, series }: SortKeysRow): string[] {
  const tags = [facetTag('type', item.type), formatTag(formatOf(item), item.type)];
  if (item.language) tags.push(facetTag('language', item.language));
  if (item.audience) tags.push(facetTag('audience', item.audience));
  tags.push(...bucketsOf('newest', newest), ...bucketsOf('title', title), ...bucketsOf('series', series));
  return tags;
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
