import { readCity } from '../city/city';
import type { Queries } from '../db/database';

/** A copy at its own library, or a reservation at its pickup library. */
interface Placed {
  itemId: string;
  libraryId: string;
}

/** Which titles have one queue for the city. Each of the others has a queue at each library. */
export class QueueScope {
  constructor(
    private readonly citywide: ReadonlySet<string>,
    /** The libraries that lend through this system, and so can send their copies. */
    private readonly senders: ReadonlySet<string>,
  ) {}

  isCitywide(itemId: string): boolean {
    return this.citywide.has(itemId);
  }

  /** The libraries whose copies can fill a reservation. */
  suppliersOf({ itemId, libraryId }: Placed): ReadonlySet<string> {
    return this.isCitywide(itemId) ? this.senders : new Set([libraryId]);
  }

  /** A name for the queue that a reservation is in. */
  queueOf({ itemId, libraryId }: Placed): string {
    return `${this.isCitywide(itemId) ? '' : libraryId},${itemId}`;
  }

  canTravel({ itemId, libraryId }: Placed): boolean {
    return this.isCitywide(itemId) && this.senders.has(libraryId);
  }

  /** The name of the queue that a copy can serve. */
  queueServedBy(copy: Placed): string {
    return this.canTravel(copy) ? this.queueOf(copy) : `${copy.libraryId},${copy.itemId}`;
  }
}

/** With transfers off, a title keeps its citywide queue while a member waits at a library with no lendable copy. */
async function titlesStillSent(queries: Queries, itemIds: readonly string[]): Promise<string[]> {
  const waiting = queries
    .selectFrom('reservations')
    .select(['itemId', 'libraryId'])
    .distinct()
    .where('state', '=', 'waiting')
    .where('itemId', 'in', itemIds);
  const lendable = await queries
    .selectFrom(waiting.as('waiting'))
    .select(({ exists, selectFrom }) => [
      'itemId',
      exists(
        selectFrom('items')
          .innerJoin('copies', 'copies.itemKey', 'items.key')
          .select('copies.key')
          .whereRef('items.id', '=', 'waiting.itemId')
          .whereRef('copies.libraryId', '=', 'waiting.libraryId')
          .where('status', '!=', 'referenceOnly'),
      ).as('isLentThere'),
    ])
    .execute();
  return lendable.filter(({ isLentThere }) => !isLentThere).map(({ itemId }) => itemId);
}

export async function readQueueScope(queries: Queries, titles: readonly { itemId: string }[]): Promise<QueueScope> {
  const itemIds = [...new Set(titles.map(({ itemId }) => itemId))];
  const isEach = itemIds.length === 0 || (await readCity(queries)).transfers;
  const citywide = isEach ? itemIds : await titlesStillSent(queries, itemIds);
  const lending = queries.selectFrom('libraries').select('id').where('sru', 'is', null);
  const senders = citywide.length > 0 ? await lending.execute() : [];
  return new QueueScope(new Set(citywide), new Set(senders.map(({ id }) => id)));
}
