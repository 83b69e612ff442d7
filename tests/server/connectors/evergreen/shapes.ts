import {
  BRANCHES,
  type PretendCopy,
  type PretendHold,
  type PretendLibrary,
  type PretendLoan,
  type PretendPatron,
} from '../pretendLibrary';

// The pretend library's rows as Evergreen writes them. Only the fields that matter to a client are here.

export const LIBRARIES = [
  { id: 1, shortname: 'CONS', opac_visible: true, ou_type: { can_have_vols: false } },
  { id: 2, shortname: 'STORE', opac_visible: false, ou_type: { can_have_vols: true } },
  ...BRANCHES.map((shortname, at) => ({ id: 4 + at, shortname, opac_visible: true, ou_type: { can_have_vols: true } })),
];

const libraryId = (branch: string) => LIBRARIES.find(({ shortname }) => shortname === branch)?.id;

/** The same date from UTC-11 to UTC+12, since the browser tests' city takes its zone from the hour. */
const morningOf = (date: string) => `${date}T06:00:00-05:00`;

/** West of the test city, where this second is already the next day. */
const endOf = (date: string) => `${date}T23:59:59-05:00`;

export const event = (textcode: string, ilsperm?: string) => ({ ilsevent: '1', textcode, ilsperm, desc: '' });
export const errors = (status: number, message: string, path: string) => ({ errors: [{ message, path }], status });

/** Ids are strings here, and numbers elsewhere. */
export function user(patron: PretendPatron, lostCards: ReadonlySet<string>) {
  return {
    id: `${patron.id}`,
    usrname: patron.userName,
    first_given_name: patron.givenName,
    family_name: patron.familyName,
    pref_first_given_name: null,
    home_ou: `${libraryId(patron.branch)}`,
    expire_date: morningOf(patron.expiresOn),
    active: true,
    barred: patron.barred,
    cards: [{ barcode: patron.cardNo, active: !lostCards.has(patron.cardNo) }],
  };
}

const CIRCS_IN_A_LOAN = 100;

export const loanIdOf = (circId: number) => Math.floor(circId / CIRCS_IN_A_LOAN);

/** One for the loan, and one more for each renewal. */
export function checkoutsOf(library: PretendLibrary, loan: PretendLoan) {
  const copy = library.copyOf(loan.barcode) as PretendCopy;
  return Array.from({ length: loan.renewCount + 1 }, (_, at) => {
    const id = loan.id * CIRCS_IN_A_LOAN + at;
    const isRenewed = at < loan.renewCount;
    const endedOn = isRenewed ? loan.loanedAt : loan.returnedAt;
    const circ = {
      id,
      usr: loan.patronId,
      target_copy: copy.id,
      circ_lib: libraryId(copy.branch),
      xact_start: `${loan.loanedAt}T1${at}:00:00-05:00`,
      due_date: endOf(loan.dueDate),
      renewal_remaining: loan.renewalsAllowed - at,
      parent_circ: at > 0 ? id - 1 : null,
      checkin_time: endedOn ? morningOf(endedOn) : null,
      stop_fines: isRenewed ? 'RENEW' : endedOn ? 'CHECKIN' : null,
    };
    const record = { doc_id: copy.recordId, title: `${library.titleOf(copy.recordId)} ` };
    return { circ, copy: { barcode: copy.barcode, dummy_title: null }, record };
  });
}

export function holdDetails(library: PretendLibrary, hold: PretendHold) {
  const queue = library.holds.filter(({ recordId, state }) => recordId === hold.recordId && state !== 'cancelled');
  return {
    status: hold.paused ? 7 : { waiting: hold.barcode ? 2 : 1, inTransit: 3, ready: 4, cancelled: 6 }[hold.state],
    queue_position: queue.indexOf(hold) + 1,
    bre_id: hold.recordId,
    mvr: { title: `${library.titleOf(hold.recordId)} ` },
    hold: {
      id: hold.id,
      pickup_lib: libraryId(hold.branch),
      request_time: morningOf(hold.placedOn),
      thaw_date: hold.pausedUntil ? morningOf(hold.pausedUntil) : null,
      shelf_expire_time: hold.pickupBy ? endOf(hold.pickupBy) : null,
    },
  };
}

export function copyDetails(library: PretendLibrary, { barcode, branch, callNo, location, hidden }: PretendCopy) {
  const isLent = library.loans.some((loan) => loan.barcode === barcode && !loan.returnedAt);
  const isHeld = library.holds.some((hold) => hold.barcode === barcode && hold.state === 'ready');
  const id = isLent ? 1 : isHeld ? 8 : 0;
  return {
    barcode,
    circ_lib: libraryId(branch),
    ref: false,
    circulate: true,
    opac_visible: !hidden,
    call_number: { label: callNo, prefix: { label: '' }, suffix: { label: '' } },
    location: { name: location, circulate: location !== 'Reference', opac_visible: true },
    status: { id, is_available: id === 0, opac_visible: true },
  };
}
