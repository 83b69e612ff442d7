import { sql } from 'kysely';

import type { Engine, Queries } from '../db/database';

/** Runs statements that end in semicolons. Text columns sort by their bytes on both engines. */
export async function runDdl(transaction: Queries, engine: Engine, statements: string): Promise<void> {
  const script = engine === 'postgres' ? statements.replace(/\btext\b/g, 'text collate "C"') : statements;
  for (const statement of script.split(';')) {
    if (statement.trim()) await sql.raw(statement).execute(transaction);
  }
}
