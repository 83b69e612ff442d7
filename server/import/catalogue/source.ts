import type { Listing } from '../../catalogue/record';
import type { InputFile } from '../files';
import type { ImportReport } from '../report';

export interface Located {
  /** Where it stands in its file, for the report. */
  at: string;
  listing: Listing;
}

/** Files of the catalogue that have been checked, and can be read as often as needed. */
export interface Source {
  files: readonly InputFile[];
  read(report: ImportReport): AsyncIterable<Located[]>;
}
