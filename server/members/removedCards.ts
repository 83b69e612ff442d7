import type { Queries } from '../db/database';
import { digest } from './secrets';

// Only a hash is kept, since the member's data was to go.
const hashOf = (cardNo: string): string => digest(`removed ${cardNo}`);

export async function noteRemovedCard(transaction: Queries, cardNo: string): Promise<void> {
  await transaction
    .insertInto('removedCards')
    .values({ cardHash: hashOf(cardNo) })
    .onConflict((clash) => clash.doNothing())
    .execute();
}

/** Those of the cards that staff have deleted, and not added again. */
export async function removedAmong(queries: Queries, cardNumbers: readonly string[]): Promise<Set<string>> {
  const noted = await queries
    .selectFrom('removedCards')
    .selectAll()
    .where('cardHash', 'in', cardNumbers.map(hashOf))
    .execute();
  if (noted.length === 0) return new Set();
  const hashes = new Set(noted.map(({ cardHash }) => cardHash));
  const removed = new Set(cardNumbers.filter((cardNo) => hashes.has(hashOf(cardNo))));
  const members = await queries
    .selectFrom('members')
    .select('cardNo')
    .where('cardNo', 'in', [...removed])
    .execute();
  for (const { cardNo } of members) removed.delete(cardNo);
  return removed;
}
