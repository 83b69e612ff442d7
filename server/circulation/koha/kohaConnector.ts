import type { Context } from '../../context';
import { notOffered } from '../circulation';
import { badAddress, type SystemAddress } from '../connected/address';
import type { Connector } from '../connected/connector';
import { standingOf } from './account';
import { Koha } from './api';
import { listPastLoans } from './checkouts';
import { listCopies } from './copies';
import { adviseOn, mayPlaceHolds, offeredBy } from './features';
import { cancel, change, listReservations, reserve } from './holds';
import { listLoans, renew } from './loans';
import { Sessions } from './sessions';

/** Koha's REST API. Every call has staff rights, so each first checks that the session is still valid. */
export function kohaConnector(address: SystemAddress, context: Context): Connector {
  if (!address.user || !address.password) {
    throw badAddress('needs the client id and secret of a Koha API key: koha+https://CLIENT_ID:SECRET@HOST.');
  }
  const offered = offeredBy(address);
  const koha = new Koha(address, context);
  const sessions = new Sessions(koha);
  const accountOf = sessions.accountOf.bind(sessions);

  return {
    assumedFeatures: offered,
    async features(signal) {
      const mayReserve = offered.includes('reserve') && (await mayPlaceHolds(koha, signal));
      return offered.filter((feature) => feature !== 'reserve' || mayReserve);
    },

    signIn: (cardNo, pin, signal) => sessions.start(cardNo, pin, signal),
    standing: async (patron, signal) => standingOf(await accountOf(patron, signal)),

    async loans(patron, signal) {
      const loans = await listLoans(koha, await accountOf(patron, signal), signal);
      return offered.includes('renew') ? loans : loans.map((loan) => ({ ...loan, block: 'other' }));
    },
    async renew(patron, loan, signal) {
      if (!offered.includes('renew')) throw notOffered();
      return renew(koha, await accountOf(patron, signal), loan, signal);
    },
    history: async (patron, page, signal) =>
      listPastLoans(koha, (await accountOf(patron, signal)).patron_id, page, signal),

    reservations: async (patron, signal) => listReservations(koha, await accountOf(patron, signal), signal),
    reserve: async (patron, wanted, signal) => reserve(koha, await accountOf(patron, signal), wanted, signal),
    cancel: async (patron, { id }, signal) => cancel(koha, await accountOf(patron, signal), id, signal),
    change: async (patron, { id }, wanted, signal) => change(koha, await accountOf(patron, signal), id, wanted, signal),

    copies: (recordNumber, _patron, signal) => listCopies(koha, recordNumber, signal),
    advise: (_patron, signal) => adviseOn(koha, offered, signal),
    close: async () => undefined,
  };
}
