import { toIsbn13 } from '../../contract/rules/isbn';
import { MAX_AUTHORS, MAX_LENGTH } from '../../contract/rules/limits';
import type { ItemType } from '../../contract/rules/vocabulary';
import { controlNumberOf } from '../catalogue/identity';
import { trimName } from '../catalogue/punctuation';
import { type Listing, NO_TITLE, type TitleRecord, type Unusable } from '../catalogue/record';
import { withinLimits } from '../catalogue/recordLimits';
import { plainText, quoted, shortened, UNREADABLE } from '../plainText';
import { detailsOf } from './details';
import type { CopyReader } from './holdings';
import { authorOf, MAIN_NAME_TAGS, NAME_TAGS } from './names';
import { fieldsOf, type MarcField, type MarcRecord, subfield, subfields } from './record';
import { evergreenNumber, isSuppressed, kohaNumber, sierraNumber } from './systems';
import { subtitleOf, titleOf } from './titles';

/**
 * The exporting system's own number for the record where it shows one, since in those systems 001 is whatever the
 * record came with, and may be missing or shared. Otherwise 001.
 */
function numberOf(record: MarcRecord): string | undefined {
  const own = kohaNumber(record) ?? sierraNumber(record) ?? evergreenNumber(record);
  return own ?? (plainText(fieldsOf(record, '001')[0]?.content ?? '') || undefined);
}

function isPublication({ tag, content }: MarcField): boolean {
  return tag === '264' && content[1] === '1';
}

function imprintsOf(fields: readonly MarcField[]): MarcField[] {
  return [...fields.filter(isPublication), ...fields.filter(({ tag }) => tag === '260')];
}

function publishersOf(fields: readonly MarcField[]): string[] {
  return imprintsOf(fields)
    .map((field) => trimName(subfield(field, 'b') ?? ''))
    .filter(Boolean);
}

