import { toLanguageCode } from '../../../contract/rules/language';
import type { Format } from '../../../contract/rules/vocabulary';
import type { Contributor } from '../../../contract/schemas/catalogue';
import { trimTitle } from '../../catalogue/punctuation';
import { knownRole, roleIn } from '../../catalogue/roleWords';
import { looseName, plainText } from '../../plainText';
import { authorsIn } from './cellValues';

/** The first that fits, so "Video game" is no video and "Large print hardback" no plain book. */
const FORMAT_WORDS: readonly (readonly [Format, RegExp])[] = [
  ['other', /^other$|braille|micro(?:f|card)|^maps?$|^kits?$|score|sheetmusic|game|cdrom|toy/],
  ['music', /music(?:al)?(?:cd|recording|sound)|cdmusic|^music$|^mu$|vinyl/],
  ['audiobook', /audiobook|eaudio|audible|talkingbook|spoken|bookon(?:cd|tape)|cdbook|playaway/],
  ['video', /video|dvd|bluray|vhs|^film|movie/],
  ['largePrint', /large(?:print|type)/],
  ['periodical', /periodical|magazine|journal|serial|newspaper|^cr$/],
  ['ebook', /^ebook|epub|kindle|^nook$|^electronic(?:book|resource)?$|^digital(?:book)?$/],
  ['book', /^(?!.*(?:audio|electronic|digital)).*(?:book|^bk$|(?:hard|paper|soft)(?:back|cover)|print|binding)/],
];

/** A bare "CD" or "Audio" may be music or a book, and so names no format. */
export function formatIn(cell: string): Format | undefined {
  const word = looseName(cell.slice(0, 100));
  return FORMAT_WORDS.find(([, pattern]) => pattern.test(word))?.[0];
}

/** Of several languages, the first. */
export function languageIn(cell: string): string | undefined {
  return toLanguageCode(cell.split(/[;,|/&]| and /, 1)[0] ?? '');
}

/** As written, less what a spreadsheet does to a number: 2.0, 2,00 and 2.0E+00 are 2. */
export function volumeIn(cell: string): string {
  const text = cell.normalize('NFKC').replace(/^#/, '');
  return /^\d+(?:[.,]0+|(?:[.,]\d+)?e[+-]\d\d?)$/i.test(text) ? String(Number(text.replace(',', '.'))) : text;
}

/** Commas belong to headings such as "Cooking, French", so they do not separate a list. */
export function listIn(cell: string): string[] {
  return cell.split(/[;|\n]/).map((part) => trimTitle(plainText(part)));
}

const INVERTED_HEADING = /^[^,]+(?:, [^,]+)?$|\d{4}|--|\(/;

/** As in MARC, a heading loses its subdivisions. A cell with two commas or more, and no other mark, is a list too. */
export function subjectsIn(cell: string): string[] {
  const listed = listIn(cell);
  const [only = ''] = listed;
  const headings = listed.length > 1 || INVERTED_HEADING.test(only) ? listed : only.split(',');
  return headings.map((heading) => trimTitle(heading.split(/--| [–—] /, 1)[0]?.trim() ?? ''));
}

/** "Jay Rubin (translator)", "Translator: Jay Rubin" or "Rubin, Jay, translator". */
export function contributorsIn(cell: string): Contributor[] {
  return cell.split(/[;|\n]|(?<=\)),/).flatMap((part) => {
    const text = plainText(part);
    const bracketed = /\(([^()\d.]+\.?)\)$/.exec(text);
    const marked = /^([^:]{1,30}):|, ([^,]{1,30})$/.exec(text);
    const known = marked && knownRole(roleIn(marked[1] ?? marked[2] ?? ''));
    const [mark, role] = bracketed
      ? [bracketed[0], roleIn(bracketed[1] ?? '')]
      : known
        ? [marked[0], known]
        : ['', 'contributor'];
    return authorsIn(text.replace(mark, '')).map((name) => ({ name, role }));
  });
}
