import { countRows } from '../db/rows';
import { tidySearchIndex } from '../textIndex/indexUpkeep';
import { importCatalogue } from './catalogue/importCatalogue';
import { type InputFile, inspectFiles } from './files';
import { noteImported } from './importedFiles';
import { importLibraries } from './importLibraries';
import { importLoans } from './importLoans';
import { importMembers } from './importMembers';
import { type ImportRun, wrongInput } from './run';
import { withScratchCopy } from './scratchCopy';

export const IMPORT_KINDS = ['libraries', 'catalog', 'members', 'loans'] as const;
export type ImportKind = (typeof IMPORT_KINDS)[number];

const IMPORTERS: Record<ImportKind, (run: ImportRun, files: readonly InputFile[]) => Promise<void>> = {
  libraries: importLibraries,
  catalog: importCatalogue,
  members: importMembers,
  loans: importLoans,
};

/** Tidying rewrites the whole index, which is not worth it for under 1% of the titles. */
async function isWorthTidying({ context, report }: ImportRun): Promise<boolean> {
  return report.imported * 100 >= (await countRows(context.database.read.selectFrom('items')));
}

/** Imports the files, or throws a Refusal with nothing changed. The outcome is in `run.report`. */
export async function importFiles(run: ImportRun, kind: ImportKind, paths: readonly string[]): Promise<void> {
  if (run.options.complete && kind !== 'catalog') throw wrongInput('--complete is for "import catalog" only.');
  const files = await inspectFiles(paths, run.options.encoding);
  if (run.options.dryRun) {
    await withScratchCopy(run.context, (context) => IMPORTERS[kind]({ ...run, context }, files));
  } else {
    await IMPORTERS[kind](run, files);
    await run.context.database.write((transaction) => noteImported(transaction, run.context.now(), kind, files));
    if (kind === 'catalog' && (await isWorthTidying(run))) await tidySearchIndex(run.context.database);
  }
}
