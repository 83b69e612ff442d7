import type { CopyStatus, ItemType } from '../../contract/rules/vocabulary';
import type { Analysis } from '../textIndex/analyse';

export interface CopyRecord {
  libraryId: string;
  status: CopyStatus;
  barcode?: string;
  callNo?: string;
  location?: string;
  dueDate?: string;
}

/** A title as one source describes it: a MARC record, rows of a CSV file, or a back-office call. */
export interface TitleRecord {
  /** Names the record within its source. Without one, the record is known by its description. */
  controlNumber?: string;
  title: string;
  subtitle?: string;
  authors: string[];
  publisher?: string;
  year?: number;
  /** Valid ISBN-13s. The first is the one shown. */
  isbns: string[];
  type: ItemType;
  coverUrl?: string;
  /** The same fields in other scripts: searchable, but not shown. */
  otherScripts?: { titles: string[]; authors: string[]; publishers: string[] };
  /** Left out when the source says nothing of copies, which then stay as they are. */
  copies?: CopyRecord[];
  /** Some of its copies could not be read, so a stored copy that is not listed may still exist, and stays. */
  hasUnreadCopies?: boolean;
  /** From an `Analyser`, if the caller had a spare thread to run it on. */
  analysis?: Analysis;
}

/** The back office's records, whose control number is the item's public id. */
export const STAFF_SOURCE = 'staff';

export type Description = Omit<TitleRecord, 'controlNumber' | 'copies' | 'hasUnreadCopies' | 'analysis'>;

/** Always in the same order, so that equal descriptions have equal JSON. */
export function descriptionOf(record: TitleRecord): Description {
  const { title, subtitle, authors, publisher, year, isbns, type, coverUrl, otherScripts } = record;
  return {
    title,
    subtitle: subtitle || undefined,
    authors,
    publisher: publisher || undefined,
    year,
    isbns,
    type,
    coverUrl,
    otherScripts,
  };
}
