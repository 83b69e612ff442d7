import { randomUUID } from 'node:crypto';

import type { Context } from '../context';
import type { Queries } from '../db/database';
import { addNewTerms } from '../textIndex/indexItems';
import { assignLibraryBits } from '../textIndex/libraryBits';
import { type Batch, type Incoming, readBatch } from './batch';
import { dropRecord } from './copyChanges';
import { controlNumberOf, haveSameTitle, idMaker, isAnotherWork, isSameEdition } from './identity';
import { descriptionOf, type Listing, STAFF_SOURCE, type TitleRecord } from './record';
import { recordFault } from './recordLimits';
import { CopySaver, type SavedCopies } from './saveCopies';
import { type SaveRun, wholeTitles } from './saveRun';
import { isAwaited, recordFrom, type Title } from './title';
import { writeTitles } from './writeTitles';

export interface Saved extends SavedCopies {
  itemId: string;
}

/** `removed` is false when the source had no such record. */
export interface Removed {
  removed: boolean;
}

export interface Skipped {
  reason: string;
  /** The record's number is in use for another work. */
  isNumberTaken?: boolean;
}

export type SaveOutcome = Saved | Removed | Skipped;

const NOTHING: ReadonlySet<never> = new Set();

/** Applies one source's listings to a batch in memory. */
class Saver {
  constructor(
    private readonly batch: Batch,
    private readonly source: string,
    private readonly run: SaveRun,
    private readonly copySaver: CopySaver,
  ) {}

  apply({ listing, controlNumber, id }: Incoming): SaveOutcome {
    const known = this.batch.byControlNumber.get(controlNumber);
    if ('deleted' in listing) return known ? this.remove(known, controlNumber) : { removed: false };
    const outcome = 'reason' in listing ? { reason: listing.reason } : this.save(listing, controlNumber, id, known);
    if (known && 'reason' in outcome) this.run.exemptFromSweep.add(known.key);
    return outcome;
  }

  private remove(title: Title, controlNumber: string): Removed | Skipped {
    if (!dropRecord(title, this.source)) {
      this.run.exemptFromSweep.add(title.key);
      return { reason: 'The record is deleted or hidden, but the title is on loan or reserved here, so it stays.' };
    }
    this.batch.byControlNumber.delete(controlNumber);
    return { removed: true };
  }

  private save(record: TitleRecord, givenNumber: string, id: string, known: Title | undefined): SaveOutcome {
    const { batch, source, run } = this;
    const title = this.titleFor(record, givenNumber, id, known);
    if ('reason' in title) return title;

    const own = recordFrom(title, source);
    const controlNumber = own?.controlNumber ?? givenNumber;
    const description = descriptionOf(record, own?.description);
    const saving = { source, controlNumber, description, analysis: record.analysis };
    if (!own) {
      title.records.splice(source === STAFF_SOURCE ? 0 : title.records.length, 0, saving);
    } else if (!run.savedItems.has(title.key)) {
      Object.assign(own, saving);
    } else if (!haveSameTitle(own.description, record)) {
      return { reason: `The number ${controlNumber} was already used for "${own.description.title}".` };
    }
    batch.byControlNumber.set(controlNumber, title);
    run.savedItems.add(title.key);
    const saved = this.copySaver.save(title, record);

    // A title that is held only in hidden copies is hidden itself.
    const isHidden = record.copies?.length && record.copies.every(({ status }) => status === 'hidden');
    if (isHidden && !title.copies.some((copy) => copy.source === source)) return this.remove(title, controlNumber);
    return { itemId: title.id, ...saved };
  }

  private titleFor(record: TitleRecord, controlNumber: string, id: string, known?: Title): Title | Skipped {
    const { batch, source, run } = this;
    if (source === STAFF_SOURCE) return batch.byId.get(id) ?? this.newTitle(id);
    const own = known && recordFrom(known, source);
    if (!known || !own)
      return this.holderOfCopies(record) ?? this.sameEdition(record, controlNumber) ?? this.newTitle(id);

    if (run.savedItems.has(known.key) || !isAnotherWork(known, own, record, run.rules.libraryOf)) {
      return known;
    }
    if (run.rules.reusesNumbers && dropRecord(known, source)) return this.newTitle(id);
    const inUse = run.rules.reusesNumbers ? ', which is on loan or reserved' : '';
    return {
      reason: `The number ${controlNumber} belongs to "${own.description.title}"${inUse}.`,
      isNumberTaken: true,
    };
  }

  /** A record with no number is known by its description, or failing that by its title and one of its barcodes. */
  private holderOfCopies(record: TitleRecord): Title | undefined {
    if (record.controlNumber) return undefined;
    for (const { barcode = '' } of record.copies ?? []) {
      const holder = this.batch.byBarcode.get(barcode);
      const own = holder && recordFrom(holder, this.source);
      if (own && haveSameTitle(own.description, record)) return holder;
    }
    return undefined;
  }

  /** The title that another source has for the same edition. */
  private sameEdition(record: TitleRecord, controlNumber: string): Title | undefined {
    const isThisEdition = (title: Title): boolean =>
      !recordFrom(title, this.source) && title.records.some(({ description }) => isSameEdition(description, record));
    return this.batch.lookalikes.get(controlNumber)?.find(isThisEdition);
  }

  private newTitle(wantedId: string): Title {
    const id = this.batch.byId.has(wantedId) ? randomUUID() : wantedId;
    const key = ++this.batch.lastItemKey;
    const title = { key, id, records: [], copies: [], copiesInUse: NOTHING, queues: NOTHING };
    this.batch.titles.push(title);
    this.batch.byId.set(id, title);
    return title;
  }
}

function checked(listing: Listing): Listing {
  if (!('title' in listing)) return listing;
  const reason = recordFault(listing);
  return reason ? { reason, controlNumber: controlNumberOf(listing) } : listing;
}

/** Applies one source's listings in their order, and gives an outcome for each. */
export async function saveRecords(
  context: Context,
  transaction: Queries,
  source: string,
  listings: readonly Listing[],
  run = wholeTitles(),
): Promise<SaveOutcome[]> {
  const { engine } = context.database;
  const idFor = idMaker(source);
  const incoming = listings.map(checked).map((listing): Incoming => {
    const controlNumber = controlNumberOf(listing);
    return { listing, controlNumber, id: idFor(controlNumber) };
  });
  const batch = await readBatch(engine, transaction, source, incoming);
  const bits = await assignLibraryBits(transaction);
  const saver = new Saver(batch, source, run, new CopySaver(batch, source, bits, run));
  const outcomes = incoming.map((one) => saver.apply(one));
  const analyses = listings.flatMap((listing) => ('title' in listing && listing.analysis) || []);
  await addNewTerms(engine, transaction, analyses);
  await writeTitles(context, transaction, batch.titles, bits, run.analyser);
  for (const title of batch.titles) if (isAwaited(title)) run.awaitedIds.add(title.id);
  return outcomes;
}
