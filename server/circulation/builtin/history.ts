import { OPEN_REQUEST_STATES, OPEN_RESERVATION_STATES } from '../../../contract/rules/vocabulary';
import type { Queries } from '../../db/database';
import { toFlag } from '../../db/rows';

/**
 * Erases what ties a member to the books they returned: the loans, closed reservations, and purchase requests for
 * those books that staff have decided. The messages about the last two go with them.
 */
export async function eraseHistory(transaction: Queries, cardNo: string): Promise<void> {
  const returned = transaction
    .selectFrom('loans')
    .leftJoin('items', 'items.id', 'loans.itemId')
    .where('loans.cardNo', '=', cardNo)
    .where('returnedAt', 'is not', null);
  await transaction
    .deleteFrom('requests')
    .where('cardNo', '=', cardNo)
    .where('state', 'not in', OPEN_REQUEST_STATES)
    .where((where) =>
      where.or([
        ...(['loans.title', 'items.title'] as const).map((title) =>
          where(
            where.fn('lower', ['title']),
            'in',
            returned.select(({ fn }) => fn('lower', [title]).as('title')),
          ),
        ),
        where('isbn', 'in', returned.select('items.isbn')),
      ]),
    )
    .execute();
  await transaction
    .deleteFrom('reservations')
    .where('cardNo', '=', cardNo)
    .where('state', 'not in', OPEN_RESERVATION_STATES)
    .execute();
  await transaction.deleteFrom('loans').where('cardNo', '=', cardNo).where('returnedAt', 'is not', null).execute();
}

export async function setKeepHistory(transaction: Queries, cardNo: string, keepHistory: boolean): Promise<void> {
  await transaction
    .updateTable('members')
    .set({ keepHistory: toFlag(keepHistory) })
    .where('cardNo', '=', cardNo)
    .execute();
  if (!keepHistory) await eraseHistory(transaction, cardNo);
}
