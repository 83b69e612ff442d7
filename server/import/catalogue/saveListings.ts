import type { CopyState } from '../../catalogue/copyState';
import { importSource } from '../../catalogue/record';
import { type Saved, saveRecords } from '../../catalogue/saveRecords';
import type { SaveRun } from '../../catalogue/saveRun';
import { fillPullList } from '../../circulation/builtin/pullList';
import type { Queries } from '../../db/database';
import { quoted } from '../../plainText';
import { unknownBranch } from '../branches';
import type { ImportRun } from '../run';
import { BatchSize } from './batchSize';
import type { Located, Source } from './source';

const IF_NUMBER_TAKEN =
  "If this is another library's list, give it its own --source. If the number now names this work, add --force.";

/** Runs one transaction of an import. Copies that it frees for a queue go on the pull list, for the desk to scan. */
export function writeBatch<Result>(
  { context }: ImportRun,
  { awaitedIds }: SaveRun,
  work: (transaction: Queries) => Promise<Result>,
): Promise<Result> {
  return context.database.write(async (transaction) => {
    const result = await work(transaction);
    await fillPullList(transaction, [...awaitedIds]);
    awaitedIds.clear();
    return result;
  });
}

function inWords({ status, dueDate }: CopyState): string {
  const words = status.replace(/[A-Z]/, (letter) => ` ${letter.toLowerCase()}`);
  return dueDate ? `${words} until ${dueDate}` : words;
}

function reportSaved({ report, options }: ImportRun, at: string, saved: Saved): void {
  report.imported++;
  report.copies += saved.copies;
  for (const code of saved.unknownLibraries) report.leaveOutCopy(at, unknownBranch(code));
  for (const problem of saved.copyProblems) report.skip(at, `1 copy left out. ${problem}`);
  for (const { stored, listed } of saved.disputedCopies) {
    const states = `is ${inWords(listed)} in the file, but ${inWords(stored)} here`;
    report.skip(at, `The copy ${quoted(stored.barcode ?? '')} ${states}, and stays so until the desk checks it in.`);
  }
  if (saved.keptCopies > 0) {
    report.warn('kept', at, 'A copy that the file takes away stays, because it is on loan or reserved here.');
  }
  if (saved.unlistedCopies > 0 && !options.complete) {
    report.warn('unlisted', at, 'Stored copies that the file does not list stay. For a whole export, add --complete.');
  }
}

/** Saves what a source lists, in its order and a batch at a time. */
export async function saveListings(run: ImportRun, source: Source, saveRun: SaveRun): Promise<void> {
  const { context, options, report } = run;
  const batch: Located[] = [];
  const size = new BatchSize(context.database.engine);
  let rows = 0;

  async function flush(): Promise<void> {
    const listings = batch.map(({ listing }) => listing);
    const outcomes = await writeBatch(run, saveRun, async (transaction) => {
      await size.lookForOtherWriters(transaction);
      return saveRecords(context, transaction, importSource(options.source), listings, saveRun);
    });
    for (const [index, outcome] of outcomes.entries()) {
      const at = batch[index]?.at ?? '';
      if ('itemId' in outcome) reportSaved(run, at, outcome);
      else if ('removed' in outcome) report.deleted++;
      else report.skip(at, outcome.isNumberTaken ? `${outcome.reason} ${IF_NUMBER_TAKEN}` : outcome.reason);
    }
    batch.length = rows = 0;
  }

  for await (const chunk of source.read(report)) {
    for (const located of chunk) {
      batch.push(located);
      rows += 1 + (('title' in located.listing && located.listing.copies?.length) || 0);
      if (rows >= size.rows) await flush();
    }
  }
  if (batch.length > 0) await flush();
}
