import { z } from 'zod';

import { BACKUP_TABLES, type BackupTable } from './tables';

// A backup is gzipped lines of JSON: a Header, then each table's rows in Batches, then an End.

export const BACKUP_VERSION = 1;

export const Header = z.object({
  kind: z.literal('library-account-backup'),
  version: z.int(),
  databaseFormat: z.int(),
  createdAt: z.string(),
});
export type Header = z.infer<typeof Header>;

export const Batch = z.object({
  table: z.enum(BACKUP_TABLES),
  columns: z.array(z.string().regex(/^\w+$/)).min(1),
  /** Each row's values, in the order of `columns`. The tables' own constraints check them. */
  rows: z.custom<unknown[][]>(Array.isArray),
});
export type Batch = z.infer<typeof Batch>;

export type RowCounts = Partial<Record<BackupTable, number>>;

export const End = z.object({ rowCounts: z.partialRecord(z.enum(BACKUP_TABLES), z.int()) });
export type End = z.infer<typeof End>;

/** Far above what a batch of the longest rows can reach. */
export const MAX_LINE_LENGTH = 200_000_000;

export function addRowCount(rowCounts: RowCounts, table: BackupTable, count: number): void {
  rowCounts[table] = (rowCounts[table] ?? 0) + count;
}
