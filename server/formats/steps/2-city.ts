import { randomUUID } from 'node:crypto';

import { sql } from 'kysely';

import type { Engine, Queries } from '../../db/database';
import { runDdl } from '../ddl';

export async function identifyCity(transaction: Queries, engine: Engine): Promise<void> {
  await runDdl(transaction, engine, `alter table city add column uuid text not null default ''`);
  await sql`update city set uuid = ${randomUUID()}`.execute(transaction);
}
