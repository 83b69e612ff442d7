import { createReadStream } from 'node:fs';
import { pipeline, type Readable } from 'node:stream';
import { finished } from 'node:stream/promises';
import { isDeepStrictEqual } from 'node:util';
import { createGunzip } from 'node:zlib';

import splitLines from 'split2';

import { FORMAT_VERSION } from '../formats/migrate';
import { type Refusal, StaffRefusal } from '../refusal';
import { BACKUP_VERSION, Batch, addRowCount, End, Header, MAX_LINE_LENGTH, type RowCounts } from './format';

const DAMAGED = 'is damaged or cut short';

function refuseFile(file: string, cause: string): Refusal {
  return new StaffRefusal('invalid', 'bad_backup', `${file} ${cause}. Nothing was changed.`);
}

/** A pipeline hands its errors to whoever reads its last stream, so the callback has nothing to do. */
const ignore = (): void => undefined;

function unzipped(file: string): Readable {
  return pipeline(createReadStream(file), createGunzip({ chunkSize: 1 << 20 }), ignore);
}

function linesOf(file: string): AsyncIterable<unknown> {
  return pipeline(unzipped(file), splitLines(JSON.parse, { maxLength: MAX_LINE_LENGTH }), ignore);
}

/** The file system's errors have clear messages of their own. Any other is a fault in what the file holds. */
function isBadContent(error: unknown): boolean {
  return !(error instanceof Error && 'syscall' in error);
}

async function readHeader(file: string): Promise<Header | undefined> {
  try {
    for await (const line of linesOf(file)) return Header.parse(line);
  } catch (error) {
    if (!isBadContent(error)) throw error;
  }
  return undefined;
}

export async function isBackup(file: string): Promise<boolean> {
  return (await readHeader(file)) !== undefined;
}

/** Refuses a file that this release cannot restore, before any database is touched. */
export async function checkBackup(file: string): Promise<Header> {
  const header = await readHeader(file);
  if (!header) throw refuseFile(file, 'is not a Library Account backup, or is damaged');
  if (header.version > BACKUP_VERSION || header.databaseFormat > FORMAT_VERSION) {
    throw refuseFile(file, 'comes from a newer release, which you need in order to restore it');
  }
  // Gzip ends with a checksum of all that came before.
  await finished(unzipped(file).resume()).catch((error: unknown) => {
    throw isBadContent(error) ? refuseFile(file, DAMAGED) : error;
  });
  return header;
}

/** Yields the rows of a checked file, adding them to `rowCounts`, and throws at its end unless they were all there. */
export async function* readBatches(file: string, rowCounts: RowCounts): AsyncGenerator<Batch> {
  const Line = Batch.or(Header).or(End);
  let isWhole = false;
  try {
    for await (const json of linesOf(file)) {
      const line = Line.parse(json);
      isWhole = 'rowCounts' in line && isDeepStrictEqual(line.rowCounts, rowCounts);
      if (!('rows' in line)) continue;
      addRowCount(rowCounts, line.table, line.rows.length);
      yield line;
    }
  } catch (error) {
    throw isBadContent(error) ? refuseFile(file, DAMAGED) : error;
  }
  if (!isWhole) throw refuseFile(file, DAMAGED);
}
