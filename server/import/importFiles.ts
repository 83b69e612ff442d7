import { countRows } from '../db/rows';
import { tidySearchIndex } from '../textIndex/indexUpkeep';
import { importCatalogue } from './catalogue/importCatalogue';
import { type InputFile, inspectFiles } from './files';
import { importLibraries } from './importLibraries';
import { importLoans } from './importLoans';
import { importMembers } from './importMembers';
import type { ImportRun } from './run';
import { withScratchCopy } from './scratchCopy';

export const IMPORT_KINDS = ['libraries', 'catalog', 'members', 'loans'] as const;
export type ImportKind = (typeof IMPORT_KINDS)[number];

const IMPORTERS: Record<ImportKind, (run: ImportRun, files: readonly InputFile[]) => Promise<void>> = {
  libraries: importLibraries,
  catalog: importCatalogue,
  members: importMembers,
  loans: importLoans,
};

/** Tidying rewrites the whole index, which a night's few changes do not repay. */
async function isWorthTidying({ context, report }: ImportRun): Promise<boolean> {
  return report.imported * 100 >= (await countRows(context.database.read.selectFrom('items')));
}

/** Imports the files, or throws a Refusal with nothing changed. The outcome is in `run.report`. */
export async function importFiles(run: ImportRun, kind: ImportKind, paths: readonly string[]): Promise<void> {
  const files = await inspectFiles(paths);
  if (run.options.dryRun) {
    await withScratchCopy(run.context, (context) => IMPORTERS[kind]({ ...run, context }, files));
  } else {
    await IMPORTERS[kind](run, files);
    if (kind === 'catalog' && (await isWorthTidying(run))) await tidySearchIndex(run.context.database);
  }
}
