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

function leastUsedBit(bits: LibraryBits): number {
  const users = Array.from(
    { length: LIBRARY_BITS },
    (_, bit) => [...bits.values()].filter((one) => one === bit).length,
  );
  return users.indexOf(Math.min(...users));
}

/** The bits of today's libraries. Once they run out, libraries share them. */
export async function assignLibraryBits(transaction: Queries): Promise<LibraryBits> {
  const bits = new Map(await readLibraryBits(transaction));
  const libraries = await transaction.selectFrom('libraries').select('id').orderBy('id').execute();
  const current = new Map<string, number>();
  for (const { id } of libraries) {
    const bit = bits.get(id) ?? leastUsedBit(bits);
    if (!bits.has(id)) await transaction.insertInto('libraryBits').values({ libraryId: id, bit }).execute();
    bits.set(id, bit);
    current.set(id, bit);
  }
  return current;
}

/** A deleted library keeps its bit until its last copy has gone, so these still have some to remove. */
export async function deletedLibraryIds(queries: Queries): Promise<string[]> {
  const rows = await queries
    .selectFrom('libraryBits')
    .select('libraryId')
    .where('libraryId', 'not in', queries.selectFrom('libraries').select('id'))
    .execute();
  return rows.map(({ libraryId }) => libraryId);
}

export async function releaseLibraryBit(transaction: Queries, libraryId: string): Promise<void> {
  await transaction.deleteFrom('libraryBits').where('libraryId', '=', libraryId).execute();
}

export function libraryMask(bits: LibraryBits, libraryIds: readonly string[]): number {
  let mask = 0;
  for (const libraryId of libraryIds) {
    const bit = bits.get(libraryId);
    if (bit !== undefined) mask |= 1 << bit;
  }
  return mask;
}
