import { SaveRun } from '../../catalogue/saveRun';
import { whileLoadingIndex } from '../../textIndex/indexUpkeep';
import { Branches } from '../branches';
import type { InputFile } from '../files';
import { wereImported } from '../importedFiles';
import type { ImportRun } from '../run';
import { refuseUnlessWhole, removeUnlisted } from './complete';
import { openCsv } from './csvSource';
import { openMarc } from './marcSource';
import { saveListings } from './saveListings';
import type { Source } from './source';

export async function importCatalogue(run: ImportRun, files: readonly InputFile[]): Promise<void> {
  const { context, options, report } = run;
  const branches = await Branches.open(run);
  const sources: Source[] = [];
  for (const file of files) if (file.format !== 'csv') sources.push(await openMarc(run, file));
  const csvFiles = files.filter(({ format }) => format === 'csv');
  if (csvFiles.length > 0) sources.push(await openCsv(run, csvFiles, branches));
  if (options.complete && !options.force) await refuseUnlessWhole(run, sources, branches);

  // The files of one command are one export: a title that comes again adds its copies.
  const saveRun = new SaveRun({ libraryOf: (code) => branches.libraryOf(code), reusesNumbers: options.force });
  await whileLoadingIndex(context.database, async (database) => {
    const loading = { ...run, context: { ...context, database } };
    for (const source of sources) {
      saveRun.isRepeatedFile = await wereImported(database.read, source.files);
      await saveListings(loading, source, saveRun);
    }
    if (options.complete) await removeUnlisted(loading, saveRun);
  });
  if (report.leftOutCopies.length > 0) report.notes.push(branches.listing);
}