const YEAR = /(?<!\d)(?:1\d|20)\d\d(?!\d)/;
/** "2021 [1964]" and "1898 [i.e. 1899]": the cataloguer's brackets hold the true, Gregorian year. */
const BRACKETED_YEAR = /(?<=\[(?:i\. ?e\.,? ?)?)(?:1\d|20)\d\d(?!\d)/;

function yearOf(record: MarcRecord): number | undefined {
  const coded = fieldsOf(record, '008').find(({ content }) => YEAR.test(content.slice(7, 11)));
  if (coded) return Number(coded.content.slice(7, 11));
  for (const field of [...imprintsOf(record.fields), ...fieldsOf(record, '264')]) {
    const date = subfield(field, 'c') ?? '';
    const year = BRACKETED_YEAR.exec(date) ?? YEAR.exec(date);
    if (year) return Number(year[0]);
  }
  return undefined;
}

/** The number that starts an 020 $a, before any "(pbk.)" or price. */
const LEADING_ISBN = /^(?:ISBN:? ?)?(97[89](?:[- ]?\d){10}|\d(?:[- ]?\d){8}[- ]?[\dX])(?!\d)/i;

function isbnsOf(record: MarcRecord): string[] {
  const isbns = new Set<string>();
  for (const field of fieldsOf(record, '020')) {
    for (const value of subfields(field, 'a')) {
      const isbn = toIsbn13(LEADING_ISBN.exec(value)?.[1] ?? '');
      if (isbn) isbns.add(isbn);
    }
  }
  return [...isbns];
}

function typeOf(record: MarcRecord, hasIsbn: boolean): ItemType {
  const kind = record.leader.charAt(6);
  if (/[gij]/.test(kind)) return 'av';
  if (/[sb]/.test(record.leader.charAt(7))) return 'periodical';
  const isElectronicText =
    /[at]/.test(kind) && fieldsOf(record, '008').some(({ content }) => /[oqs]/.test(content.charAt(23)));
  // Some publishers code their e-books as computer files; "cr" is an online resource.
  const isOnlineFile = kind === 'm' && fieldsOf(record, '007').some(({ content }) => content.startsWith('cr'));
  return isElectronicText || (isOnlineFile && hasIsbn) ? 'ebook' : 'book';
}

/** Each 880 under the tag that its $6 names, and the second 100, 245 or 260 by which some libraries romanise. */
function otherScriptsOf(record: MarcRecord, repeated: MarcField[]): TitleRecord['otherScripts'] {
  const linked = fieldsOf(record, '880').map((field) => ({ ...field, tag: subfield(field, '6')?.slice(0, 3) ?? '' }));
  const fields = [...linked, ...repeated];
  if (fields.length === 0) return undefined;
  // These are only searched, so an unreadable character is just dropped.
  const usable = (values: string[]): string[] =>
    [...new Set(values.map((value) => value.replaceAll(UNREADABLE, '')))]
      .filter((value) => value && value.length <= MAX_LENGTH.name)
      .slice(0, MAX_AUTHORS);
  const titles = fields.filter(({ tag }) => tag === '245');
  return {
    titles: usable(titles.flatMap((field) => [titleOf(field), `${titleOf(field)} ${subtitleOf(field)}`.trim()])),
    authors: usable(fields.filter(({ tag }) => NAME_TAGS.includes(tag)).map(authorOf)),
    publishers: usable(publishersOf(fields)),
  };
}

function whyNoTitle(record: MarcRecord): string {
  return fieldsOf(record, '200').length > 0
    ? 'The record has no title in field 245. It looks like UNIMARC; export MARC 21.'
    : 'The record has no title (245 $a).';
}

function titleRecordOf(record: MarcRecord, controlNumber?: string, copyReader?: CopyReader): TitleRecord | Unusable {
  const [titleField, ...laterTitles] = fieldsOf(record, '245');
  const title = titleField && titleOf(titleField);
  if (!titleField || !title) return { reason: whyNoTitle(record), controlNumber };
  const names = record.fields.filter(({ tag }) => NAME_TAGS.includes(tag));
  const mainNames = names.filter(({ tag }) => MAIN_NAME_TAGS.includes(tag));
  const isDoubled = laterTitles.length > 0;
  const laterNames = isDoubled ? mainNames.slice(1) : [];
  const shownNames = [...(isDoubled ? mainNames.slice(0, 1) : mainNames), ...names.filter(({ tag }) => tag >= '700')];
  const authors = [...new Set(shownNames.map((field) => shortened(authorOf(field), MAX_LENGTH.name)))].filter(Boolean);
  // Old title pages run on for paragraphs, which is no reason to lose the record.
  const subtitle = shortened(subtitleOf(titleField), MAX_LENGTH.title);
  const publisher = shortened(publishersOf(record.fields)[0] ?? '', MAX_LENGTH.name);

  const garbled = [title, subtitle, publisher, ...authors].find((text) => text.includes(UNREADABLE));
  if (garbled) {
    return {
      reason:
        `${quoted(garbled)} holds bytes that are not UTF-8, nor MARC-8 under a leader that says so. ` +
        'Correct the record, or name the encoding with --encoding, such as windows-1252 or marc-8.',
      controlNumber,
    };
  }
  const isbns = isbnsOf(record);
  const type = typeOf(record, isbns.length > 0);
  const laterImprints = isDoubled ? imprintsOf(record.fields).slice(1) : [];
  return {
    controlNumber,
    title,
    subtitle: subtitle || undefined,
    authors: authors.slice(0, MAX_AUTHORS),
    publisher: publisher || undefined,
    year: yearOf(record),
    isbns,
    type,
    otherScripts: otherScriptsOf(record, [...laterTitles, ...laterNames, ...laterImprints]),
    copies: copyReader?.copiesOf(record),
    unstated: ['coverUrl', ...(copyReader?.unstated ?? [])],
    ...withinLimits(detailsOf(record, type, shownNames), [title, subtitle]),
  };
}

/** What a MARC record says. Without a `copyReader`, it says nothing of copies. */
export function listingOf(record: MarcRecord, copyReader?: CopyReader): Listing {
  const kind = record.leader.charAt(6);
  if (/[uvxyz]/.test(kind)) {
    const what = kind === 'z' ? 'an authority' : 'a holdings';
    const reason = `This is ${what} record (leader/06 "${kind}"), with no title. Export bibliographic records.`;
    return { reason, controlNumber: NO_TITLE };
  }
  const controlNumber = numberOf(record);
  const isDeleted = record.leader[5] === 'd';
  if (!isDeleted && !isSuppressed(record)) return titleRecordOf(record, controlNumber, copyReader);
  if (controlNumber) return { deleted: controlNumber };
  if (isDeleted) return { reason: 'This deleted record has no control number (001).', controlNumber: NO_TITLE };
  // With no number, it was stored under its description.
  return { deleted: controlNumberOf(titleRecordOf(record)) };
}
