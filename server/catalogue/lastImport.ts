import type { Queries } from '../db/database';

/** When an import, of one kind or any, last ran to its end. */
export async function lastImportAt(queries: Queries, kind?: 'catalog'): Promise<string | undefined> {
  const imports = queries.selectFrom('importedFiles').where((where) => where.and({ kind }));
  const last = await imports.select(({ fn }) => fn.max('importedAt').as('at')).executeTakeFirst();
  return last?.at ?? undefined;
}
