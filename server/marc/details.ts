import { toLanguageCode } from '../../contract/rules/language';
import { isWebUrl } from '../../contract/rules/links';
import type { ItemType } from '../../contract/rules/vocabulary';
import type { Contributor } from '../../contract/schemas/catalogue';
import { trimName } from '../catalogue/punctuation';
import type { Details } from '../catalogue/record';
import { knownRole, roleIn } from '../catalogue/roleWords';
import { audienceOf, type Coding, codingOf, formatIn, isOnlineResource } from './material';
import { authorOf, NOT_AN_AUTHOR } from './names';
import { fieldsOf, type MarcField, type MarcRecord, subfield, subfields } from './record';
import { subjectsOf } from './subjects';
import { otherTitlesOf, seriesOf } from './titles';

/** A cache by MARC code. It starts with the withdrawn codes that ISO 639 has since given to other languages. */
const languages = new Map<string, string | undefined>(
  Object.entries({ cam: 'km', esp: 'eo', far: 'fo', fri: 'fy', gae: 'gd', gal: 'om', iri: 'ga', snh: 'si', tag: 'tl' }),
);

function languageCoded(text: string): string | undefined {
  const code = text.slice(0, 3).toLowerCase();
  if (!/^[a-z]{3}$/.test(code)) return undefined;
  if (!languages.has(code)) languages.set(code, toLanguageCode(code));
  return languages.get(code);
}

function languageOf(record: MarcRecord, { fixed }: Coding): string | undefined {
  return (
    languageCoded(fixed.slice(35)) ??
    fieldsOf(record, '041').flatMap((field) => subfields(field, 'ad').flatMap((code) => languageCoded(code) ?? []))[0]
  );
}

function contributorsIn(field: MarcField): Contributor[] {
  // In a meeting's name, $e is a committee.
  const terms = subfields(field, field.tag.endsWith('11') ? 'j' : 'e').map(roleIn);
  const codes = subfields(field, '4');
  if (terms.length + codes.length === 0) return [];
  // A code may be the end of an address. It comes first, being the same in every language.
  const coded = codes.flatMap((code) => knownRole(code.replace(/\.$/, '').slice(-3)) ?? []);
  const roles = (coded.length >= terms.length ? coded : terms).filter(
    (role) => role !== 'author' && !NOT_AN_AUTHOR.test(role),
  );
  return roles.map((role) => ({ name: authorOf(field), role }));
}

/** First indicator 1 marks a review, and 4 a warning about the content. */
function summaryOf(record: MarcRecord): string | undefined {
  const notes = fieldsOf(record, '520').filter(({ content }) => content[0] !== '4');
  const note = notes.find(({ content }) => content[0] !== '1') ?? notes[0];
  return note && subfields(note, 'ab').join(' ');
}

const ABOUT_THE_WORK =
  /\b(?:contents|cover|sample|excerpt|preview|image|thumbnail|description|reviews?|summary|biographical)\b/i;
const NOT_A_TEXT = /\/catdir\/|\.(?:jpe?g|png|gif)(?:$|\?)/i;
const ONLINE_VERSION = /online|full[ -]?text|electronic|digit|e-?book/i;

/** The second indicator is 0 for the thing itself and 1 for a version of it, but links to shops and contents use them too. */
function linkOf(record: MarcRecord, coding: Coding): string | undefined {
  for (const field of fieldsOf(record, '856')) {
    const relation = field.content.charAt(1);
    const label = subfields(field, '3yz').join(' ');
    if (/[234]/.test(relation) || ABOUT_THE_WORK.test(label)) continue;
    const isVersion = label ? ONLINE_VERSION.test(label) : relation === '1';
    if (!isVersion && !isOnlineResource(record, coding)) continue;
    const url = subfields(field, 'u').find((address) => isWebUrl(address) && !NOT_A_TEXT.test(address));
    if (url) return url;
  }
  return undefined;
}

const ENDS_ABBREVIATED = /(?:^|[ .])(?:[eé]d|edn|rev|enl|corr|augm|aufl|ausg|izd|изд)$/i;

/** "2nd ed." keeps its full stop, and "First edition." does not. */
function editionOf(record: MarcRecord): string | undefined {
  const [field] = fieldsOf(record, '250');
  const statement = trimName((field && subfield(field, 'a')) ?? '');
  return ENDS_ABBREVIATED.test(statement) ? `${statement}.` : statement;
}

export function detailsOf(record: MarcRecord, type: ItemType, names: readonly MarcField[]): Details {
  const coding = codingOf(record);
  return {
    format: formatIn(record, coding, type),
    language: languageOf(record, coding),
    audience: audienceOf(record, coding),
    edition: editionOf(record),
    series: seriesOf(record),
    summary: summaryOf(record),
    subjects: subjectsOf(record),
    contributors: names.flatMap(contributorsIn),
    otherTitles: otherTitlesOf(record),
    url: linkOf(record, coding),
  };
}
