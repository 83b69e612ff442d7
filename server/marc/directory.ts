// ISO 2709's directory has an entry for each field: a tag of 3 characters, a length of 4 digits, and a start of 5.

const TAG_LENGTH = 3;
const ENTRY_LENGTH = 12;
const START_LENGTH = 5;
const REGULAR = /^(?:\w{3}\d{9})+$/;

export interface DirectoryEntry {
  tag: string;
  /** Where the field starts in the record's data. */
  start: number;
}

function regularEntries(directory: string): DirectoryEntry[] {
  const entries: DirectoryEntry[] = [];
  for (let at = 0; at < directory.length; at += ENTRY_LENGTH) {
    const start = Number(directory.slice(at + ENTRY_LENGTH - START_LENGTH, at + ENTRY_LENGTH));
    entries.push({ tag: directory.slice(at, at + TAG_LENGTH), start });
  }
  return entries;
}

/**
 * Perl's MARC::Record, which Koha and Evergreen export with, gives a length or a start that is too large more digits.
 * Each field then starts where the last one ended, which tells how many digits each number has.
 */
function widenedEntries(directory: string): DirectoryEntry[] | undefined {
  const entries: DirectoryEntry[] = [];
  for (let at = 0, start = 0; at < directory.length;) {
    const writtenStart = String(start).padStart(START_LENGTH, '0');
    const digits = [4, 5].find((count) => directory.startsWith(writtenStart, at + TAG_LENGTH + count));
    const [head, tag, length] = /^(\w{3})(\d+)$/.exec(directory.slice(at, at + TAG_LENGTH + (digits ?? 0))) ?? [];
    if (!head || !tag) return undefined;
    entries.push({ tag, start });
    at += head.length + writtenStart.length;
    start += Number(length);
  }
  return entries;
}

/** Undefined unless it is a directory of this many fields. */
export function readDirectory(directory: string, fieldCount: number): DirectoryEntry[] | undefined {
  const isRegular = directory.length === ENTRY_LENGTH * fieldCount && REGULAR.test(directory);
  const entries = isRegular ? regularEntries(directory) : widenedEntries(directory);
  return fieldCount > 0 && entries?.length === fieldCount ? entries : undefined;
}
