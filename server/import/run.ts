import type { Context } from '../context';
import type { HoldingsSystem } from '../marc/systems';
import type { Progress } from '../progress';
import { type Refusal, StaffRefusal } from '../refusal';
import type { ImportReport } from './report';

export type Pair = readonly [name: string, value: string];

export interface ImportOptions {
  /** Field and column. */
  map?: readonly Pair[];
  /** Branch code and library id. */
  branch?: readonly Pair[];
  encoding?: string;
  source: string;
  holdings?: HoldingsSystem;
  holdingsTag?: string;
  /** Part of a copy, and its subfield. */
  holdingsMap?: readonly Pair[];
  /** The files are the whole of their source. */
  complete?: boolean;
  force?: boolean;
  dryRun?: boolean;
}

export interface ImportRun {
  context: Context;
  options: ImportOptions;
  report: ImportReport;
  progress: Progress;
}

/** Refuses the whole import. Importers throw it only before their first write. */
export function wrongInput(message: string): Refusal {
  return new StaffRefusal('invalid', 'wrong_input', message);
}

/** Why one row is skipped while the rest go in. */
export function badRow(message: string): Refusal {
  return new StaffRefusal('invalid', 'bad_row', message);
}
