import {
  COPY_PARTS,
  type CopyPart,
  detectHoldings,
  fitOf,
  type HoldingsLayout,
  holdingsLayout,
} from '../../marc/holdings';
import type { MarcRecord } from '../../marc/record';
import { SYSTEMS } from '../../marc/systems';
import { looseName } from '../../plainText';
import type { InputFile } from '../files';
import { type ImportOptions, type Pair, wrongInput } from '../run';
import { TITLE_COLUMNS } from './columns';
import { readMarc } from './marcListings';

/** The layout is judged by this many records that seem to have copies. */
const SAMPLE_SIZE = 200;

function nameOf({ system, tags }: HoldingsLayout): string {
  return `${system ? `${system}'s ` : ''}field ${tags.join(' or ')}`;
}

/** A part of a copy goes by the same names as its CSV column. */
function partNamed(name: string): CopyPart | undefined {
  return COPY_PARTS.find((part) => {
    const field = part === 'library' ? 'libraryId' : part;
    return `${field},${TITLE_COLUMNS.spellings[field]}`.split(',').map(looseName).includes(looseName(name));
  });
}

function mappedSubfields(pairs: readonly Pair[]): HoldingsLayout['subfields'] {
  const subfields: HoldingsLayout['subfields'] = {};
  for (const [name, typed] of pairs) {
    const part = partNamed(name);
    const codes = typed.replace(/[$\s,]/g, '');
    const flag = `--holdings-map ${name}=${typed}`;
    if (!part) throw wrongInput(`${flag}: there is no field "${name}". Use ${COPY_PARTS.join(', ')}.`);
    if (!/^[a-z\d]$/i.test(codes) && !(/^(callNo|location)$/.test(part) && /^[a-z\d]+$/i.test(codes))) {
      throw wrongInput(`${flag}: give a subfield's letter or digit. Only callNo and location take several.`);
    }
    subfields[part] = codes;
  }
  return subfields;
}

/** The layout that the flags give in full, if they do. */
function statedLayout({ holdings, holdingsTag, holdingsMap }: ImportOptions): HoldingsLayout | undefined {
  const subfields = holdingsMap && mappedSubfields(holdingsMap);
  if (holdings) return { ...holdingsLayout(holdings, holdingsTag), subfields };
  if (!subfields) return undefined;
  if (holdingsTag) return { tags: [holdingsTag], subfields };
  throw wrongInput('--holdings-map needs --holdings-tag for the field of the copies, or --holdings for a system.');
}

/** The first records that may have copies. Reads no further than it takes to find them. */
async function sampleOf(file: InputFile, stated?: HoldingsLayout, tag?: string): Promise<MarcRecord[]> {
  const ownSample: MarcRecord[] = [];
  const otherSample: MarcRecord[] = [];
  const tags = stated?.tags ?? (tag ? [tag] : []);
  let firstFault: string | undefined;
  let isMarc = false;
  for await (const results of readMarc(file)) {
    for (const result of results) {
      if ('reason' in result) firstFault ??= result.reason;
      else if (result.fields.some((field) => tags.includes(field.tag))) ownSample.push(result);
      else if (otherSample.length < SAMPLE_SIZE && detectHoldings([result])) otherSample.push(result);
      isMarc ||= 'fields' in result;
    }
    if ((tags.length > 0 ? ownSample : otherSample).length >= SAMPLE_SIZE) break;
  }
  if (isMarc) return [...ownSample, ...otherSample];
  const cause = firstFault
    ? `no readable MARC record. The first: ${firstFault}`
    : 'no MARC records. Export MARC 21 or MARCXML.';
  throw wrongInput(`${file.path} holds ${cause}`);
}

/** Going on would misread the copies' states and barcodes, or with --complete take them all away. */
function refuseWrongLayout({ path }: InputFile, stated: HoldingsLayout, sample: readonly MarcRecord[]): void {
  const fields = sample.flatMap((record) => record.fields).filter(({ tag }) => stated.tags.includes(tag));
  const fit = fitOf(stated, sample);
  const found = detectHoldings(sample);
  const readsThemBetter =
    found && !stated.subfields && found.tags.some((tag) => stated.tags.includes(tag)) && fitOf(found, sample) > fit;
  if (found && (fit === 0 || readsThemBetter)) {
    throw wrongInput(`${path} has no copies in ${nameOf(stated)}, but some in ${nameOf(found)}. Check --holdings.`);
  }
  if (fit === 0 && fields.length > 0) {
    throw wrongInput(`${path} has no copies in ${nameOf(stated)}, which holds other subfields. Check --holdings-map.`);
  }
  const { barcode } = stated.subfields ?? {};
  if (barcode && fields.length > 0 && fitOf({ ...stated, subfields: { library: barcode } }, sample) === 0) {
    throw wrongInput(`--holdings-map barcode=${barcode}: ${path} has no such subfield in ${nameOf(stated)}.`);
  }
}

/** Which fields describe the file's copies, if any do. Refuses a file that is not MARC, and flags that do not fit it. */
export async function findLayout(file: InputFile, options: ImportOptions): Promise<HoldingsLayout | undefined> {
  const stated = statedLayout(options);
  const sample = await sampleOf(file, stated, options.holdingsTag);
  if (!stated) return detectHoldings(sample, options.holdingsTag);
  refuseWrongLayout(file, stated, sample);
  return stated;
}

export function describeLayout({ path, format }: InputFile, layout: HoldingsLayout | undefined): string {
  const start = `${path}: ${format === 'xml' ? 'MARCXML' : 'MARC 21'},`;
  if (!layout) {
    return `${start} no copies found, so stored ones stay as they are. If it has copies, give --holdings-tag and --holdings-map.`;
  }
  const { system, subfields } = layout;
  const hasLoanStatus = subfields?.status ?? subfields?.dueDate ?? (system && SYSTEMS[system].hasLoanStatus);
  const caveat = ' It does not say which are on loan: "import loans" does, or --holdings-map status=SUBFIELD.';
  return `${start} copies from ${nameOf(layout)}.${hasLoanStatus ? '' : caveat}`;
}
