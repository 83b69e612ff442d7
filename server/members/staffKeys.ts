import type { Queries } from '../db/database';
import { staffConflict, StaffRefusal } from '../refusal';
import { digest, newSecret } from './secrets';

/** Returns the key, which is stored only as a hash and cannot be shown again. */
export async function createStaffKey(transaction: Queries, name: string): Promise<string> {
  const key = newSecret();
  const { numInsertedOrUpdatedRows } = await transaction
    .insertInto('staffKeys')
    .values({ name, keyHash: digest(key) })
    .onConflict((clash) => clash.column('name').doNothing())
    .executeTakeFirstOrThrow();
  if (!numInsertedOrUpdatedRows) {
    throw staffConflict('key_exists', `A staff key named "${name}" exists. Revoke it first, or choose another name.`);
  }
  return key;
}

/** The keys' names, in order. */
export async function listStaffKeys(queries: Queries): Promise<string[]> {
  const keys = await queries.selectFrom('staffKeys').select('name').orderBy('name').execute();
  return keys.map(({ name }) => name);
}

export async function revokeStaffKey(transaction: Queries, name: string): Promise<void> {
  const { numDeletedRows } = await transaction
    .deleteFrom('staffKeys')
    .where('name', '=', name)
    .executeTakeFirstOrThrow();
  if (numDeletedRows > 0n) return;
  const names = (await listStaffKeys(transaction)).map((known) => `"${known}"`).join(', ') || 'none';
  throw new StaffRefusal('notFound', 'not_found', `No staff key is named "${name}". The keys are: ${names}.`);
}

/** The key's name. */
export async function findStaffKey(queries: Queries, key: string): Promise<string | undefined> {
  const found = await queries
    .selectFrom('staffKeys')
    .select('name')
    .where('keyHash', '=', digest(key))
    .executeTakeFirst();
  return found?.name;
}
