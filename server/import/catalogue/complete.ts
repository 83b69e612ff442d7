import { findRecords } from '../../catalogue/batch';
import { controlNumberOf } from '../../catalogue/identity';
import { KeySet } from '../../catalogue/keySet';
import { importSource } from '../../catalogue/record';
import type { SaveRun } from '../../catalogue/saveRun';
import { stockOf, sweep, unlistedIn } from '../../catalogue/sweep';
import { formatCount, quoted } from '../../plainText';
import type { Branches } from '../branches';
import { type Finding, ImportReport } from '../report';
import { type ImportRun, wrongInput } from '../run';
import { writeBatch } from './saveListings';
import type { Source } from './source';

const LARGEST_SHARE_REMOVED = 1 / 5;
const NUMBERS_PER_LOOK_UP = 2000;
const TITLES_PER_SWEEP = 500;
const IF_MEANT = 'Check that the export finished and that --source is right. If this is meant, add --force.';

interface Survey {
  /** The stored titles that the files name. */
  itemKeys: KeySet;
  /** The libraries at which they list copies. Undefined if they have no data on copies. */
  libraryIds?: Set<string | undefined>;
}

/** Reads the files without saving. Refuses a bad record that has no number, since its stored title would be removed. */
async function survey(
  { context, options }: ImportRun,
  sources: readonly Source[],
  branches: Branches,
): Promise<Survey> {
  const { engine, read } = context.database;
  const refuse = ({ at, reason }: Finding): never => {
    throw wrongInput(
      `--complete cannot tell which title ${at} is. ${reason} Correct it, or add --force to go on without it.`,
    );
  };
  const found: Survey = { itemKeys: new KeySet() };
  const numbers: string[] = [];
  const lookUp = async (): Promise<void> => {
    const stored = await findRecords(engine, read, importSource(options.source), numbers.splice(0));
    for (const key of stored.values()) found.itemKeys.add(key);
  };
  for (const source of sources) {
    for await (const chunk of source.read(new ImportReport(refuse))) {
      for (const { at, listing } of chunk) {
        if ('reason' in listing && listing.controlNumber === undefined) refuse({ at, reason: listing.reason });
        numbers.push(controlNumberOf(listing));
        if (!('title' in listing) || !listing.copies) continue;
        found.libraryIds ??= new Set();
        for (const { library } of listing.copies) found.libraryIds.add(branches.libraryOf(library));
      }
      if (numbers.length >= NUMBERS_PER_LOOK_UP) await lookUp();
    }
  }
  await lookUp();
  return found;
}

/** Refuses files that look like a part of their source: an export that was cut short, or one branch's. */
export async function refuseUnlessWhole(run: ImportRun, sources: readonly Source[], branches: Branches): Promise<void> {
  const { itemKeys, libraryIds } = await survey(run, sources, branches);
  const isNamed = (libraryId: string): boolean => !libraryIds || libraryIds.has(libraryId);
  const counts = { titles: { lacking: 0, stored: 0 }, copies: { lacking: 0, stored: 0 } };
  for await (const stock of stockOf(run.context.database.read, importSource(run.options.source))) {
    counts.titles.stored += stock.itemKeys.length;
    counts.titles.lacking += stock.itemKeys.filter((key) => !itemKeys.has(key)).length;
    counts.copies.stored += stock.copies.length;
    counts.copies.lacking += stock.copies.filter(
      (copy) => !itemKeys.has(copy.itemKey) || !isNamed(copy.libraryId),
    ).length;
  }
  for (const [what, { lacking, stored }] of Object.entries(counts)) {
    if (lacking <= stored * LARGEST_SHARE_REMOVED) continue;
    const share = `${formatCount(lacking)} of the ${formatCount(stored)} ${what} of the source ${quoted(run.options.source)}`;
    throw wrongInput(`--complete would remove ${share}, which is over a fifth. ${IF_MEANT}`);
  }
}

/** Removes the source's titles and copies that its complete export, now saved, did not list. */
export async function removeUnlisted(run: ImportRun, saveRun: SaveRun): Promise<void> {
  const { context, options, report } = run;
  const source = importSource(options.source);
  const removed = (report.removed = { titles: 0, copies: 0 });
  for await (const stock of stockOf(context.database.read, source)) {
    for (const unlisted = unlistedIn(stock, saveRun); unlisted.length > 0;) {
      const itemKeys = unlisted.splice(0, TITLES_PER_SWEEP);
      const swept = await writeBatch(run, saveRun, (transaction) =>
        sweep(context, transaction, source, itemKeys, saveRun),
      );
      removed.titles += swept.titles;
      removed.copies += swept.copies;
      for (const title of swept.kept) {
        report.warn(
          'in use',
          quoted(title),
          'What the files lack stays for as long as it is on loan or reserved here.',
        );
      }
    }
  }
}
