// The data and rules behind every stand-in for a circulation system. Each stand-in adds its protocol and its traps.

export interface PretendPatron {
  id: number;
  cardNo: string;
  userName: string;
  pin: string;
  givenName: string;
  familyName: string;
  branch: string;
  expiresOn: string;
  barred: boolean;
  balance: number;
}

export interface PretendCopy {
  id: number;
  barcode: string;
  recordId: number;
  branch: string;
  callNo: string;
  location: string;
  hidden: boolean;
}

export interface PretendLoan {
  id: number;
  patronId: number;
  barcode: string;
  loanedAt: string;
  dueDate: string;
  renewCount: number;
  renewalsAllowed: number;
  returnedAt?: string;
}

export interface PretendHold {
  id: number;
  patronId: number;
  recordId: number;
  branch: string;
  placedOn: string;
  state: 'waiting' | 'inTransit' | 'ready' | 'cancelled';
  /** The copy that is meant for it. */
  barcode?: string;
  pickupBy?: string;
  paused?: boolean;
  pausedUntil?: string;
}

/** In capitals, where the city's library ids are not. */
export const BRANCHES = ['CENTRAL', 'RIVERSIDE', 'HILLTOP'];

/** The day of the test city's clock. */
export const TODAY = '2027-03-10';
export const LOAN_DAYS = 21;

export const addDays = (date: string, days: number) =>
  new Date(Date.parse(date) + days * 86_400_000).toISOString().slice(0, 10);

const patron = (id: number, givenName: string, rest: Partial<PretendPatron> = {}): PretendPatron => ({
  id,
  cardNo: `2900000${id}`,
  userName: `2900000${id}`,
  pin: `pin-of-${id}`,
  givenName,
  familyName: 'Reader',
  branch: 'RIVERSIDE',
  expiresOn: '2030-01-05',
  barred: false,
  balance: 0,
  ...rest,
});

export class PretendLibrary {
  /** Ann's user name is not her card number. */
  readonly ann = patron(1, 'Ann', { userName: 'ann.reader', familyName: 'Brûlé', balance: 2.9 });
  readonly bo = patron(2, 'Bo');
  readonly expired = patron(3, 'Cy', { expiresOn: '2020-01-01' });
  readonly barred = patron(4, 'Di', { barred: true });
  readonly patrons = [this.ann, this.bo, this.expired, this.barred];

  readonly records: { id: number; title: string; isExported: boolean }[] = [];
  readonly copies: PretendCopy[] = [];
  readonly loans: PretendLoan[] = [];
  readonly holds: PretendHold[] = [];

  /** Every change that a connector has brought about, such as "renew B101". */
  readonly writes: string[] = [];
  private lastId = 500;

  constructor() {
    const { ann, bo } = this;
    this.lend(ann, this.stock('Amber Harbour'));
    this.lend(ann, this.stock('Café Orchard'), { dueDate: '2027-03-16' });
    this.lend(ann, this.stock('Copper Lane'), { renewCount: 2, dueDate: '2027-03-17' });
    this.lend(ann, this.stock('Lent From Afar', false), { dueDate: '2027-03-01', loanedAt: '2027-02-08' });
    this.lend(ann, this.stock('Dusty Atlas'), {
      loanedAt: '2027-01-04',
      dueDate: '2027-01-25',
      returnedAt: '2027-01-20',
    });
    const wanted = this.stock('Elm Winter');
    this.lend(ann, wanted, { dueDate: '2027-03-18' });
    this.hold(bo, wanted.recordId);

    const awaited = this.stock('Fern Valley');
    this.lend(bo, awaited);
    this.hold(ann, awaited.recordId, { barcode: awaited.barcode });
    const setAside = this.stock('Granite Kite');
    this.hold(ann, setAside.recordId, { state: 'ready', barcode: setAside.barcode, pickupBy: '2027-03-17' });
    this.lend(bo, this.stock('Heron Road'));
    this.lend(this.barred, this.stock('Iron Ferry'));
    this.stock('Juniper Tide');
  }

