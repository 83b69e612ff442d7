import { toIsbn13 } from '../../../contract/rules/isbn';
import { MAX_LENGTH } from '../../../contract/rules/limits';
import type { ItemType } from '../../../contract/rules/vocabulary';
import { trimName } from '../../catalogue/punctuation';
import { looseName, plainText, shortened } from '../../plainText';
import { SCIENTIFIC_NOTATION } from '../csv/cells';

const EVERY_SCIENTIFIC_NUMBER = new RegExp(SCIENTIFIC_NOTATION, 'gi');
const SPACED_ISBN = /(?<![\dX-])(?:97[89](?:[- ]?\d){10}|\d(?:[- ]?\d){8}[- ]?[\dX])(?![\dX-])/gi;
const SHORTEST_NUMBER = 7;

/** A number column drops up to three leading zeros. The check digit says whether putting them back is right. */
function restoredIsbn(number: string): string | undefined {
  const digits = number.replaceAll('-', '');
  return digits.length >= SHORTEST_NUMBER ? toIsbn13(digits.padStart(10, '0')) : undefined;
}

/** The valid ISBNs of a cell. One in scientific notation has lost digits, and is never guessed. */
export function isbnsIn(cell: string): string[] {
  const text = cell.replace(/[\u2010-\u2015]/g, '-').replace(EVERY_SCIENTIFIC_NUMBER, ';');
  return text.split(/[;,|]/).flatMap((part) => {
    const whole = (part.match(SPACED_ISBN) ?? []).flatMap((number) => toIsbn13(number) ?? []);
    if (whole.length > 0) return whole;
    return (part.match(/\d[\d-]*X?/gi) ?? []).flatMap((number) => restoredIsbn(number) ?? []);
  });
}

const LIFE_DATES = /, ?(?:b\. |d\. )?\d{3,4}\??(?:-(?:\d{3,4}\??)?)?\.?$/;
const NAME_SUFFIX = /^(?:jr|sr|ii|iii|iv|phd|md|inc|ltd|sir|saint|author|editor|eds?)\.?$/i;

function namesIn(text: string): string[] {
  return text.split(/, ?/).filter((part) => part && !NAME_SUFFIX.test(part));
}

function isFullName(name: string): boolean {
  return name.includes(' ') && !/[ .]\p{Lu}\.?$/u.test(name);
}

/** Whether most of these cells put the surname first, which settles "García Márquez, Gabriel José" among them. */
export function putSurnamesFirst(cells: readonly string[]): boolean {
  const inverted = cells
    .map((cell) => namesIn(cell.replace(LIFE_DATES, '')))
    .filter((names) => names.length === 2 && !names.every(isFullName));
  return 2 * inverted.length >= cells.length && cells.length > 0;
}

/** "Neil Gaiman, Terry Pratchett" is two people, but "Dickens, Charles" and "Le Guin, Ursula K." are one each. */
function splitAtCommas(text: string, surnamesFirst: boolean): string[] {
  const parts = text.split(/, ?/).filter(Boolean);
  const names = namesIn(text);
  const isList =
    names.length > 2 ? 2 * names.filter(isFullName).length > names.length : !surnamesFirst && names.every(isFullName);
  if (!isList) return [text];
  return parts.reduce<string[]>(
    (list, part) =>
      NAME_SUFFIX.test(part) && list.length > 0 ? [...list.slice(0, -1), `${list.at(-1)}, ${part}`] : [...list, part],
    [],
  );
}

/** "Homer/Robert Fagles" is two people, but "AC/DC" and "Nordisk Film A/S" are one name each. */
function splitAtSlashes(text: string): string[] {
  const parts = text.split(/(?<!(?<!\p{L})\p{L})\//u);
  return parts.length > 2 || parts.some((part) => /\S\s+\S/.test(part)) ? parts : [text];
}

export function authorsIn(cell: string, surnamesFirst = false): string[] {
  const listed = cell
    .split(/[;|\n]/)
    .flatMap(splitAtSlashes)
    .map((name) => plainText(name).replace(LIFE_DATES, ''));
  return (listed.length > 1 ? listed : listed.flatMap((text) => splitAtCommas(text, surnamesFirst)))
    .map((name) => shortened(trimName(name), MAX_LENGTH.name))
    .filter(Boolean);
}

/** "2008", "2008.0", "-720", "c1999" or a whole date. */
export function yearIn(cell: string): number | undefined {
  const year = /^-?\d{1,4}(?=(?:[.,]00?)?$)/.exec(cell) ?? /(?<!\d)(?:1\d|20)\d\d(?!\d)/.exec(cell);
  return Number(year?.[0]) || undefined;
}

const TYPE_WORDS: readonly (readonly [ItemType, RegExp])[] = [
  ['av', /^av$|^cds?$|^vm$|^mu$|audio|video|dvd|bluray|cdrom|music|film|movie|vinyl|sound/],
  ['periodical', /periodical|magazine|journal|serial|newspaper|^cr$/],
  ['ebook', /^ebook|epub|kindle|electronic|digital/],
  ['book', /book|^bk$|hardback|hardcover|paperback|softcover|print|text|fiction|novel/],
];

export function typeIn(cell: string): ItemType | undefined {
  const word = looseName(cell);
  return TYPE_WORDS.find(([, pattern]) => pattern.test(word))?.[0];
}
