import type { CopyStatus } from '../../contract/rules/vocabulary';
import type { CopyRow } from '../db/catalogueTables';
import type { LibraryBits } from '../textIndex/libraryBits';
import type { Batch } from './batch';
import { changeCopies, dropCopies } from './copyChanges';
import { afterEdit, afterImport, type CopyState, hasChangedAtSource, listedState, stateText } from './copyState';
import { pairByPlace, type Pairing } from './pairCopies';
import { type CopyRecord, type RecordField, STAFF_SOURCE, type TitleRecord } from './record';
import { copyFault } from './recordLimits';
import type { SaveRun } from './saveRun';
import type { Title } from './title';

export interface SavedCopies {
  /** How many of the record's copies are now in the catalogue. */
  copies: number;
  /** The library code of each copy that was left out because the code matches no library. */
  unknownLibraries: string[];
  /** Why each of the others was left out. */
  copyProblems: string[];
  /** Copies that are lent or set aside here, and for which the source now gives another state. */
  disputedCopies: { stored: CopyRow; listed: CopyState }[];
  /** Copies that the record would have taken away, but on which a loan or reservation depends. */
  keptCopies: number;
  /** The source's stored copies that the record does not list, at libraries where it lists others. */
  unlistedCopies: number;
}

const ON_THE_SHELF: CopyState = { status: 'available', dueDate: null };

export function isShown({ status }: CopyRecord): boolean {
  return status !== 'gone' && status !== 'hidden';
}

/** The state that the record gives a copy, with its gaps filled from `before`. */
function stateOf(copy: CopyRecord, unstated: readonly RecordField[], before: CopyState): CopyState {
  const hasDueDates = !unstated.includes('dueDate');
  // With no status, an empty due date still says that a loan has ended.
  const otherwise = hasDueDates && before.status === 'onLoan' ? 'available' : before.status;
  const status = (copy.status as CopyStatus | undefined) ?? (copy.dueDate ? 'onLoan' : otherwise);
  const dueDate = hasDueDates ? copy.dueDate : before.dueDate;
  return { status, dueDate: (status === 'onLoan' && dueDate) || null };
}

/** Applies one source's copies to the titles of a batch, in memory. */
export class CopySaver {
  constructor(
    private readonly batch: Batch,
    private readonly source: string,
    private readonly libraries: LibraryBits,
    private readonly run: SaveRun,
  ) {}

  save(title: Title, { copies, unstated = [] }: TitleRecord): SavedCopies {
    const { run, source } = this;
    const saved: SavedCopies = {
      copies: 0,
      unknownLibraries: [],
      copyProblems: [],
      disputedCopies: [],
      keptCopies: 0,
      unlistedCopies: 0,
    };
    const pairings = this.pair(title, copies?.filter(isShown) ?? [], saved);
    const rows = pairings.map((pairing) => this.rowOf(title, pairing, unstated, saved));
    for (const { key } of rows) run.listedCopies.add(key);
    saved.copies = rows.length;

    const isWholeList = copies !== undefined && saved.unknownLibraries.length + saved.copyProblems.length === 0;
    if (!isWholeList) run.exemptFromSweep.add(title.key);
    if (title.copies.length === 0) {
      title.copies = rows;
      return saved;
    }
    const withdrawn = new Set(copies?.flatMap((copy) => (isShown(copy) ? [] : (copy.barcode ?? []))));
    const replaced = new Set(rows.map(({ key }) => key));
    const libraryIds = new Set(rows.map(({ libraryId }) => libraryId));
    const staying = title.copies.filter((copy) => {
      if (run.listedCopies.has(copy.key)) return !replaced.has(copy.key);
      if (copy.source !== source) return true;
      if (copy.barcode && withdrawn.has(copy.barcode)) return run.isRepeatedFile && copy.listedAs !== null;
      if (isWholeList && run.rules.replacesCopies) return false;
      if (libraryIds.has(copy.libraryId)) saved.unlistedCopies++;
      return true;
    });
    saved.keptCopies = changeCopies(title, [...staying, ...rows]).length;
    return saved;
  }

