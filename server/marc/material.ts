import type { Audience, Format, ItemType } from '../../contract/rules/vocabulary';
import { audienceIn, audienceOfRange } from '../catalogue/audienceWords';
import { fieldsOf, type MarcField, type MarcRecord, subfield, subfields } from './record';

/** The kind of material, from leader/06, and the 008, whose positions 18 to 34 depend on that kind. */
export interface Coding {
  kind: string;
  fixed: string;
}

export function codingOf(record: MarcRecord): Coding {
  return { kind: record.leader.charAt(6), fixed: record.fields.find(({ tag }) => tag === '008')?.content ?? '' };
}

function formOfItem({ kind, fixed }: Coding): string {
  return fixed.charAt(/[efgkor]/.test(kind) ? 29 : 23);
}

function mentions({ fields }: MarcRecord, patterns: ReadonlyMap<string, RegExp>): boolean {
  return fields.some(({ tag, content }) => patterns.get(tag)?.test(content));
}

const LARGE = /large[ -](?:print|type)|letra grande|gros caract|grands caract|gro(?:ß|ss)druck/i;
/** With a subdivision, the heading is that of a book about large print. */
const LARGE_HEADING = /^...alarge (?:print|type) books\.?(?:$|.\d)/i;

const LARGE_PRINT = new Map([
  ['007', /^tb/],
  ['245', /\[[^\]]{0,20}large (?:print|type)/i],
  ['250', LARGE],
  ['300', LARGE],
  ['340', LARGE],
  ['650', LARGE_HEADING],
  ['655', LARGE_HEADING],
]);
const SPOKEN = new Map([
  ['006', /^i/],
  ['336', /spoken word|bspw/],
  ['655', /audiobooks/i],
]);
const TEXT = new Map([
  ['006', /^a/],
  ['655', /electronic books/i],
]);
const NOT_IN_PRINT = new Map([['245', /\[(?:microform|braille)/i]]);
const ELECTRONIC = new Map([['245', /\[(?:electronic resource|e-?book)/i]]);

/** Its only carrier. A printed book's record may also describe an online version. */
function isCarriedOnline(record: MarcRecord): boolean {
  const carriers = fieldsOf(record, '338');
  return carriers.length > 0 && carriers.every(({ content }) => /online resource|bcr\b/.test(content));
}

export function isOnlineResource(record: MarcRecord, coding: Coding): boolean {
  const form = formOfItem(coding);
  return form === 'o' || form === 's' || coding.kind === 'm' || isCarriedOnline(record) || mentions(record, ELECTRONIC);
}

function formatOfText(record: MarcRecord, coding: Coding): Format {
  const form = formOfItem(coding);
  if (isOnlineResource(record, coding)) return 'ebook';
  if (/[abcf]/.test(form) || mentions(record, NOT_IN_PRINT)) return 'other';
  return form === 'd' || mentions(record, LARGE_PRINT) ? 'largePrint' : 'book';
}

export function formatIn(record: MarcRecord, coding: Coding, type: ItemType): Format | undefined {
  const { kind, fixed } = coding;
  if (kind === 'i') return 'audiobook';
  if (kind === 'j') return 'music';
  // Slides, filmstrips and transparencies are projected too.
  if (kind === 'g') return /[fst]/.test(fixed.charAt(33)) ? 'other' : 'video';
  if (type === 'periodical') return 'periodical';
  if (kind === 'm' && mentions(record, SPOKEN)) return 'audiobook';
  // Figures, programs, pictures and games.
  if (kind === 'm' && /[abcg]/.test(fixed.charAt(26))) return 'other';
  if (type === 'ebook') return 'ebook';
  if (kind === 'm') return fixed[26] === 'd' || mentions(record, TEXT) ? 'ebook' : 'other';
  if (/[cdefkopr]/.test(kind)) return 'other';
  const format = formatOfText(record, coding);
  // A record that codes no kind may as well be a disc, so only its own words count.
  return format === 'book' && !/[at]/.test(kind) ? undefined : format;
}

const CODED_AUDIENCES: Record<string, Audience> = {
  a: 'children',
  b: 'children',
  c: 'children',
  d: 'teens',
  e: 'adults',
};
const JUVENILE_SUBDIVISION = /[vx]Juvenile (?:fiction|literature|films|poetry|drama|sound)/;
const YOUNG_GENRE =
  /^...a(?:(young adult|teen|juvenile) (?:fiction|nonfiction|literature|works)|children's (?:stories|films|audiobooks)|(?:picture|board) books)/i;

function notedAudience(field: MarcField): Audience | undefined {
  if (field.tag === '385') return audienceIn(subfield(field, 'a') ?? '');
  if (field.tag !== '521') return undefined;
  const [note = ''] = subfields(field, 'a');
  // The first indicator tells an age or grade of interest from a reading level, which says nothing of the audience.
  if (field.content[0] === '1') return audienceOfRange(note, 'ages');
  if (field.content[0] === '2') return audienceOfRange(note, 'grades');
  return /^[ 8]/.test(field.content) ? audienceIn(note) : undefined;
}

/** Second indicator 1 marks a heading for children. A study or a list of their books is not for them. */
function headedAudience({ fields }: MarcRecord): Audience | undefined {
  let audience: Audience | undefined;
  for (const field of fields) {
    const { tag, content } = field;
    if (tag[0] !== '6') continue;
    if (content[1] === '1' || JUVENILE_SUBDIVISION.test(content)) audience = 'children';
    const genre = YOUNG_GENRE.exec(content);
    if (!genre || subfield(field, 'x') || content.includes('vBibliography')) continue;
    if (/^(?:young|teen)/i.test(genre[1] ?? '')) return 'teens';
    audience = 'children';
  }
  return audience;
}

export function audienceOf(record: MarcRecord, { kind, fixed }: Coding): Audience | undefined {
  const isSerial = kind === 'a' && /[bis]/.test(record.leader.charAt(7));
  // Serials, maps and mixed materials use that position for something else.
  const code = isSerial || /[efp]/.test(kind) ? '' : fixed.charAt(22);
  const coded = CODED_AUDIENCES[code];
  if (coded) return coded;
  let noted: Audience | undefined;
  for (const field of record.fields) noted ??= notedAudience(field);
  const stated = noted ?? headedAudience(record);
  // "Juvenile" covers everyone up to 15.
  return code === 'j' && stated !== 'teens' ? 'children' : stated;
}
