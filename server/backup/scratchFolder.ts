import { mkdtempSync, readdirSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import BetterSqlite from 'better-sqlite3';

const PREFIX = 'library-account-unfinished-';
const LOCK_FILE = 'lock';
const STOP_SIGNALS = ['SIGINT', 'SIGTERM', 'SIGHUP', 'SIGQUIT'] as const;

/**
 * The system frees a file's lock however its process ends, and unlike a process id it means the same in every
 * container. Node can take one only through SQLite. Undefined if it is held, or the file system has no locks.
 */
function takeLock(folder: string): BetterSqlite.Database | undefined {
  const lock = new BetterSqlite(join(folder, LOCK_FILE), { fileMustExist: true, timeout: 0 });
  try {
    return lock.exec('pragma journal_mode = memory; begin immediate');
  } catch {
    lock.close();
    return undefined;
  }
}

function remove(folder: string): void {
  rmSync(folder, { recursive: true, force: true, maxRetries: 3 });
}

/** A run takes its lock before it writes anything else, so a folder with nothing else may be one that is starting. */
function isAbandoned(folder: string): boolean {
  const names = readdirSync(folder);
  if (names.every((name) => name === LOCK_FILE)) return false;
  return !names.includes(LOCK_FILE) || takeLock(folder)?.close() !== undefined;
}

/** Ignores file system errors: a folder may belong to another user, or have just been removed. */
function ifPossible(work: () => void): void {
  try {
    work();
  } catch (error) {
    if (!(error instanceof Error && 'code' in error)) throw error;
  }
}

function removeAbandoned(parent: string): void {
  for (const name of readdirSync(parent)) {
    const folder = join(parent, name);
    if (name.startsWith(PREFIX)) ifPossible(() => isAbandoned(folder) && remove(folder));
  }
}

/**
 * Gives `work` a private folder in `parent`, for a copy of members' data. It goes when `work` ends or a signal stops
 * the process. After a kill or a power cut, the next run removes it.
 */
export async function withScratchFolder<Result>(
  parent: string,
  work: (folder: string) => Promise<Result>,
): Promise<Result> {
  for (const place of new Set([parent, tmpdir()])) ifPossible(() => removeAbandoned(place));
  const folder = mkdtempSync(join(parent, PREFIX));
  let lock: BetterSqlite.Database | undefined;
  const cleanUp = (): void => {
    lock?.close();
    remove(folder);
    process.off('exit', cleanUp);
    for (const signal of STOP_SIGNALS) process.off(signal, cleanUpAndStop);
  };
  const cleanUpAndStop = (signal: NodeJS.Signals): void => {
    cleanUp();
    process.kill(process.pid, signal);
  };
  process.on('exit', cleanUp);
  for (const signal of STOP_SIGNALS) process.on(signal, cleanUpAndStop);
  try {
    writeFileSync(join(folder, LOCK_FILE), '');
    lock = takeLock(folder);
    return await work(folder);
  } finally {
    cleanUp();
  }
}
