import type {
  Audience,
  EResourceKind,
  RequestState,
  ReservationState,
  SignupState,
} from '../../contract/rules/vocabulary';
import type { AlertTables } from './alertTables';
import type { CatalogueTables } from './catalogueTables';

// Both engines hold the same values: dates and instants are ISO text, lists are JSON text, and booleans are flags.
export type Flag = 0 | 1;

export interface CityRow {
  /** Always 1: a database holds one city. */
  id: number;
  settings: string;
  isDemo: Flag;
  /** Tells this city's backups from another's, whatever either is called. */
  uuid: string;
}

export interface LibraryRow {
  id: string;
  /** The public fields that only the app reads. */
  details: string;
  name: string;
  loanLimit: number | null;
  loanDays: number | null;
  renewals: number | null;
  sru: string | null;
  updatedAt: string;
}

export interface MemberRow {
  cardNo: string;
  name: string;
  homeLibraryId: string;
  passwordHash: string | null;
  keepHistory: Flag;
  /** Only an address that counts: one that staff or an import gave, or that the member confirmed. */
  email: string | null;
  emailAlerts: Flag;
  expiresOn: string | null;
  blocked: string | null;
  /** The day on which the block lifts by itself. */
  blockEndsOn: string | null;
  balance: number | null;
  /** The standing that imports last gave, as JSON, so that the next import can tell what changed. */
  listedAs: string | null;
  /** Of emails and pushes. */
  language: string | null;
}

export interface SessionRow {
  tokenHash: string;
  cardNo: string;
  expiresAt: string;
  /** The hash of the password that this session last replaced. */
  replacedHash: string | null;
  /** The member's credentials for the city's own circulation system, encrypted with the token. */
  sealedCredentials: string | null;
}

/** A device that has signed in with a card. */
export interface KnownDeviceRow {
  tokenHash: string;
  cardNo: string;
  /** The `tokenHash` of its latest session, which may have ended. */
  sessionHash: string;
  expiresAt: string;
}

export interface StaffKeyRow {
  name: string;
  keyHash: string;
}

export interface SignInFailureRow {
  /** A hash of the card number, address or token that failed. */
  subject: string;
  failures: number;
  blockedUntil: string;
  forgetAt: string;
}

/** Loans and reservations keep the title and the item's id, so that they outlive the item. */
interface Borrowing {
  id: string;
  /** Order of creation. */
  sequence: number;
  cardNo: string;
  itemId: string;
  title: string;
  libraryId: string;
  /** Set only while the copy is lent or set aside. */
  copyKey: number | null;
}

export interface LoanRow extends Borrowing {
  loanedAt: string;
  dueDate: string;
  returnedAt: string | null;
  renewCount: number;
  /** The due date that the last emailed reminder was about. */
  remindedFor?: string | null;
}

export interface ReservationRow extends Borrowing {
  createdAt: string;
  state: ReservationState;
  readyOn: string | null;
  pickupBy: string | null;
  /** The copy that is on its way for a waiting one. */
  sentCopyKey: number | null;
  /** Set only while it is paused. */
  pausedUntil: string | null;
}

export interface RequestRow {
  id: string;
  sequence: number;
  cardNo: string;
  title: string;
  author: string | null;
  publisher: string | null;
  isbn: string | null;
  libraryId: string;
  note: string | null;
  createdAt: string;
  state: RequestState;
  reason: string | null;
}

export interface MessageRow {
  id: string;
  sequence: number;
  cardNo: string;
  /** As staff wrote them, or as format 1 stored them. Empty where there is `news`. */
  title: string;
  body: string;
  /** A system message's kind and values, as JSON. It is worded in the reader's language. */
  news: string | null;
  sentAt: string;
  read: Flag;
  hidden: Flag;
  /** What the message is about, if anything. Deleting that deletes the message. */
  reservationId: string | null;
  requestId: string | null;
}

/** A title on a member's list. It outlives the item, which may return under the same id. */
export interface ForLaterEntryRow {
  cardNo: string;
  itemId: string;
  /** Order of saving, within the list. */
  sequence: number;
  /** The item as it was when saved. */
  description: string;
}

export interface NoticeRow {
  id: string;
  title: string;
  body: string;
  publishedAt: string;
  pinned: Flag;
}

export interface EventRow {
  id: string;
  title: string;
  body: string;
  libraryId: string | null;
  startsAt: string;
  endsAt: string;
  place: string | null;
  signupState: SignupState;
  signupUrl: string | null;
  audience: Audience | null;
}

export interface EResourceRow {
  id: string;
  name: string;
  kind: EResourceKind;
  iosScheme: string | null;
  androidPackage: string | null;
  storeUrl: string | null;
  webUrl: string;
  order: number;
}

/** When a library's own catalogue last returned one of its records. */
export interface RemoteRecordRow {
  source: string;
  controlNumber: string;
  confirmedAt: string;
}

/** A write to the city's own circulation system, remembered so that it is done once. Its names are keyed hashes. */
export interface SystemWriteRow {
  key: string;
  owner: string;
  /** `running`, `done`, `unsure`, `failed`, or the code of the refusal that it met. */
  state: string;
  /** Of a loan: its renewals. */
  count: number;
  /** A sign by which the system's own lists show whether it took effect. */
  mark: string | null;
  changedAt: string;
}

export interface Tables extends CatalogueTables, AlertTables {
  city: CityRow;
  libraries: LibraryRow;
  members: MemberRow;
  /** Cards that staff deleted or replaced, which no import brings back. `cardNo` is the member's card of today. */
  removedCards: { cardHash: string; cardNo: string | null };
  sessions: SessionRow;
  knownDevices: KnownDeviceRow;
  staffKeys: StaffKeyRow;
  signInFailures: SignInFailureRow;
  loans: LoanRow;
  reservations: ReservationRow;
  requests: RequestRow;
  messages: MessageRow;
  forLater: ForLaterEntryRow;
  notices: NoticeRow;
  events: EventRow;
  eresources: EResourceRow;
  remoteRecords: RemoteRecordRow;
  /** Each file that was imported to its end, by a hash of its bytes. */
  importedFiles: { fingerprint: string; kind: string; importedAt: string };
  systemWrites: SystemWriteRow;
}