  /** Adds a title with one copy at Central. */
  stock(title: string, isExported = true): PretendCopy {
    const id = 101 + this.records.length;
    this.records.push({ id, title, isExported });
    const copy = {
      id: id + 1000,
      barcode: `B${id}`,
      recordId: id,
      branch: 'CENTRAL',
      callNo: `F ${id}`,
      location: 'Fiction',
      hidden: false,
    };
    this.copies.push(copy);
    return copy;
  }

  lend({ id: patronId }: PretendPatron, { barcode }: PretendCopy, rest: Partial<PretendLoan> = {}): PretendLoan {
    const loan = {
      id: this.nextId(),
      patronId,
      barcode,
      loanedAt: '2027-02-22',
      dueDate: '2027-03-15',
      renewCount: 0,
      renewalsAllowed: 2,
      ...rest,
    };
    this.loans.push(loan);
    return loan;
  }

  hold({ id: patronId }: PretendPatron, recordId: number, rest: Partial<PretendHold> = {}): PretendHold {
    const hold: PretendHold = {
      id: this.nextId(),
      patronId,
      recordId,
      branch: 'RIVERSIDE',
      placedOn: '2027-03-01',
      state: 'waiting',
      ...rest,
    };
    this.holds.push(hold);
    return hold;
  }

  nextId(): number {
    return ++this.lastId;
  }

  copyOf(barcode: string | undefined): PretendCopy | undefined {
    return this.copies.find((copy) => copy.barcode === barcode);
  }

  titleOf(recordId: number | undefined): string {
    return this.records.find(({ id }) => id === recordId)?.title ?? '';
  }

  loansOf({ id }: PretendPatron): PretendLoan[] {
    return this.loans.filter((loan) => loan.patronId === id && !loan.returnedAt);
  }

  holdsOf({ id }: PretendPatron): PretendHold[] {
    return this.holds.filter((hold) => hold.patronId === id && hold.state !== 'cancelled');
  }

  isBlocked({ barred, expiresOn }: PretendPatron): boolean {
    return barred || expiresOn < TODAY;
  }

  /** Overdue loans can be renewed here, though not under the built-in rules. */
  whyNotRenewable(loan: PretendLoan): 'blocked' | 'limit' | 'wanted' | undefined {
    if (this.patrons.some((one) => one.id === loan.patronId && this.isBlocked(one))) return 'blocked';
    if (loan.renewCount >= loan.renewalsAllowed) return 'limit';
    const recordId = this.copyOf(loan.barcode)?.recordId;
    return this.holds.some((hold) => hold.recordId === recordId && hold.state === 'waiting' && !hold.paused)
      ? 'wanted'
      : undefined;
  }

  /** Spends a renewal each time that it is called. The new period runs from today, so a second leaves the date as it was. */
  renew(loan: PretendLoan): void {
    Object.assign(loan, { renewCount: loan.renewCount + 1, dueDate: addDays(TODAY, LOAN_DAYS) });
    this.writes.push(`renew ${loan.barcode}`);
  }

  place(by: PretendPatron, recordId: number, branch: string): PretendHold {
    this.writes.push(`reserve ${recordId}`);
    return this.hold(by, recordId, { branch, placedOn: TODAY });
  }

  change(hold: PretendHold, change: Partial<PretendHold>): void {
    Object.assign(hold, change);
    this.writes.push(`${change.state === 'cancelled' ? 'cancel' : 'change'} ${hold.recordId}`);
  }

  /** Last night's export, in which every copy was on the shelf. */
  catalogue(): string {
    const rows = this.copies
      .filter(
        ({ recordId, hidden }) => !hidden && this.records.some(({ id, isExported }) => id === recordId && isExported),
      )
      .map(({ recordId, branch, barcode }) => `${recordId},${this.titleOf(recordId)},${branch},${barcode}`);
    return ['id,title,library,barcode', ...rows, ''].join('\n');
  }
}

/** A stand-in, listening on loopback. It closes when the test ends. */
export interface StandIn {
  port: number;
  /** CIRCULATION_URL for the stand-in, or for a relay to it on another port. It has a query, to which more can be added. */
  urlAt(port: number): string;
  /** The connector's own password, which must turn up nowhere. */
  secret: string;
  /** While true, it turns every call away as that system does when it is asked too often. */
  isLimiting: boolean;
}

export type StartStandIn = (library: PretendLibrary) => Promise<StandIn>;
