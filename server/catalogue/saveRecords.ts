import { randomUUID } from 'node:crypto';

import type { Context } from '../context';
import type { Queries } from '../db/database';
import { Analyser } from '../textIndex/analyse';
import { assignLibraryBits, type LibraryBits } from '../textIndex/libraryBits';
import { addWords } from '../textIndex/vocabulary';
import { type Batch, type Incoming, readBatch } from './batch';
import { changeCopies, dropCopies, dropRecord, pairCopies } from './copyChanges';
import { controlNumberOf, haveSameTitle, idMaker, isSameEdition, isSameWork, shareAnAuthor } from './identity';
import { KeySet } from './keySet';
import { type CopyRecord, type Description, descriptionOf, STAFF_SOURCE, type TitleRecord } from './record';
import { copyFault, recordFault } from './recordLimits';
import { recordFrom, type Title } from './title';
import { writeTitles } from './writeTitles';

export interface Saved {
  itemId: string;
  /** How many of the record's copies are now in the catalogue. */
  copies: number;
  /** Why each of the others was left out. */
  copyProblems: string[];
  /** Copies that the record would have taken away, but on which a loan or reservation depends. */
  keptCopies: number;
  /** Stored copies that went because the record no longer lists them. */
  droppedCopies: number;
  /** The title that its control number had, if that looks like another work altogether. */
  replacedTitle?: string;
}

export interface Skipped {
  reason: string;
}

export type SaveOutcome = Saved | Skipped;

/** What the batches of one import remember of each other. It must not outlive a batch that was rolled back. */
export class SaveRun {
  readonly savedItems = new KeySet();
  readonly analyser = new Analyser();
}

const NOTHING: ReadonlySet<never> = new Set();

/** Applies one source's records to a batch in memory. */
class Saver {
  constructor(
    private readonly batch: Batch,
    private readonly source: string,
    private readonly libraries: LibraryBits,
    private readonly savedItems: KeySet,
  ) {}

  save(incoming: Incoming): SaveOutcome {
    const { record, controlNumber } = incoming;
    const description = descriptionOf(record);
    const known = this.batch.byControlNumber.get(controlNumber);
    const before = known && recordFrom(known, this.source)?.description;
    const title = this.titleFor(incoming, description);
    if ('reason' in title) return title;

    const own = recordFrom(title, this.source);
    const isRepeat = own !== undefined && this.savedItems.has(title.key);
    const saving = { source: this.source, controlNumber, description, tokens: record.analysis?.tokens };
    if (!own) {
      title.records.splice(this.source === STAFF_SOURCE ? 0 : title.records.length, 0, saving);
    } else if (!isRepeat) {
      Object.assign(own, saving);
    } else if (!haveSameTitle(own.description, description)) {
      return { reason: `The number ${controlNumber} was already used for "${own.description.title}".` };
    }
    this.batch.byControlNumber.set(controlNumber, title);
    this.savedItems.add(title.key);
    const saved: Saved = { itemId: title.id, copies: 0, copyProblems: [], keptCopies: 0, droppedCopies: 0 };
    if (before && !shareAnAuthor(before, description) && !isSameWork(before, description)) {
      saved.replacedTitle = before.title;
    }
    if (record.copies) this.saveCopies(title, record, isRepeat, saved);
    return saved;
  }

  private titleFor({ controlNumber, id }: Incoming, description: Description): Title | Skipped {
    const { batch, source } = this;
    if (source === STAFF_SOURCE) return batch.byId.get(id) ?? this.newTitle(id);
    const known = batch.byControlNumber.get(controlNumber);
    if (!known) {
      const isThisEdition = (title: Title): boolean =>
        !recordFrom(title, source) && title.records.some((other) => isSameEdition(other.description, description));
      return batch.lookalikes.get(controlNumber)?.find(isThisEdition) ?? this.newTitle(id);
    }
    const isStillThatWork = known.records.some((record) => isSameWork(record.description, description));
    if (isStillThatWork || known.records.length === 1 || this.savedItems.has(known.key)) return known;
    // The number now names another work, which must not pass for the edition that other sources still describe.
    if (dropRecord(known, source)) return this.newTitle(id);
    return { reason: `The number ${controlNumber} belongs to another title, which is on loan or reserved.` };
  }

