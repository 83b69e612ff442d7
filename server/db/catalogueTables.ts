import type { Audience, CopyStatus, Format, ItemType } from '../../contract/rules/vocabulary';

/** One search result: an edition, as its records together describe it. */
export interface ItemRow {
  key: number;
  id: string;
  title: string;
  subtitle: string | null;
  authors: string;
  publisher: string | null;
  year: number | null;
  isbn: string | null;
  type: ItemType;
  coverUrl: string | null;
  format: Format | null;
  language: string | null;
  audience: Audience | null;
  edition: string | null;
  series: string | null;
  /** Its row in the text index. In decimal, because it is too large for a JavaScript number. */
  entry: string;
}

/** What one source says of an item. An item has at most one record from each source. */
export interface RecordRow {
  itemKey: number;
  source: string;
  controlNumber: string;
  /** The record at 0 is the one shown. */
  position: number;
  description: string;
}

export type Errand = 'pull' | 'reshelve';

export interface CopyRow {
  key: number;
  itemKey: number;
  source: string;
  libraryId: string;
  barcode: string | null;
  callNo: string | null;
  location: string | null;
  status: CopyStatus;
  dueDate: string | null;
  /** What its source last said of its state. Null until the desk first changes that state. */
  listedAs: string | null;
  /** The day of its last check-in here, which outlasts a history that was erased and names no member. */
  checkedInOn: string | null;
  /** What staff have to do with it: fetch it for a queue, or take it off the hold shelf. */
  errand: Errand | null;
  /** While it travels, or lies on another library's hold shelf: where it was last scanned. */
  awayAt: string | null;
}

/** An item's place in each order. A narrow table, since one sort may read thousands of its rows. */
export interface SortKeysRow {
  key: number;
  newest: string;
  title: string;
  series: string;
}

export interface CatalogueTables {
  items: ItemRow;
  records: RecordRow;
  copies: CopyRow;
  /** The bit that stands for a library in index entries. */
  libraryBits: { libraryId: string; bit: number };
  /** Every word that the catalogue has held, with a bit for each letter in it. */
  words: { word: string; letters: number };
  tags: { tag: string };
  sortKeys: SortKeysRow;
}

export const CATALOGUE_TABLES = ['items', 'records', 'copies', 'libraryBits'] as const;

/** `rebuildSearchIndex` refills these. Each engine adds tables of its own whose names start with searchIndex. */
export const DERIVED_TABLES = ['searchIndex', 'words', 'tags', 'sortKeys'] as const;
