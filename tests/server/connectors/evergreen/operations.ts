import type { PretendLibrary, PretendPatron } from '../pretendLibrary';
import { checkoutsOf, copyDetails, errors, event, holdDetails, LIBRARIES, loanIdOf, user } from './shapes';

export type Reply = [status: number, body?: unknown];

/** What Evergreen keeps beside the pretend library's data, and what a test may set. */
export function newState() {
  return {
    permissions: new Set(['REST.api.patrons', 'VIEW_USER', 'VIEW_USER_TRANSACTIONS']),
    lostCards: new Set<string>(),
    /** Each patron's kinds of penalty. 1 is for fines. */
    penalties: new Map<number, number[]>(),
    emailedHolds: new Set<number>(),
    /** Loans whose fine is still owed, which keeps their transactions open. */
    finedLoans: new Set<number>(),
  };
}
type State = ReturnType<typeof newState>;

interface Asked {
  patron: PretendPatron;
  ids: string[];
  body: { bib: number; pickup_lib?: number; frozen?: string; thaw_date?: string | null; email_notify?: string };
}
export type Operations = Record<string, (asked: Asked) => Reply>;

const CRASH: Reply = [500, errors(500, 'Internal Server Error.', '/')];
const branchOf = (id?: number) => LIBRARIES.find((one) => one.id === id)?.shortname ?? '';

function transactionsOf(library: PretendLibrary, state: State, patronId: number) {
  return library.loans
    .filter((loan) => loan.patronId === patronId)
    .flatMap((loan) => checkoutsOf(library, loan))
    .map(({ circ: { id, xact_start, checkin_time } }) => ({
      id,
      xact_start,
      xact_finish: state.finedLoans.has(loanIdOf(id)) ? null : checkin_time,
    }));
}

export function memberOperations(library: PretendLibrary, state: State): Operations {
  const isFined = ({ id }: PretendPatron) => state.penalties.get(id)?.includes(1);
  const onHold =
    (act: (hold: PretendLibrary['holds'][number], asked: Asked) => Reply | undefined) =>
    (asked: Asked): Reply => {
      const hold = library.holds.find(({ id }) => `${id}` === asked.ids[0]);
      if (!hold) return CRASH;
      return hold.patronId === asked.patron.id ? (act(hold, asked) ?? [200, { errors: 0 }]) : [403];
    };
  return {
    'GET /self/me': ({ patron }) => [200, user(patron, state.lostCards)],
    'GET /org_units': () => [200, LIBRARIES],
    'GET /self/transactions/have_balance': ({ patron: { balance } }) => [
      200,
      (balance ? [0.4, balance - 0.4] : []).map((owed) => ({ balance_owed: owed.toFixed(2) })),
    ],
    'GET /self/checkouts': ({ patron }) => [
      200,
      library.loansOf(patron).map((loan) => checkoutsOf(library, loan).at(-1)),
    ],
    'GET /self/checkouts/history': ({ patron }) => [200, transactionsOf(library, state, patron.id)],
    'GET /self/checkout/:id': () => [200, event('PERM_FAILURE', 'VIEW_USER_TRANSACTIONS')],
    // The id of a loan that a renewal has closed renews the loan again.
    'PUT /self/checkout/:id': ({ patron, ids }) => {
      const loan = library.loansOf(patron).find(({ id }) => id === loanIdOf(Number(ids[0])));
      if (!loan) return CRASH;
      const why = isFined(patron) ? 'fined' : library.whyNotRenewable(loan);
      const codes = {
        fined: 'PATRON_EXCEEDS_FINES',
        blocked: patron.barred ? 'PATRON_BARRED' : 'PATRON_ACCOUNT_EXPIRED',
        limit: 'MAX_RENEWALS_REACHED',
        wanted: 'COPY_NEEDED_FOR_HOLD',
      };
      if (why) return [403, { errors: 1, result: [event(codes[why])] }];
      library.renew(loan);
      return [200, { errors: 0, result: [{ ...event('SUCCESS'), payload: checkoutsOf(library, loan).at(-1) }] }];
    },
    'GET /self/holds': ({ patron }) => [200, library.holdsOf(patron).map((hold) => holdDetails(library, hold))],
    // Any pickup library will do, an expired card too, and email_notify is ignored.
    'POST /self/holds': ({ patron, body: { bib, pickup_lib } }) => {
      const no = (result: object): Reply => [403, { error: 1, result, target: bib }];
      if (!bib || !pickup_lib) return [403];
      if (isFined(patron)) return no({ success: 0, last_event: event('PATRON_EXCEEDS_FINES') });
      if (patron.barred) return no({ success: 0, last_event: event('PATRON_BARRED') });
      if (!library.copies.some(({ recordId }) => recordId === bib))
        return no({ success: 0, last_event: event('HIGH_LEVEL_HOLD_HAS_NO_COPIES') });
      if (library.holdsOf(patron).some(({ recordId }) => recordId === bib))
        return no(event('PERM_FAILURE', 'HOLD_EXISTS.override'));
      if (library.loansOf(patron).some(({ barcode }) => library.copyOf(barcode)?.recordId === bib))
        return no(event('PERM_FAILURE', 'HOLD_ITEM_CHECKED_OUT.override'));
      return [200, { error: 0, result: library.place(patron, bib, branchOf(pickup_lib)).id, target: bib }];
    },
    'PATCH /self/hold/:id': onHold((hold, { body: { pickup_lib, frozen, thaw_date, email_notify } }) => {
      if (email_notify) return void state.emailedHolds.add(hold.id);
      if (hold.state !== 'waiting' && frozen === 't') return [403, event('HOLD_SUSPEND_AFTER_CAPTURE')];
      if (hold.state !== 'waiting' && pickup_lib) return [403, event('PERM_FAILURE', 'UPDATE_PICKUP_LIB_FROM_TRANSIT')];
      library.change(hold, {
        ...(pickup_lib && { branch: branchOf(pickup_lib) }),
        ...(frozen && { paused: frozen === 't' }),
        ...(thaw_date !== undefined && { pausedUntil: thaw_date?.slice(0, 10) }),
      });
    }),
    'DELETE /self/hold/:id': onHold((hold) => void library.change(hold, { state: 'cancelled' })),
    'GET /bib/:id/holdings': ({ ids }) => [
      200,
      library.copies.filter(({ recordId }) => `${recordId}` === ids[0]).map((copy) => copyDetails(library, copy)),
    ],
  };
}

