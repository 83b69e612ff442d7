import { trimName, trimTitle } from '../catalogue/punctuation';
import { type MarcField, type MarcRecord, subfield, subfields } from './record';

/** The subfields that make up each field's main heading. */
const HEADING_CODES = new Map([
  ['600', 'ab'],
  ['610', 'ab'],
  ['611', 'a'],
  ['630', 'a'],
  ['650', 'a'],
  ['651', 'a'],
  ['655', 'a'],
]);

/** As second indicators and as $2: the Library of Congress's lists, those made from them, and a library's own. */
const USUAL_VOCABULARIES = /^(?:[ 0145]|lcsh|lcshac|lcgft|fast|gsafd|sears|local)$/;
/** Booksellers' categories, and headings that only repeat the format or the audience. */
const TRADE_VOCABULARIES = /^(?:bisac|bicssc|thema)/;
const REPEATS_A_FIELD = /^(?:(?:electronic|large (?:type|print)|talking) books|audiobooks|juvenile works)$/i;
/** Other subdivisions, such as "Psychological aspects", mean little by themselves. */
const STANDS_ALONE = /^(?:History|Biography)\.?$/;

function vocabularyOf(field: MarcField): string {
  const indicator = field.content.charAt(1);
  return indicator === '7' ? trimTitle(subfield(field, '2') ?? 'local') : indicator;
}

/** A record often says the same in several languages. This keeps the cataloguer's own, or else the first. */
function inOneLanguage(record: MarcRecord, fields: MarcField[]): MarcField[] {
  const usual = fields.filter((field) => USUAL_VOCABULARIES.test(vocabularyOf(field)));
  if (usual.length === fields.length) return usual;
  const source = record.fields.find(({ tag }) => tag === '040');
  const isInEnglish = ((source && subfield(source, 'b')) ?? 'eng') === 'eng';
  const others = fields.filter((field) => !usual.includes(field) && !TRADE_VOCABULARIES.test(vocabularyOf(field)));
  const [first] = others;
  if (!first || (isInEnglish && usual.length > 0)) return usual;
  return others.filter((field) => vocabularyOf(field) === vocabularyOf(first));
}

function mainHeading(field: MarcField): string {
  const whole = subfields(field, HEADING_CODES.get(field.tag) ?? 'a').join(' ');
  const heading = whole.includes('--') ? whole.slice(0, whole.indexOf('--')) : whole;
  return field.tag === '600' ? trimName(heading) : trimTitle(heading);
}

/**
 * Headings broad enough to gather titles: "Dinosaurs--Montana--Juvenile literature" gives Dinosaurs and Montana.
 * Uncontrolled and local terms (653, 690) count only where there is nothing else.
 */
export function subjectsOf(record: MarcRecord): string[] {
  const headed = record.fields.filter(({ tag }) => tag[0] === '6');
  const fields = inOneLanguage(
    record,
    headed.filter(({ tag }) => HEADING_CODES.has(tag)),
  );
  const subjects = fields.map(mainHeading);
  for (const field of fields) {
    for (const place of subfields(field, 'z')) subjects.push(trimTitle(place));
    for (const topic of subfields(field, 'vx')) if (STANDS_ALONE.test(topic)) subjects.push(trimTitle(topic));
  }
  if (fields.length === 0) {
    const terms = headed.filter(({ tag }) => tag === '653' || tag === '690');
    return terms.flatMap((field) => subfields(field, 'a').map(trimTitle));
  }
  return subjects.filter((subject) => !REPEATS_A_FIELD.test(subject));
}
