import type { Audience, CopyStatus, Format, ItemType } from '../../contract/rules/vocabulary';
import type { Contributor, Series } from '../../contract/schemas/catalogue';
import type { ItemAnalysis } from '../textIndex/indexItems';

/** `gone` is lost or withdrawn, and `hidden` is not for the public to see. Either takes a stored copy away. */
export type ListedStatus = CopyStatus | 'gone' | 'hidden';

export interface CopyRecord {
  /** The library's id, or the source's own code for it. Empty if the source names none. */
  library: string;
  /** Without one, a stored copy keeps its own and a new one is available. */
  status?: ListedStatus;
  barcode?: string;
  callNo?: string;
  location?: string;
  dueDate?: string;
}

/** What helps to find and choose an edition. None of it counts towards which edition a record is. */
export interface Details {
  format?: Format;
  /** ISO 639-1 where it has a code, or else three letters. */
  language?: string;
  audience?: Audience;
  edition?: string;
  series?: Series;
  summary?: string;
  subjects?: string[];
  /** Searched as authors. */
  contributors?: Contributor[];
  /** Searched as titles. */
  otherTitles?: string[];
  url?: string;
}

/** What a source says of an edition. */
export interface Description extends Details {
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
}

export type RecordField = keyof Description | 'seriesNumber' | 'callNo' | 'location' | 'dueDate';

/** A title as one source gives it: a MARC record, rows of a CSV file, or a back-office call. */
export interface TitleRecord extends Description {
  /** Names the record within its source. Without one, the record is known by its description. */
  controlNumber?: string;
  /** Left out when the source says nothing of copies, which then stay as they are. */
  copies?: CopyRecord[];
  /** Fields of the title or its copies that the source does not supply. They keep their stored values. */
  unstated?: readonly RecordField[];
  /** From `analyseRecord`, if the caller ran it on another thread. No indexed field may then be `unstated`. */
  analysis?: ItemAnalysis;
}

/** A record that is marked as deleted, or as hidden from the public. */
export interface Deletion {
  deleted: string;
}

/** A record or row that cannot be used. If its number is known, --complete leaves the stored title alone. */
export interface Unusable {
  reason: string;
  controlNumber?: string;
}

/** The control number of a record that is known to stand for no stored title. */
export const NO_TITLE = '';

/** One entry of a source. Every reader gives these, and `saveRecords` takes them as they are. */
export type Listing = TitleRecord | Deletion | Unusable;

/** The back office's records, whose control number is the item's public id. */
export const STAFF_SOURCE = 'staff';

/** The source of the records that were imported with this `--source`. */
export function importSource(name: string): string {
  return `import:${name}`;
}

function unlessEmpty<Value>(list: Value[] | undefined): Value[] | undefined {
  return list?.length ? list : undefined;
}

/** Always in the same order, so that equal descriptions have equal JSON. */
export function descriptionOf(record: TitleRecord, stored?: Description): Description {
  const from = (field: keyof Description): Description =>
    stored && record.unstated?.includes(field) ? stored : record;
  const { type } = from('type');
  const { series } = from('series');
  const keepsNumber = record.unstated?.includes('seriesNumber') && series?.number === undefined;
  return {
    title: record.title,
    subtitle: from('subtitle').subtitle || undefined,
    authors: from('authors').authors,
    publisher: from('publisher').publisher || undefined,
    year: from('year').year,
    isbns: from('isbns').isbns,
    type,
    coverUrl: from('coverUrl').coverUrl,
    otherScripts: from('otherScripts').otherScripts,
    // A format narrows a type, so the stored one is kept only while the type stays the same.
    format: (type === stored?.type ? from('format') : record).format,
    language: from('language').language,
    audience: from('audience').audience,
    edition: from('edition').edition || undefined,
    series: keepsNumber && series?.name === stored?.series?.name ? stored?.series : series,
    summary: from('summary').summary || undefined,
    subjects: unlessEmpty(from('subjects').subjects),
    contributors: unlessEmpty(from('contributors').contributors),
    otherTitles: unlessEmpty(from('otherTitles').otherTitles),
    url: from('url').url,
  };
}
