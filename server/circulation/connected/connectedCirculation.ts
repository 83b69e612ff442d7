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
    profile: (session) => link.serve(session, (request) => readProfile(link, request)),
    changePassword: () => Promise.reject(notOffered()),
    setKeepHistory: () => Promise.reject(notOffered()),

    loans: (session) => link.serve(session, (request) => listLoans(link, request)),
    history: (session, { page }) => link.serve(session, (request) => listPastLoans(link, request, page)),
    renew: (session, id, renewCount) => link.serve(session, (request) => renew(link, request, id, renewCount)),
    renewMany: (session, input) => link.serve(session, (request) => renewMany(link, request, input)),

    reservations: (session) => link.serve(session, (request) => listReservations(link, request)),
    reserve: (session, input) => link.serve(session, (request) => reserve(link, request, input)),
    cancel: (session, id) => link.serve(session, (request) => cancel(link, request, id)),
    changeReservation: (session, id, wanted) => link.serve(session, (request) => change(link, request, id, wanted)),

    withLiveCopies: (item, session) => withLiveCopies(link, item, session),
    copiesAsOf: () => lastImportAt(link.context.database.read, 'catalog'),
    close: () => link.connector.close(),
  };
}
