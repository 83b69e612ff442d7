import { groupBy } from '../../catalogue/groupBy';
import { readQueueScope } from '../../catalogue/queueScope';
import type { Queries } from '../../db/database';
import type { LoanRow } from '../../db/tables';
import { freeCopies, isClaimed, unserved } from './matching';

/** The ids of the loans that someone waits for. In a city's one queue, a member whose copy is being fetched waits for no other. */
export async function awaitedLoans(queries: Queries, loans: readonly LoanRow[]): Promise<Set<string>> {
  if (loans.length === 0) return new Set();
  const itemIds = loans.map(({ itemId }) => itemId);
  const waiting = await unserved(queries)
    .select(({ fn }) => ['itemId', 'libraryId', fn.countAll<number>().as('members')])
    .where('itemId', 'in', itemIds)
    .groupBy(['itemId', 'libraryId'])
    .execute();
  const scope = await readQueueScope(queries, waiting);
  const citywide = waiting.map(({ itemId }) => itemId).filter((itemId) => scope.isCitywide(itemId));
  const claimed = citywide.length > 0 ? (await freeCopies(queries, citywide)).filter(isClaimed) : [];
  const waitingIn = groupBy(waiting, (row) => scope.queueOf(row));
  const claimedFor = groupBy(claimed, (copy) => scope.queueServedBy(copy));
  const isAwaited = (queue: string): boolean =>
    waitingIn(queue).reduce((sum, { members }) => sum + members, 0) > claimedFor(queue).length;
  return new Set(loans.filter((loan) => isAwaited(scope.queueServedBy(loan))).map(({ id }) => id));
}
