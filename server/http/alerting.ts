import type { FastifyInstance } from 'fastify';

import { noteChannels } from '../alerts/channels';
import { alertJobs, startJobs } from '../alerts/jobs';
import type { Settings } from '../settings';
import { eachMinute } from './housekeeping';
import type { ServingContext } from './services';

/** Turns on this server's alert channels, and sends the outbox for as long as the app listens. */
export async function sendAlertsWhileServing(
  app: FastifyInstance,
  context: ServingContext,
  settings: Settings,
): Promise<void> {
  await eachMinute(app, () => noteChannels(context, context.alertChannels));
  let stop: (() => Promise<void>) | undefined;
  app.addHook('onListen', async () => {
    stop = startJobs(alertJobs(context, settings, app.listeningOrigin, app.log), app.log);
  });
  app.addHook('onClose', async () => stop?.());
}
