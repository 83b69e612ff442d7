import Papa from 'papaparse';

import { formatCount } from '../../plainText';
import { MAX_ROW_SIZE } from './limits';

export type CsvResult = { line: number; cells: string[] } | { line: number; reason: string };

const UNPAIRED_QUOTE =
  'The quote marks do not pair up. Put the whole value in quotes, and double each quote inside it.';
const OVERSIZED_ROW = `The row is longer than ${formatCount(MAX_ROW_SIZE)} characters.`;

type Stop = 'openQuote' | 'strayQuote';

function countLines(text: string, start: number, end: number): number {
  let count = 0;
  for (let at = text.indexOf('\n', start); at >= 0 && at < end; at = text.indexOf('\n', at + 1)) count++;
  return count;
}

/** Windows and old Mac line ends become \n, also where a chunk ends between the two characters. */
export async function* withUnixLineEnds(chunks: AsyncIterable<string>): AsyncGenerator<string> {
  let endedInReturn = false;
  for await (const chunk of chunks) {
    yield (endedInReturn && chunk.startsWith('\n') ? chunk.slice(1) : chunk).replace(/\r\n?/g, '\n');
    if (chunk) endedInReturn = chunk.endsWith('\r');
  }
}

/**
 * Feeds papaparse whole lines. Left to stream by itself, it lets one stray quote swallow the rest of the file, and
 * knows no line numbers. Here a stray quote spoils only its own line.
 */
export class CsvReader {
  private unread = '';
  private isInOversizedLine = false;

  constructor(
    private readonly delimiter: string,
    private line = 1,
  ) {}

  read(text: string): CsvResult[] {
    if (this.isInOversizedLine && !text.includes('\n')) return [];
    this.unread += this.isInOversizedLine ? text.slice(text.indexOf('\n') + 1) : text;
    this.isInOversizedLine = false;
    return this.parse(false);
  }

  end(): CsvResult[] {
    this.unread += '\n';
    return this.parse(true);
  }

  private parse(isLast: boolean): CsvResult[] {
    const results: CsvResult[] = [];
    // A stray quote costs a scan of all the text in hand, so after one, parsing restarts from a single line and doubles.
    for (let reach = this.unread.length; ; reach = 2 * reach + 1) {
      const lineEnd = this.unread.indexOf('\n', reach);
      const wholeLines = (lineEnd < 0 ? this.unread.lastIndexOf('\n') : lineEnd) + 1;
      const beyondReach = lineEnd < 0 ? 0 : this.unread.length - wholeLines;
      const stop = this.takeRows(this.unread.slice(0, wholeLines), results);
      const isOversized = this.unread.length - beyondReach > MAX_ROW_SIZE;
      if (isOversized || stop === 'strayQuote' || (stop && isLast && beyondReach === 0)) {
        results.push(this.takeOddLine());
        reach = 0;
      } else if (beyondReach === 0) {
        return results;
      }
    }
  }

  private takeOddLine(): CsvResult {
    const lineEnd = this.unread.indexOf('\n');
    this.isInOversizedLine = lineEnd < 0;
    const text = this.unread.slice(0, lineEnd);
    this.unread = lineEnd < 0 ? '' : this.unread.slice(lineEnd + 1);
    const line = this.line++;
    if (lineEnd < 0 || lineEnd > MAX_ROW_SIZE) return { line, reason: OVERSIZED_ROW };
    // Where the quotes pair up within each cell, as in `"Loud" Mill`, they can only be part of its text.
    const cells = text.split(this.delimiter);
    if (cells.some((cell) => cell.split('"').length % 2 === 0)) return { line, reason: UNPAIRED_QUOTE };
    return { line, cells: cells.map((cell) => cell.replace(/^"([^"]*)"$/, '$1')) };
  }

  /** Takes rows from the start of the unread text, and says why it stopped if that was before the end of `lines`. */
  private takeRows(lines: string, results: CsvResult[]): Stop | undefined {
    // papaparse drops a leading byte order mark, which joined files have, and counts from after it.
    const shift = Number(lines.startsWith('\ufeff'));
    let start = 0;
    let stop: Stop | undefined;
    Papa.parse<string[]>(lines, {
      delimiter: this.delimiter,
      newline: '\n',
      step: ({ data, errors, meta }, parser) => {
        if (errors.length > 0) {
          stop = errors.some(({ code }) => code === 'InvalidQuotes') ? 'strayQuote' : 'openQuote';
          return parser.abort();
        }
        const { line } = this;
        const end = meta.cursor + shift;
        if (end - start > MAX_ROW_SIZE) results.push({ line, reason: OVERSIZED_ROW });
        else if (data.some((cell) => cell.trim())) results.push({ line, cells: data });
        this.line += countLines(lines, start, end);
        start = end;
      },
    });
    this.unread = this.unread.slice(start);
    return stop;
  }
}
