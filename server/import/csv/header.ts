import Papa from 'papaparse';

import { looseName, quoted } from '../../plainText';
import { type Pair, wrongInput } from '../run';
import { MAX_ROWS_ABOVE_HEADER } from './limits';

/** What one kind of CSV file holds. */
export interface Columns<Field extends string> {
  /** Each field's everyday spellings, best first. The field's own name comes before them all. */
  spellings: Record<Field, string>;
  /** Of each list, at least one field must have a column. */
  required: readonly (readonly Field[])[];
  /** Fields that take all their columns. Any other takes only its best. */
  repeatable?: readonly Field[];
}

export interface Header<Field extends string> {
  names: string[];
  delimiter: string;
  line: number;
  /** Where in the text the header starts. */
  offset: number;
  positions: Map<Field, number[]>;
}

function fieldsOf<Field extends string>(columns: Columns<Field>): Field[] {
  return Object.keys(columns.spellings) as Field[];
}

function spellingsOf<Field extends string>(columns: Columns<Field>, field: Field): string[] {
  return [...new Set([field, ...columns.spellings[field].split(',')].map(looseName))].filter(Boolean);
}

/** The columns that `--map` names for each field. */
function readMap<Field extends string>(columns: Columns<Field>, map: readonly Pair[]): Map<Field, string[]> {
  const fields = fieldsOf(columns);
  const mapped = new Map<Field, string[]>();
  for (const [name, column] of map) {
    const field = fields.find((one) => spellingsOf(columns, one).includes(looseName(name)));
    if (!field) throw wrongInput(`--map ${name}=${column}: there is no field "${name}". Use ${fields.join(', ')}.`);
    // One field's own name may be another's spelling, as "format" is for a title's type.
    for (const one of fields.filter((other) => other === field || looseName(other) === looseName(name))) {
      mapped.set(one, [...(mapped.get(one) ?? []), column]);
    }
  }
  return mapped;
}

function locate<Field extends string>(
  columns: Columns<Field>,
  mapped: Map<Field, string[]>,
  names: string[],
): Map<Field, number[]> {
  const loose = names.map(looseName);
  const taken = [...mapped.values()].flat().map(looseName);
  const positions = new Map<Field, number[]>();
  for (const field of fieldsOf(columns)) {
    const wanted = mapped.get(field)?.map(looseName) ?? spellingsOf(columns, field).filter((n) => !taken.includes(n));
    const found = wanted.filter((name) => loose.includes(name));
    const used = columns.repeatable?.includes(field) ? found : found.slice(0, 1);
    const places = used.flatMap((name) => loose.flatMap((other, at) => (other === name ? [at] : [])));
    if (places.length > 0) positions.set(field, places);
  }
  return positions;
}

/** Each of the first lines as if it were the header, with the separator that papaparse finds in it. */
function* candidates(head: string): Generator<Omit<Header<string>, 'positions'>> {
  let offset = 0;
  let tried = 0;
  for (const [at, text] of head.split('\n').entries()) {
    if (looseName(text)) {
      const { delimiter } = Papa.parse(text).meta;
      const [names = []] = Papa.parse<string[]>(head.slice(offset), { delimiter, newline: '\n', preview: 1 }).data;
      yield { names, delimiter, line: at + 1, offset };
      if (++tried > MAX_ROWS_ABOVE_HEADER) return;
    }
    offset += text.length + 1;
  }
}

function checkHeader<Field extends string>(
  path: string,
  { names, line, positions }: Header<Field>,
  columns: Columns<Field>,
  mapped: Map<Field, string[]>,
): void {
  // A first line that is no header may be a member's, with their password.
  const listed = names.filter((name) => name.trim()).map(quoted);
  const found = positions.size > 0 || !names.some((name) => /\d{4}/.test(name));
  const seen = found ? `Line ${line} has the columns ${listed.slice(0, 50).join(', ')}.` : 'It has no header row.';
  for (const [field, wanted] of mapped) {
    const absent = wanted.find((column) => !names.some((name) => looseName(name) === looseName(column)));
    if (absent !== undefined) throw wrongInput(`--map ${field}=${absent}: ${path} has no such column. ${seen}`);
  }
  const missing = columns.required.filter((any) => !any.some((field) => positions.has(field))).map(([field]) => field);
  if (missing.length > 0) {
    const named = missing.map((field) => ({ lat: 'lat (latitude)', lng: 'lng (longitude)' })[String(field)] ?? field);
    const flags = missing.map((field) => `--map ${field}=COLUMN`).join(' ');
    throw wrongInput(`${path} has no column for ${named.join(' or ')}. Add it, or name it with ${flags}. ${seen}`);
  }
  for (const [field, [first = 0, second]] of positions) {
    if (second !== undefined && !columns.repeatable?.includes(field)) {
      throw wrongInput(`${path} has two columns named ${quoted(names[first] ?? '')}. Rename the one not to be used.`);
    }
  }
}

/** The header is the line that names the most fields, so a title or a date above it does no harm. */
export function findHeader<Field extends string>(
  path: string,
  head: string,
  columns: Columns<Field>,
  map: readonly Pair[] = [],
): Header<Field> {
  const mapped = readMap(columns, map);
  let best: Header<Field> | undefined;
  for (const candidate of candidates(head)) {
    const positions = locate(columns, mapped, candidate.names);
    const isWider = positions.size === best?.positions.size && candidate.names.length > best.names.length;
    if (!best || positions.size > best.positions.size || isWider) best = { ...candidate, positions };
  }
  if (!best) throw wrongInput(`${path} is empty.`);
  checkHeader(path, best, columns, mapped);
  return best;
}