  /** The copies that can go in. The others are noted in `saved`. */
  private pair(title: Title, copies: readonly CopyRecord[], saved: SavedCopies): Pairing[] {
    const { run, source } = this;
    const byBarcode = new Map(title.copies.map((copy) => [copy.barcode, copy]));
    const barcodes = new Set<string>();
    const pairings: Pairing[] = [];
    for (const listed of copies) {
      const { barcode, library } = listed;
      const known = barcode ? byBarcode.get(barcode) : undefined;
      const libraryId =
        (!library && known?.libraryId) || (run.rules.libraryOf ? run.rules.libraryOf(library) : library);
      if (libraryId === undefined || !this.libraries.has(libraryId)) {
        saved.unknownLibraries.push(library);
        continue;
      }
      const isTwice = barcode && barcodes.has(barcode);
      const stored =
        copyFault(listed) ??
        (isTwice ? `The barcode ${barcode} is listed twice.` : (known ?? this.claim(title, barcode)));
      if (typeof stored === 'string') saved.copyProblems.push(stored);
      else pairings.push({ listed, libraryId, stored });
      if (barcode) barcodes.add(barcode);
    }
    // Staff send back what they read, which includes other sources' copies.
    const rank = (copy: CopyRow): number => (title.copiesInUse.has(copy.key) ? 0 : copy.source === source ? 1 : 2);
    const candidates = title.copies.filter(
      (copy) =>
        !run.listedCopies.has(copy.key) &&
        (copy.source === source || source === STAFF_SOURCE) &&
        !(copy.barcode && run.rules.replacesCopies),
    );
    pairByPlace(
      pairings,
      candidates.sort((a, b) => rank(a) - rank(b)),
    );
    return pairings;
  }

  /**
   * Takes a barcode for the title. A source may move its own copy here from another title, and that copy is returned;
   * within one run, the first title keeps it. A string is the reason for a refusal.
   */
  private claim(title: Title, barcode: string | undefined): CopyRow | string | undefined {
    if (!barcode) return undefined;
    const holder = this.batch.byBarcode.get(barcode);
    const copy = holder?.copies.find((held) => held.barcode === barcode);
    if (holder && copy) {
      const isOurs = copy.source === this.source && this.source !== STAFF_SOURCE;
      if (!isOurs || this.run.listedCopies.has(copy.key) || !dropCopies(holder, (held) => held === copy)) {
        return `The barcode ${barcode} already belongs to "${holder.records[0]?.description.title}".`;
      }
    }
    this.batch.byBarcode.set(barcode, title);
    return copy;
  }

  private rowOf(title: Title, pairing: Pairing, unstated: readonly RecordField[], saved: SavedCopies): CopyRow {
    const { listed, libraryId, stored } = pairing;
    const before = stored && (this.source === STAFF_SOURCE ? stored : listedState(stored));
    const state = stateOf(listed, unstated, before ?? ON_THE_SHELF);
    const row: CopyRow = {
      key: stored?.key ?? ++this.batch.lastCopyKey,
      itemKey: title.key,
      source: stored?.source ?? this.source,
      libraryId,
      barcode: listed.barcode || stored?.barcode || null,
      callNo: (unstated.includes('callNo') ? stored : listed)?.callNo || null,
      location: (unstated.includes('location') ? stored : listed)?.location || null,
      status: (stored ?? state).status,
      dueDate: (stored ?? state).dueDate,
      listedAs: stored?.listedAs ?? null,
      checkedInOn: stored?.checkedInOn ?? null,
      errand: stored?.errand ?? null,
      awayAt: stored?.awayAt ?? null,
    };
    // The state of a copy in transit changes only when it is scanned.
    if (!stored || stored.awayAt !== null) return row;
    if (this.source === STAFF_SOURCE) return afterEdit(row, state);
    if (this.run.isRepeatedFile && stored.listedAs !== null) return row;
    if (title.copiesInUse.has(row.key) && hasChangedAtSource(row, state) && stateText(state) !== stateText(row)) {
      saved.disputedCopies.push({ stored, listed: state });
    }
    return afterImport(row, state);
  }
}