export function integratorOperations(library: PretendLibrary, state: State): Operations {
  const may = (permission: string) => state.permissions.has(permission);
  const penaltiesOf = (id: string) => (may('VIEW_USER') && state.penalties.get(Number(id))) || [];
  return {
    'GET /patrons/by_barcode/:id': ({ ids }) => {
      const patron = library.patrons.find(({ cardNo }) => cardNo === ids[0]);
      if (!patron) return [404, event('ACTOR_USER_NOT_FOUND')];
      return may('VIEW_USER') ? [200, user(patron, state.lostCards)] : [404, event('PERM_FAILURE', 'VIEW_USER')];
    },
    'GET /patron/:id/standing_penalties': ({ ids }) => [200, penaltiesOf(ids[0]).map((_, at) => at + 1)],
    'GET /patron/:id/standing_penalty/:id': ({ ids }) => [
      200,
      [{ standing_penalty: penaltiesOf(ids[0])[Number(ids[1]) - 1] }],
    ],
    'GET /patron/:id/checkouts/history': ({ ids }) =>
      may('VIEW_USER_TRANSACTIONS')
        ? [200, transactionsOf(library, state, Number(ids[0]))]
        : [500, errors(500, 'Expected array - got object.', '/body')],
    // Whoever the path names.
    'GET /patron/:id/transaction/:id': ({ ids }) => {
      const found = library.loans
        .flatMap((loan) => checkoutsOf(library, loan))
        .find(({ circ }) => `${circ.id}` === ids[1]);
      if (!found) return [200, event('MONEY_BILLABLE_TRANSACTION_SUMMARY_NOT_FOUND')];
      return [200, may('VIEW_USER_TRANSACTIONS') ? found : event('PERM_FAILURE', 'VIEW_USER_TRANSACTIONS')];
    },
  };
}
