import type { Series } from '../../contract/schemas/catalogue';
import { trimName, trimTitle } from '../catalogue/punctuation';
import { seriesIn } from '../catalogue/seriesWords';
import { type MarcField, type MarcRecord, subfield, subfields } from './record';

/** With the number and name of a part, which tell volumes apart. */
export function titleOf(field: MarcField, code = 'a'): string {
  const main = trimTitle(subfield(field, code) ?? subfield(field, 'k') ?? '');
  return subfields(field, 'np').reduce((title, part) => {
    const separator = !title ? '' : /[.?!]$/.test(title) ? ' ' : '. ';
    return `${title}${separator}${trimTitle(part)}`;
  }, main);
}

export function subtitleOf(field: MarcField): string {
  return trimTitle(
    subfields(field, 'b')
      .join(' ')
      .replace(/^[=:;] ?/, ''),
  );
}

/** Collective uniform titles, which any author's collections share. */
const COLLECTIVE =
  /^(?:works|selections|novels|plays|poems|short stories|essays|correspondence|laws, etc\.?)(?:$|\. )/i;

export function otherTitlesOf({ fields }: MarcRecord): string[] {
  const titles: string[] = [];
  for (const field of fields) {
    if (field.tag === '246') titles.push(titleOf(field));
    if (field.tag !== '130' && field.tag !== '240') continue;
    // A uniform title ends with what tells it from others of that name, such as "(Motion picture)".
    const title = titleOf(field).replace(/ \([^()]*\)$/, '');
    if (!COLLECTIVE.test(title)) titles.push(title);
  }
  return titles;
}

/** Best first. A series' authorised heading is the same in every volume, while 490 is as each one prints it. */
const SERIES_TAGS = ['800', '830', '440', '810', '811', '490'];

function seriesNameOf(field: MarcField): string {
  if (field.tag === '800') return titleOf(field, 't');
  if (field.tag !== '810' && field.tag !== '811') return titleOf(field).replace(' (Series)', '');
  // A body's series is called "Report" or "Bulletin", like any other body's.
  return [trimName(subfields(field, 'ab').join(' ')), titleOf(field, 't')].filter(Boolean).join('. ');
}

/** Of several, the first with a number: one without is more often a publisher's line than something to read in order. */
export function seriesOf({ fields }: MarcRecord): Series | undefined {
  const stated = fields.filter(({ tag }) => SERIES_TAGS.includes(tag));
  if (stated.length === 0) return undefined;
  stated.sort((one, other) => SERIES_TAGS.indexOf(one.tag) - SERIES_TAGS.indexOf(other.tag));
  const headings: Series[] = [];
  const traced: Series[] = [];
  for (const field of stated) {
    const series = seriesIn(seriesNameOf(field), subfield(field, 'v'));
    if (!series || COLLECTIVE.test(series.name)) continue;
    // First indicator 1 says that one of the headings stands for this statement.
    (field.tag === '490' && field.content[0] === '1' ? traced : headings).push(series);
  }
  const [heading] = headings;
  if (heading && traced.length === 1 && stated.length === 2 && stated[0]?.tag !== '490')
    heading.number ??= traced[0]?.number;
  const all = [...headings, ...traced];
  return all.find(({ number }) => number) ?? all[0];
}