  private newTitle(wantedId: string): Title {
    const id = this.batch.byId.has(wantedId) ? randomUUID() : wantedId;
    const key = ++this.batch.lastItemKey;
    const title = { key, id, records: [], copies: [], copiesInUse: NOTHING, queues: NOTHING };
    this.batch.titles.push(title);
    this.batch.byId.set(id, title);
    return title;
  }

  private saveCopies(title: Title, record: TitleRecord, isRepeat: boolean, saved: Saved): void {
    const { copies = [], hasUnreadCopies } = record;
    const { batch, source } = this;
    const barcodes = new Set<string>();
    const listed = copies.filter((copy) => {
      const problem = this.copyProblem(title, copy, barcodes);
      if (problem) saved.copyProblems.push(problem);
      return !problem;
    });
    const own = title.copies.filter((copy) => copy.source === source);
    const others = title.copies.filter((copy) => copy.source !== source);
    // Staff send back what they read, which includes other sources' copies.
    const pairable = source === STAFF_SOURCE ? [...own, ...others] : own;
    const paired = pairCopies(title, isRepeat ? [] : pairable, listed);
    const rows = listed.map(({ libraryId, barcode, callNo, location, status, dueDate }, at) => ({
      key: paired[at]?.key ?? ++batch.lastCopyKey,
      itemKey: title.key,
      source: paired[at]?.source ?? source,
      libraryId,
      barcode: barcode || null,
      callNo: callNo || null,
      location: location || null,
      status,
      dueDate: (status === 'onLoan' && dueDate) || null,
    }));
    const isWholeList = !isRepeat && !hasUnreadCopies && listed.length === copies.length;
    const ifNoneWent = title.copies.length + listed.length - paired.filter(Boolean).length;
    // Where two rows have one key, the later wins.
    saved.keptCopies = changeCopies(title, [...(isWholeList ? others : title.copies), ...rows]).length;
    saved.droppedCopies = ifNoneWent - title.copies.length;
    saved.copies = listed.length;
    for (const barcode of barcodes) batch.byBarcode.set(barcode, title);
  }

  private copyProblem(title: Title, copy: CopyRecord, barcodes: Set<string>): string | undefined {
    const { barcode, libraryId } = copy;
    const fault = this.libraries.has(libraryId) ? copyFault(copy) : `There is no library with the id ${libraryId}.`;
    if (fault || !barcode) return fault;
    if (barcodes.has(barcode)) return `The barcode ${barcode} is listed twice.`;
    const holder = this.batch.byBarcode.get(barcode);
    if (holder && holder !== title && !this.takeBarcode(holder, barcode)) {
      return `The barcode ${barcode} already belongs to "${holder.records[0]?.description.title}".`;
    }
    barcodes.add(barcode);
    return undefined;
  }

  /** A source may move its own copy to another title between runs. Within one run, the first title keeps it. */
  private takeBarcode(holder: Title, barcode: string): boolean {
    const copy = holder.copies.find((held) => held.barcode === barcode);
    if (!copy) return true;
    if (copy.source !== this.source || this.source === STAFF_SOURCE || this.savedItems.has(holder.key)) return false;
    return dropCopies(holder, (held) => held === copy);
  }
}

/**
 * Adds or updates one source's records, and gives an outcome for each. A record's copies replace those that the source
 * gave before. Within one `run`, a record that comes again adds its copies instead.
 */
export async function saveRecords(
  context: Context,
  transaction: Queries,
  source: string,
  records: readonly TitleRecord[],
  run = new SaveRun(),
): Promise<SaveOutcome[]> {
  const { engine } = context.database;
  const idFor = idMaker(source);
  const checked = records.map((record): Incoming | Skipped => {
    const reason = recordFault(record);
    if (reason) return { reason };
    const controlNumber = controlNumberOf(record);
    return { record, controlNumber, id: idFor(controlNumber) };
  });
  const incoming = checked.filter((entry) => 'record' in entry);
  const batch = await readBatch(engine, transaction, source, incoming);
  const bits = await assignLibraryBits(transaction);
  const saver = new Saver(batch, source, bits, run.savedItems);
  const outcomes = checked.map((entry) => ('record' in entry ? saver.save(entry) : entry));
  const newWords = records.flatMap(({ analysis }) => analysis?.newWords ?? []);
  await addWords(engine, transaction, newWords);
  await writeTitles(context, transaction, batch.titles, bits, run.analyser);
  return outcomes;
}
