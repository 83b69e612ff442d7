import { onTestFinished } from 'vitest';

import { openImportCity } from '../../import/importCity';
import { runCommand } from '../../support/commandLine';
import { openLine } from '../faultyLine';
import { PretendLibrary, type PretendPatron } from '../pretendLibrary';
import { listen } from './standIn';

export type EvergreenStandIn = Awaited<ReturnType<typeof listen>>;

/** `prepare` runs before the backend has asked the stand-in anything. */
export async function openEvergreenCity({
  hasIntegrator = true,
  prepare = (_standIn: EvergreenStandIn): unknown => 0,
} = {}) {
  const library = new PretendLibrary();
  const standIn = await listen(library);
  onTestFinished(standIn.close);
  prepare(standIn);
  const line = await openLine(standIn.port);
  const env = { CIRCULATION_URL: hasIntegrator ? standIn.urlAt(line.port) : `evergreen+http://127.0.0.1:${line.port}` };
  const city = await openImportCity({ env });
  await city.load('catalog', library.catalogue());
  return {
    ...city,
    library,
    standIn,
    line,
    env,
    signInAs: ({ cardNo, pin }: PretendPatron) => city.signIn(cardNo, pin),
    trySignIn: ({ cardNo, pin }: PretendPatron, password = pin) =>
      city.guest.call('POST', '/session', { cardNo, password }),
    callsTo: (operation: string) => standIn.calls.filter((call) => call.operation === operation).length,
    check: ({ cardNo, pin }: PretendPatron) => runCommand(city.location, ['check-connection', cardNo], env, pin),
  };
}
