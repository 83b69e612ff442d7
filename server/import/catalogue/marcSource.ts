import { copyFields, detectHoldings, type HoldingsLayout, holdingsLayout } from '../../marc/holdings';
import type { MarcRecord } from '../../marc/record';
import type { Branches } from '../branches';
import { checkText, type InputFile } from '../files';
import { type ImportOptions, type ImportRun, wrongInput } from '../run';
import { type Entry, placeCopies } from './entry';
import { readMarc } from './marcDigests';
import { digestBesideWriter } from './marcThread';

/** The system is chosen by this many records that seem to have copies. */
const HOLDINGS_SAMPLE = 200;

function nameOf({ system, tags }: HoldingsLayout): string {
  return `${system}'s field ${tags.join(' or ')}`;
}

/** Reads only as far as it takes to see that the file is MARC, and which system wrote its copies. */
async function findLayout(file: InputFile, options: ImportOptions): Promise<HoldingsLayout | undefined> {
  const { encoding, holdings, holdingsTag } = options;
  const named = holdings && holdingsLayout(holdings, holdingsTag);
  const soughtTag = named ? undefined : holdingsTag;
  const sample: MarcRecord[] = [];
  let firstFault: string | undefined;
  let isMarc = false;
  for await (const results of readMarc({ file, encoding })) {
    for (const result of results) {
      if ('reason' in result) firstFault ??= result.reason;
      else if (named && copyFields(result, named).length > 0) return named;
      else if (sample.length < HOLDINGS_SAMPLE && detectHoldings([result], soughtTag)) sample.push(result);
      isMarc ||= 'fields' in result;
    }
    if (!named && sample.length === HOLDINGS_SAMPLE) break;
  }
  if (!isMarc) {
    const cause = firstFault
      ? `no readable MARC record. The first: ${firstFault}`
      : 'no MARC records. Export MARC 21 or MARCXML.';
    throw wrongInput(`${file.path} holds ${cause}`);
  }
  const found = detectHoldings(sample, soughtTag);
  // Going on would take every stored copy of these titles away.
  if (named && found) {
    throw wrongInput(`${file.path} has no copies in ${nameOf(named)}, but some in ${nameOf(found)}. Check --holdings.`);
  }
  return named ?? found;
}

function describeLayout({ path, format }: InputFile, layout: HoldingsLayout | undefined): string {
  const copies = layout
    ? `copies from ${nameOf(layout)}.`
    : 'no copies found, so stored ones stay as they are. If it has copies, give --holdings and --holdings-tag.';
  return `${path}: ${format === 'xml' ? 'MARCXML' : 'MARC 21'}, ${copies}`;
}

async function* entriesOf(
  { options, report, progress }: ImportRun,
  file: InputFile,
  layout: HoldingsLayout | undefined,
  branches: Branches,
): AsyncGenerator<Entry[]> {
  let position = 0;
  progress.start(file.path, file.size);
  for await (const { byteCount, records } of digestBesideWriter({ file, encoding: options.encoding, layout })) {
    const entries: Entry[] = [];
    for (const digested of records) {
      const at = `${file.prefix}record ${++position}`;
      if ('reason' in digested) {
        report.skip(at, digested.reason);
      } else if ('deleted' in digested) {
        entries.push({ at, deleted: digested.deleted });
      } else {
        const { record, copies } = digested;
        if (copies) Object.assign(record, placeCopies(copies, branches, report, at));
        entries.push({ at, record });
      }
    }
    report.read += records.length;
    progress.advance(byteCount);
    yield entries;
  }
}

/** Checks the file now, and reads its entries when they are asked for. */
export async function openMarc(run: ImportRun, file: InputFile, branches: Branches): Promise<AsyncIterable<Entry[]>> {
  if (file.format === 'xml') await checkText(file, run.options.encoding);
  const layout = await findLayout(file, run.options);
  run.report.notes.push(describeLayout(file, layout));
  return entriesOf(run, file, layout, branches);
}
