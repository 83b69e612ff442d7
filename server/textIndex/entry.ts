import type { ItemType } from '../../contract/rules/vocabulary';

// An item's row number in the text index is its entry, 63 bits that hold, from the highest:
//
//   band (7)   item key (26)   type (2)   libraries (28)
//
// Matches therefore come out best first, and are filtered by type and library with no look-up in any table.

const KEY_BITS = 26;
export const LIBRARY_BITS = 28;
export const FILTER_BITS = LIBRARY_BITS + 2;
export const TYPE_MASK = 0b11 << LIBRARY_BITS;
export const KEY_MASK = 2 ** KEY_BITS - 1;
/** How many places there are. A place is an entry without its type and libraries. */
export const PLACES = 2 ** (63 - FILTER_BITS);

/** All that two bits hold. A fifth type needs a wider field and a new database format, so it does not compile. */
const TYPE_CODES: Record<ItemType, 0 | 1 | 2 | 3> = { book: 0, ebook: 1, av: 2, periodical: 3 };

/** The fewest copies in each of eight classes, most first. */
const COPY_CLASSES = [40, 20, 12, 8, 5, 3, 2, 0];

/** The earliest year in each of sixteen classes, newest first. */
const YEAR_CLASSES = [
  2040,
  2036,
  2032,
  2029,
  2026,
  2024,
  2022,
  2019,
  2015,
  2010,
  2005,
  2000,
  1990,
  1970,
  1900,
  -Infinity,
];

export interface EntryFacts {
  key: number;
  copies: number;
  year: number | undefined;
  type: ItemType;
  libraryMask: number;
}

export function typeBits(type: ItemType): number {
  if (!(type in TYPE_CODES)) throw new RangeError(`The search index has no code for the type "${type}".`);
  return TYPE_CODES[type] << LIBRARY_BITS;
}

/** The item key in a place. */
export function keyAt(place: number): number {
  return place % 2 ** KEY_BITS;
}

export function entryOf({ key, copies, year = 0, type, libraryMask }: EntryFacts): bigint {
  if (key > KEY_MASK) throw new RangeError(`The search index holds at most ${KEY_MASK} items.`);
  const band =
    COPY_CLASSES.findIndex((fewest) => copies >= fewest) * YEAR_CLASSES.length +
    YEAR_CLASSES.findIndex((earliest) => year >= earliest);
  return (BigInt(band * 2 ** KEY_BITS + key) << BigInt(FILTER_BITS)) | BigInt(typeBits(type) | libraryMask);
}
