import type { FastifyInstance } from 'fastify';

import { dropStaleAlerts } from '../alerts/outbox';
import { tendReservations } from '../circulation/builtin/passingTime';
import { dropOldWrites } from '../circulation/connected/ledger';
import type { Context } from '../context';
import { loggable } from '../loggable';
import { dropExpiredLinks } from '../members/emailLinks';
import { dropExpiredDevices } from '../members/knownDevices';
import { dropExpiredSessions } from '../members/sessions';
import { dropOldFailures } from '../members/throttle';
import { clearAwayDeletedLibraries } from '../removal/removeLibrary';
import { MINUTE_MS } from '../time';

export async function keepHouse(context: Context): Promise<void> {
  await tendReservations(context);
  await context.database.write(async (transaction) => {
    await dropExpiredSessions(transaction, context.now());
    await dropExpiredDevices(transaction, context.now());
    await dropExpiredLinks(transaction, context.now());
    await dropStaleAlerts(transaction, context.now());
    await dropOldWrites(transaction, context.now());
    await dropOldFailures(transaction, context.now());
  });
  await context.database.dropErased();
  await clearAwayDeletedLibraries(context);
}

/** Runs `work` now, and then each minute until the app closes. */
export async function eachMinute(app: FastifyInstance, work: () => Promise<void>): Promise<void> {
  const round = (): Promise<void> =>
    work().catch((error: unknown) => app.log.error({ error: loggable(error) }, 'housekeeping failed'));
  const timer = setInterval(round, MINUTE_MS).unref();
  app.addHook('onClose', async () => clearInterval(timer));
  await round();
}
