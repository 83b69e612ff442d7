import { formatCount, quoted } from '../plainText';
import type { ImportKind } from './importFiles';
import type { Finding, ImportReport } from './report';
import { Spool } from './spool';

const PIECE_SIZE = 16_384;
const MAX_LISTED = 50;

export interface Output {
  skip(finding: Finding): void;
  /** The text to print, in pieces. */
  render(report: ImportReport): Iterable<string>;
}

/** Every skipped record is listed. There may be millions, so they wait on disk. */
export class JsonOutput implements Output {
  private readonly skipped = new Spool<Finding>();

  skip(finding: Finding): void {
    this.skipped.add(finding);
  }

  *render(report: ImportReport): Generator<string> {
    const { read, imported, copies, deleted, removed, warnings, accented } = report;
    for (const finding of report.leftOutCopies) this.skip(finding);
    const rest = {
      read,
      imported,
      copies,
      deleted: deleted || undefined,
      removed,
      warnings: warnings.length > 0 ? warnings : undefined,
      accented: accented.size > 0 ? [...accented] : undefined,
    };
    let text = `${JSON.stringify(rest).slice(0, -1)},"skipped":[`;
    let separator = '';
    for (const finding of this.skipped.drain()) {
      text += separator + JSON.stringify(finding);
      separator = ',';
      if (text.length < PIECE_SIZE) continue;
      yield text;
      text = '';
    }
    yield `${text}]}\n`;
  }
}

const NOUNS: Record<ImportKind, readonly [one: string, many: string]> = {
  libraries: ['library', 'libraries'],
  catalog: ['title', 'titles'],
  members: ['member', 'members'],
  loans: ['loan', 'loans'],
};

const COPIES = ['copy', 'copies'] as const;

function counted(count: number, [one, many]: readonly [string, string]): string {
  return `${formatCount(count)} ${count === 1 ? one : many}`;
}

export class TextOutput implements Output {
  private readonly listed: Finding[] = [];

  constructor(
    private readonly kind: ImportKind,
    private readonly isDryRun: boolean,
  ) {}

  skip(finding: Finding): void {
    if (this.listed.length < MAX_LISTED) this.listed.push(finding);
  }

  render(report: ImportReport): string[] {
    const unlisted = report.skippedCount - this.listed.length - report.leftOutCopies.length;
    const lines = [
      ...report.notes,
      ...(report.accented.size > 0
        ? [`Check that these read correctly: ${[...report.accented].map(quoted).join(', ')}.`]
        : []),
      ...report.warnings.map(({ at, reason, count }) => {
        return `Note, ${at}${count > 1 ? ` and ${formatCount(count - 1)} more` : ''}: ${reason}`;
      }),
      ...this.listed.map(({ at, reason }) => `Skipped, ${at}: ${reason}`),
      ...(unlisted > 0 ? [`Skipped ${formatCount(unlisted)} more. --json lists them all.`] : []),
      ...report.leftOutCopies.map(({ at, reason }) => `Skipped, ${at}: ${reason}`),
      this.summary(report),
    ];
    return lines.map((line) => `${line}\n`);
  }

  private summary({ read, imported, copies, deleted, removed, skippedCount }: ImportReport): string {
    const withCopies = this.kind === 'catalog' ? ` with ${counted(copies, COPIES)}` : '';
    const outcome = [
      `${this.isDryRun ? 'would import' : 'imported'} ${counted(imported, NOUNS[this.kind])}${withCopies}`,
      ...(deleted > 0
        ? [`${this.isDryRun ? 'would drop' : 'dropped'} ${formatCount(deleted)} marked as deleted or hidden`]
        : []),
      ...(removed
        ? [
            `${this.isDryRun ? 'would remove' : 'removed'} ${counted(removed.titles, NOUNS.catalog)} and ${counted(removed.copies, COPIES)} that the files lack`,
          ]
        : []),
      `${this.isDryRun ? 'would skip' : 'skipped'} ${formatCount(skippedCount)}`,
    ];
    const ending = this.isDryRun ? ' This was a dry run: nothing was changed.' : '';
    return `Read ${counted(read, ['record', 'records'])}, ${outcome.join(', ')}.${ending}`;
  }
}
