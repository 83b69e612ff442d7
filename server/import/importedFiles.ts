import type { Queries } from '../db/database';
import type { InputFile } from './files';

/** Whether each of these very files has been imported to its end before. */
export async function wereImported(queries: Queries, files: readonly InputFile[]): Promise<boolean> {
  const fingerprints = [...new Set(files.map(({ fingerprint }) => fingerprint))];
  const known = queries.selectFrom('importedFiles').select('fingerprint').where('fingerprint', 'in', fingerprints);
  return (await known.execute()).length === fingerprints.length;
}

export async function noteImported(
  transaction: Queries,
  now: Date,
  kind: string,
  files: readonly InputFile[],
): Promise<void> {
  const importedAt = now.toISOString();
  for (const { fingerprint } of files) {
    await transaction
      .insertInto('importedFiles')
      .values({ fingerprint, kind, importedAt })
      .onConflict((clash) => clash.column('fingerprint').doUpdateSet({ importedAt }))
      .execute();
  }
}
