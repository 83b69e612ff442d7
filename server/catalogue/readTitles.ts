import { sqlList } from '../db/bulk';
import type { Engine, Queries } from '../db/database';
import { groupBy } from './groupBy';
import { readQueueScope } from './queueScope';
import type { Description } from './record';
import type { Title } from './title';

export async function readTitles(engine: Engine, queries: Queries, itemKeys: readonly number[]): Promise<Title[]> {
  if (itemKeys.length === 0) return [];
  const keys = sqlList(engine, 'bigint', itemKeys);
  const items = await queries.selectFrom('items').selectAll().where('key', 'in', keys).execute();
  const records = await queries.selectFrom('records').selectAll().where('itemKey', 'in', keys).execute();
  const copies = await queries.selectFrom('copies').selectAll().where('itemKey', 'in', keys).execute();

  const copyKeys = queries.selectFrom('copies').select('key').where('itemKey', 'in', keys);
  const inUse = await queries
    .selectFrom('loans')
    .select('copyKey')
    .where('copyKey', 'in', copyKeys)
    .unionAll(queries.selectFrom('reservations').select('copyKey').where('copyKey', 'in', copyKeys))
    .unionAll(queries.selectFrom('reservations').select('sentCopyKey as copyKey').where('sentCopyKey', 'in', copyKeys))
    .$castTo<{ copyKey: number }>()
    .execute();
  const waiting = await queries
    .selectFrom('reservations')
    .select(['itemId', 'libraryId'])
    .distinct()
    .where('state', '=', 'waiting')
    .where('itemId', 'in', queries.selectFrom('items').select('id').where('key', 'in', keys))
    .execute();
  const scope = await readQueueScope(queries, waiting);

  const copiesInUse = new Set(inUse.map(({ copyKey }) => copyKey));
  const recordsOf = groupBy(records, ({ itemKey }) => itemKey);
  const copiesOf = groupBy(copies, ({ itemKey }) => itemKey);
  const waitingFor = groupBy(waiting, ({ itemId }) => itemId);
  return items.map((item) => {
    const stored = {
      item,
      records: recordsOf(item.key).sort((a, b) => a.position - b.position),
      copies: copiesOf(item.key).sort((a, b) => a.key - b.key),
    };
    return {
      key: item.key,
      id: item.id,
      records: stored.records.map(({ source, controlNumber, description }) => ({
        source,
        controlNumber,
        description: JSON.parse(description) as Description,
      })),
      copies: stored.copies,
      copiesInUse,
      queues: new Set(waitingFor(item.id).map((queue) => scope.suppliersOf(queue))),
      stored,
    };
  });
}

const TITLES_PER_READ = 2000;

/** Many titles, in bounded memory. */
export async function* readTitlesInParts(
  engine: Engine,
  queries: Queries,
  items: readonly { key: number }[],
): AsyncGenerator<Title[]> {
  for (let at = 0; at < items.length; at += TITLES_PER_READ) {
    const keys = items.slice(at, at + TITLES_PER_READ).map(({ key }) => key);
    yield await readTitles(engine, queries, keys);
  }
}
