import type { Feature } from '../../../contract/rules/vocabulary';
import { dateIn } from '../../city/calendar';
import { readCity } from '../../city/city';
import { listLibraries } from '../../city/libraries';
import type { Context } from '../../context';
import { Refusal } from '../../refusal';
import type { SystemAddress } from '../connected/address';
import type { Connector, Patron, Standing } from '../connected/connector';
import { advise } from './advice';
import { Conversation, type Server } from './conversation';
import { sipTimestamp } from './dates';
import { listLoans, renewLoan } from './loans';
import { askStatus } from './login';
import { readOptions } from './options';
import { Pool } from './pool';
import { cancelReservation, listReservations, placeReservation } from './reservations';
import { standingOf } from './standing';
import { isSendable } from './wire';

export function sip2Connector(address: SystemAddress, { database, now }: Context): Connector {
  const options = readOptions(address);
  const pool = new Pool(options);
  const server: Server = { pool, options };

  async function conversationFor(patron: Patron, signal: AbortSignal): Promise<Conversation> {
    const { timeZone } = await readCity(database.read);
    const clock = { timeZone, today: dateIn(timeZone, now()), timestamp: sipTimestamp(timeZone, now()) };
    return new Conversation(server, clock, patron, signal);
  }

  async function standing(patron: Patron, signal: AbortSignal): Promise<Standing> {
    const sip = await conversationFor(patron, signal);
    return standingOf(await sip.account(), sip.clock.today);
  }

  /** SIP2 cannot list a system's branches. Their codes are in capitals, unless a library's `code` says otherwise. */
  async function branchCode(branch: string): Promise<string> {
    return (await listLibraries(database.read)).some(({ code }) => code === branch) ? branch : branch.toUpperCase();
  }

  return {
    // `cancel` is always offered. Whether it works depends on how a reservation is listed, so each has `canCancel`.
    assumedFeatures: ['renew', 'cancel'],
    async features(signal) {
      const { takesRenewals, takesHolds } = await pool.use(signal, ({ connection }) => askStatus(connection, signal));
      const reserve = takesHolds && options.mayReserve && !server.isEvergreen;
      const has = { renew: takesRenewals, reserve, cancel: true };
      return (['renew', 'reserve', 'cancel'] satisfies Feature[]).filter((feature) => has[feature]);
    },

    async signIn(cardNo, pin, signal) {
      if (!pin.trim() || ![cardNo, pin].every((text) => isSendable(text, options.encoding))) return undefined;
      try {
        return { credentials: pin, standing: await standing({ cardNo, credentials: pin }, signal) };
      } catch (error) {
        if (error instanceof Refusal && error.kind === 'unauthorized') return undefined;
        throw error;
      }
    },
    standing,

    loans: async (patron, signal) => listLoans(await conversationFor(patron, signal)),
    renew: async (patron, loan, signal) => renewLoan(await conversationFor(patron, signal), loan),

    reservations: async (patron, signal) => listReservations(await conversationFor(patron, signal)),
    reserve: async (patron, { barcodes, branch }, signal) =>
      placeReservation(await conversationFor(patron, signal), barcodes, await branchCode(branch)),
    cancel: async (patron, reservation, signal) =>
      cancelReservation(await conversationFor(patron, signal), reservation),

    advise: async (patron, signal) => advise(await conversationFor(patron, signal)),
    close: () => pool.close(),
  };
}
