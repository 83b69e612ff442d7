import type { RenewalBlock } from '../../../contract/rules/renewal';
import type { CopyStatus, Feature } from '../../../contract/rules/vocabulary';
import { type Phrase, phrase } from '../../phrase';
import { Refusal } from '../../refusal';

// A connector speaks one system's protocol and answers in these types. Sessions, throttling, timeouts, caching, ownership
// checks and preventing repeated writes are left to `connectedCirculation`. Dates are YYYY-MM-DD in the city's calendar,
// and a field that the system does not give is left undefined.

/** A signed-in member. */
export interface Patron {
  cardNo: string;
  /** Whatever `signIn` returned. It is stored encrypted, and may hold the PIN. */
  credentials: string;
}

export interface Standing {
  name: string;
  /** The system's code for the home library. */
  branch?: string;
  expiresOn?: string;
  /** Why the member cannot borrow. */
  blocked?: Phrase;
  /** What they owe, in major units such as 2.9. Below 0, a credit. */
  balance?: number;
}

/** Matched to the catalogue by its record number, or else its barcode. */
export interface SystemTitle {
  /** A translatable placeholder if the system gives no title. */
  title: string | Phrase;
  barcode?: string;
  recordNumber?: string;
  branch?: string;
}

export interface SystemLoan extends SystemTitle {
  /** Shown to the member, and the same after a renewal. */
  id: string;
  /** The id to renew it by, where that differs from `id`. */
  handle?: string;
  loanedAt?: string;
  dueDate: string;
  returnedAt?: string;
  renewCount?: number;
  renewalsLeft?: number;
  /** Set if the system says that it would refuse; `other` is for any reason but these. */
  block?: RenewalBlock | 'other';
}

/** An open reservation. `branch` is where it is collected. */
export interface SystemReservation extends SystemTitle {
  id: string;
  state: 'waiting' | 'ready';
  /** An ISO timestamp. */
  createdAt?: string;
  queuePos?: number;
  pickupBy?: string;
  inTransit?: boolean;
  paused?: boolean;
  /** The day on which a paused one resumes, if it has one. */
  pausedUntil?: string;
  canCancel: boolean;
  /** Whether it can be paused, or given another pickup library. */
  canChange: boolean;
}

export interface SystemCopy {
  branch: string;
  barcode?: string;
  callNo?: string;
  location?: string;
  status: CopyStatus;
  dueDate?: string;
}

/** A reservation to place. */
export interface Wanted {
  recordNumber: string;
  /** Of the copies that were imported. */
  barcodes: string[];
  /** Where to collect it. Match it to the system's own codes without regard to case. */
  branch: string;
}

/** One line of what `check-connection` prints. */
export interface Advice {
  /** `fix` fails the check. */
  level: 'note' | 'fix';
  text: string;
}

/**
 * Every call must end soon after its `signal` aborts. It throws `refused(...)` if the system refuses, `sessionEnded()` if
 * the system no longer accepts the patron's credentials, and `SystemAway` otherwise. A write must never be retried. It is
 * given only a loan or reservation from this patron's own list.
 */
export interface Connector {
  /** Used until `features` first answers. */
  readonly assumedFeatures: readonly Feature[];
  /** For a system whose abilities have to be asked for. */
  features?(signal: AbortSignal): Promise<readonly Feature[]>;

  /** For `check-connection`: why else this system may refuse a card and PIN. */
  readonly signInHint?: string;
  /** Undefined unless the system confirms both the card and the PIN. */
  signIn(
    cardNo: string,
    pin: string,
    signal: AbortSignal,
  ): Promise<{ credentials: string; standing: Standing } | undefined>;
  standing(patron: Patron, signal: AbortSignal): Promise<Standing>;

  /** Set if `loans` does not mark the loans of an expired or blocked card, so that `standing` has to be read too. */
  readonly loansIgnoreStanding?: boolean;
  loans(patron: Patron, signal: AbortSignal): Promise<SystemLoan[]>;
  /** Returns the loan as it now is. */
  renew(patron: Patron, loan: SystemLoan, signal: AbortSignal): Promise<SystemLoan>;
  /** A page of PAGE_SIZE, from 1, last returned first. `total` need only show whether more follow. */
  history?(patron: Patron, page: number, signal: AbortSignal): Promise<{ loans: SystemLoan[]; total: number }>;

  reservations(patron: Patron, signal: AbortSignal): Promise<SystemReservation[]>;
  reserve?(patron: Patron, wanted: Wanted, signal: AbortSignal): Promise<void>;
  cancel?(patron: Patron, reservation: SystemReservation, signal: AbortSignal): Promise<void>;
  /** A `pausedUntil` of null resumes it. */
  change?(
    patron: Patron,
    reservation: SystemReservation,
    change: { branch?: string; pausedUntil?: string | null },
    signal: AbortSignal,
  ): Promise<void>;

  /** The copies that the public may see. Undefined if the system cannot be asked for this caller, as for a guest. */
  copies?(recordNumber: string, patron: Patron | undefined, signal: AbortSignal): Promise<SystemCopy[] | undefined>;

  /** What an operator should know or put right, beyond the calls above. It changes nothing. */
  advise?(patron: Patron, signal: AbortSignal): Promise<Advice[]>;
  close(): Promise<void>;
}

/** The system gave no usable answer. */
export class SystemAway extends Refusal {
  constructor(
    /** For the operator, in the log and in `check-connection`: the cause and its cure. Never the system's own words. */
    readonly why: string,
    /** Whether a write may have been carried out all the same. */
    readonly mayHaveActed = true,
  ) {
    super('unavailable', phrase('unavailable.noAnswer'), 5);
  }
}

export function timedOut(mayHaveActed: boolean): SystemAway {
  return new SystemAway('It gave no reply in time.', mayHaveActed);
}

/** For a look-up that precedes a write. If it fails, the write was not sent, so `mayHaveActed` is cleared. */
export async function beforeWrite<Result>(work: Promise<Result>): Promise<Result> {
  try {
    return await work;
  } catch (error) {
    throw error instanceof SystemAway ? new SystemAway(error.why, false) : error;
  }
}
