import type { Queries } from '../db/database';
import { digest } from './secrets';

// Only a hash is kept, since the member's data was to go.
const hashOf = (cardNo: string): string => digest(`removed ${cardNo}`);

/** `successor` is the card that replaces it, if one does. */
export async function noteRemovedCard(transaction: Queries, cardNo: string, successor?: string): Promise<void> {
  const note = { cardNo: successor ?? null };
  await transaction
    .insertInto('removedCards')
    .values({ cardHash: hashOf(cardNo), ...note })
    .onConflict((clash) => clash.column('cardHash').doUpdateSet(note))
    .execute();
}

/** Those of the cards that staff have deleted or replaced, and not added again, each with its member's card of today. */
export async function removedAmong(
  queries: Queries,
  cardNumbers: readonly string[],
): Promise<Map<string, string | null>> {
  const noted = await queries
    .selectFrom('removedCards')
    .selectAll()
    .where('cardHash', 'in', cardNumbers.map(hashOf))
    .execute();
  const removed = new Map<string, string | null>();
  if (noted.length === 0) return removed;
  const successors = new Map(noted.map(({ cardHash, cardNo }) => [cardHash, cardNo]));
  for (const cardNo of cardNumbers) {
    const successor = successors.get(hashOf(cardNo));
    if (successor !== undefined) removed.set(cardNo, successor);
  }
  const members = await queries
    .selectFrom('members')
    .select('cardNo')
    .where('cardNo', 'in', [...removed.keys()])
    .execute();
  for (const { cardNo } of members) removed.delete(cardNo);
  return removed;
}
