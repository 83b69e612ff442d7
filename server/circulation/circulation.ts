import type { Feature } from '../../contract/rules/vocabulary';
import type { ItemDetail } from '../../contract/schemas/catalogue';
import type {
  Loan,
  Renewals,
  RenewalsInput,
  Reservation,
  ReservationChange,
  ReservationInput,
} from '../../contract/schemas/circulation';
import type { Page, PageQuery } from '../../contract/schemas/common';
import type { Credentials, Member, PasswordChange, Profile } from '../../contract/schemas/members';
import type { Session } from '../members/sessions';
import type { Origin } from '../members/signIn';
import { conflict, type Refusal, staffConflict } from '../refusal';

/** A session, with the language of the request in hand. */
export interface Asker extends Session {
  language: string;
}

/**
 * The system that owns members, loans and reservations: this backend's own, or one that the city already runs. Each
 * owns its transactions, and refuses what it cannot do with `notOffered`.
 */
export interface Circulation {
  /** Whether copies are lent and returned through this backend's staff routes. */
  readonly hasDesk: boolean;
  /** Never waits long, and never fails. */
  features(): Promise<readonly Feature[]>;
  /** Applies expiries and ended pauses that are due, so that a reply is up to date between rounds of housekeeping. */
  catchUp(): Promise<void>;

  signIn(credentials: Credentials, origin: Origin): Promise<Member>;
  /** Whether the session was made with this system. In another, the same card may be someone else's. */
  owns(session: Session): boolean;
  profile(session: Asker): Promise<Profile>;
  changePassword(session: Session, address: string, change: PasswordChange): Promise<void>;
  setKeepHistory(session: Session, keepHistory: boolean): Promise<void>;

  /** Soonest due first. */
  loans(session: Asker): Promise<Loan[]>;
  history(session: Asker, page: PageQuery): Promise<Page<Loan>>;
  /** Renews once, however often it is called with the `renewCount` that the member saw. */
  renew(session: Asker, id: string, renewCount: number): Promise<Loan>;
  renewMany(session: Asker, input: RenewalsInput): Promise<Renewals>;

  reservations(session: Asker): Promise<Reservation[]>;
  reserve(session: Asker, input: ReservationInput): Promise<Reservation>;
  cancel(session: Asker, id: string): Promise<Reservation>;
  changeReservation(session: Asker, id: string, change: ReservationChange): Promise<Reservation>;

  /** The item as the system has it now, or else with `copiesAsOf`. It does not fail when the system does. */
  withLiveCopies(item: ItemDetail, session?: Session): Promise<ItemDetail>;
  /** When the catalogue's copies were last imported, if their states are only as new as that. */
  copiesAsOf(): Promise<string | undefined>;

  close(): Promise<void>;
}

export function notOffered(): Refusal {
  return conflict('not_offered');
}

export function refuseWithoutDesk({ hasDesk }: Pick<Circulation, 'hasDesk'>): void {
  if (hasDesk) return;
  throw staffConflict(
    'not_offered',
    "Members, loans and reservations are kept in the city's own system (CIRCULATION_URL).",
  );
}
