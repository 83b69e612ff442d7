import { lastImportAt } from '../../catalogue/lastImport';
import { type Circulation, notOffered } from '../circulation';
import { withLiveCopies } from './copies';
import type { Link } from './link';
import { listLoans, listPastLoans, renew, renewMany } from './loans';
import { readProfile, signIn } from './members';
import { cancel, change, listReservations, reserve } from './reservations';

/** A city's own system, by whichever connector. No call to it is made under the database's write lock. */
export function connectedCirculation(link: Link): Circulation {
  return {
    hasDesk: false,
    features: () => link.features(),
    catchUp: async () => undefined,

    signIn: (credentials, origin) => signIn(link, credentials, origin),
    owns: (session) => link.patronOf(session) !== undefined,
    profile: (session) => link.visit(session, (visit) => readProfile(link, visit)),
    changePassword: () => Promise.reject(notOffered()),
    setKeepHistory: () => Promise.reject(notOffered()),

    loans: (session) => link.visit(session, (visit) => listLoans(link, visit)),
    history: (session, { page }) => link.visit(session, (visit) => listPastLoans(link, visit, page)),
    renew: (session, id, renewCount) => link.visit(session, (visit) => renew(link, visit, id, renewCount)),
    renewMany: (session, input) => link.visit(session, (visit) => renewMany(link, visit, input)),

    reservations: (session) => link.visit(session, (visit) => listReservations(link, visit)),
    reserve: (session, input) => link.visit(session, (visit) => reserve(link, visit, input)),
    cancel: (session, id) => link.visit(session, (visit) => cancel(link, visit, id)),
    changeReservation: (session, id, wanted) => link.visit(session, (visit) => change(link, visit, id, wanted)),

    withLiveCopies: (item, session) => withLiveCopies(link, item, session),
    copiesAsOf: () => lastImportAt(link.context.database.read, 'catalog'),
    close: () => link.connector.close(),
  };
}
