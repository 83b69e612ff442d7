import { plainText, shortened } from '../plainText';
import { Refusal } from '../refusal';

export interface Finding {
  at: string;
  reason: string;
}

/** The first finding of a kind, and how many there were. */
export interface Tally extends Finding {
  count: number;
}

/** A file can hold any number of different faults; past this many, new kinds are no longer counted together. */
const MAX_TALLIES = 1000;

const ACCENTED_SHOWN = 3;

class Tallies {
  private readonly kinds = new Map<string, Tally>();

  /** False when there is no room for another kind. */
  add(kind: string, at: string, reason: string): boolean {
    const tally = this.kinds.get(kind);
    if (tally) tally.count++;
    else if (this.kinds.size < MAX_TALLIES) this.kinds.set(kind, { at, reason, count: 1 });
    return this.kinds.has(kind);
  }

  list(): Tally[] {
    return [...this.kinds.values()];
  }
}

/** What an import did. Skipped records go straight to `onSkip`, since there may be millions. */
export class ImportReport {
  read = 0;
  imported = 0;
  copies = 0;
  /** Records marked as deleted or hidden, whose title is now gone or was never here. */
  deleted = 0;
  /** What a complete export lacked. */
  removed?: { titles: number; copies: number };
  /** The first values with letters beyond ASCII, by which an operator sees whether the encoding was right. */
  readonly accented = new Set<string>();
  /** How each file was understood. */
  readonly notes: string[] = [];
  private readonly warningTallies = new Tallies();
  private readonly copyTallies = new Tallies();
  private skippedRecords = 0;

  constructor(private readonly onSkip: (skipped: Finding) => void) {}

  skip(at: string, reason: string): void {
    this.skippedRecords++;
    this.onSkip({ at, reason });
  }

  /** Skips the row if `error` is an expected refusal. Any other error ends the import. */
  skipIfRefused(at: string, error: unknown): void {
    if (!(error instanceof Refusal)) throw error;
    this.skip(at, error.message);
  }

  /** Copies left out for one reason are reported once, with their number. */
  leaveOutCopy(at: string, reason: string): void {
    if (!this.copyTallies.add(reason, at, reason)) this.skip(at, `1 copy left out. ${reason}`);
  }

  /** For a record that went in without one of its details. */
  warn(kind: string, at: string, reason: string): void {
    this.warningTallies.add(kind, at, reason);
  }

  noteAccents(value: string): void {
    if (this.accented.size === ACCENTED_SHOWN || !/[^\0-\x7f]/.test(value)) return;
    const text = plainText(value);
    if (/[^\0-\x7f]/.test(text)) this.accented.add(shortened(text));
  }

  /** These count as skipped too, but are known only at the end. */
  get leftOutCopies(): Finding[] {
    return this.copyTallies.list().map(({ at, reason, count }) => ({
      at,
      reason: `${count === 1 ? '1 copy left out' : `${count} copies left out, the first here`}. ${reason}`,
    }));
  }

  get skippedCount(): number {
    return this.skippedRecords + this.copyTallies.list().length;
  }

  get warnings(): Tally[] {
    return this.warningTallies.list();
  }
}
