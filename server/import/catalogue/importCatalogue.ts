import type { TitleRecord } from '../../catalogue/record';
import { removeRecords } from '../../catalogue/removeRecords';
import { saveRecords, SaveRun } from '../../catalogue/saveRecords';
import { quoted } from '../../plainText';
import { whileLoadingIndex } from '../../textIndex/indexUpkeep';
import { Branches } from '../branches';
import type { InputFile } from '../files';
import type { ImportRun } from '../run';
import { openCsv } from './csvSource';
import type { Entry } from './entry';
import { openMarc } from './marcSource';

/** Titles and copies in one transaction: enough to spread its cost, few enough that the desk barely waits. */
const ROWS_PER_BATCH = { sqlite: 8000, postgres: 4000 };

const IF_ANOTHER_SOURCE =
  'If this file adds to an earlier one and does not update it, import the earlier one again, then this with its own --source.';

/** Writes entries in the file's order, in batches of one kind. */
class EntryWriter {
  private titles: { at: string; record: TitleRecord }[] = [];
  private deletions: { at: string; deleted: string }[] = [];
  private rows = 0;
  /** The files of one command are one export: a title that comes again adds its copies. */
  private readonly saveRun = new SaveRun();

  constructor(
    private readonly run: ImportRun,
    private readonly source: string,
  ) {}

  async add(entries: readonly Entry[]): Promise<void> {
    const batchRows = ROWS_PER_BATCH[this.run.context.database.engine];
    for (const entry of entries) {
      const otherKind = 'record' in entry ? this.deletions : this.titles;
      if (otherKind.length > 0 || this.rows >= batchRows) await this.flush();
      if ('record' in entry) this.titles.push(entry);
      else this.deletions.push(entry);
      this.rows += 1 + (('record' in entry && entry.record.copies?.length) || 0);
    }
  }

  async flush(): Promise<void> {
    if (this.titles.length > 0) await this.saveTitles();
    if (this.deletions.length > 0) await this.removeTitles();
    this.titles = [];
    this.deletions = [];
    this.rows = 0;
  }

  private async saveTitles(): Promise<void> {
    const { context, report } = this.run;
    const records = this.titles.map(({ record }) => record);
    const outcomes = await context.database.write((transaction) =>
      saveRecords(context, transaction, this.source, records, this.saveRun),
    );
    for (const [index, outcome] of outcomes.entries()) {
      const at = this.titles[index]?.at ?? '';
      if ('reason' in outcome) {
        report.skip(at, outcome.reason);
        continue;
      }
      report.imported++;
      report.copies += outcome.copies;
      for (const problem of outcome.copyProblems) report.skip(at, `1 copy left out. ${problem}`);
      if (outcome.keptCopies > 0) {
        report.warn('kept', at, 'A copy that the file no longer lists stays, because it is on loan or reserved here.');
      }
      if (outcome.droppedCopies > 0) {
        report.warn('dropped', at, `Stored copies that the file does not list are removed. ${IF_ANOTHER_SOURCE}`);
      }
      if (outcome.replacedTitle !== undefined) {
        report.warn(
          'replaced',
          at,
          `This takes the place of ${quoted(outcome.replacedTitle)}, which had its number. ${IF_ANOTHER_SOURCE}`,
        );
      }
    }
  }

  private async removeTitles(): Promise<void> {
    const { context, report } = this.run;
    const controlNumbers = this.deletions.map(({ deleted }) => deleted);
    const outcomes = await context.database.write((transaction) =>
      removeRecords(context, transaction, this.source, controlNumbers),
    );
    for (const [index, outcome] of outcomes.entries()) {
      if ('reason' in outcome) report.skip(this.deletions[index]?.at ?? '', outcome.reason);
      else report.deleted++;
    }
  }
}

export async function importCatalogue(run: ImportRun, files: readonly InputFile[]): Promise<void> {
  const branches = await Branches.open(run);
  const sources: AsyncIterable<Entry[]>[] = [];
  for (const file of files) if (file.format !== 'csv') sources.push(await openMarc(run, file, branches));
  const csvFiles = files.filter(({ format }) => format === 'csv');
  if (csvFiles.length > 0) sources.push(await openCsv(run, csvFiles, branches));

  const writer = new EntryWriter(run, `import:${run.options.source}`);
  await whileLoadingIndex(run.context.database, async () => {
    for (const source of sources) for await (const entries of source) await writer.add(entries);
    await writer.flush();
  });
  if (run.report.leftOutCopies.length > 0) run.report.notes.push(branches.listing);
}
