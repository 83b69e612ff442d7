import { CompiledQuery } from 'kysely';

import type { Queries } from '../db/database';
import type { Tables } from '../db/tables';
import { LIBRARY_BITS } from './entry';

export type LibraryBits = ReadonlyMap<string, number>;

const ALL_BITS = CompiledQuery.raw('select "libraryId", bit from "libraryBits"');

export async function readLibraryBits(queries: Queries): Promise<LibraryBits> {
  const { rows } = await queries.executeQuery<Tables['libraryBits']>(ALL_BITS);
  return new Map(rows.map(({ libraryId, bit }) => [libraryId, bit]));
}

/** The bits of today's libraries. Each keeps its bit for good; once they run out, libraries share them. */
export async function assignLibraryBits(transaction: Queries): Promise<LibraryBits> {
  const bits = new Map(await readLibraryBits(transaction));
  const libraries = await transaction.selectFrom('libraries').select('id').orderBy('id').execute();
  const current = new Map<string, number>();
  for (const { id } of libraries) {
    const bit = bits.get(id) ?? bits.size % LIBRARY_BITS;
    if (!bits.has(id)) await transaction.insertInto('libraryBits').values({ libraryId: id, bit }).execute();
    bits.set(id, bit);
    current.set(id, bit);
  }
  return current;
}

export function libraryMask(bits: LibraryBits, libraryIds: readonly string[]): number {
  let mask = 0;
  for (const libraryId of libraryIds) {
    const bit = bits.get(libraryId);
    if (bit !== undefined) mask |= 1 << bit;
  }
  return mask;
}
