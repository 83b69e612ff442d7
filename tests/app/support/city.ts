import { BackOffice } from '../../browser/support/backOffice';
import { afterThisTest } from './cleanUp';
import { setDeviceClock, TIME_ZONE } from './clock';
import { connectTo } from './network';

export const LIBRARIES = {
  central: { name: 'Central Library', lat: 53.35, lng: -6.26, loanLimit: 10, loanDays: 21, renewals: 2 },
  riverside: { name: 'Riverside', lat: 53.34, lng: -6.3, loanLimit: 5, loanDays: 14, renewals: 1 },
};

async function askHost(path: string, body: object) {
  const request = { method: 'POST', headers: { 'content-type': 'application/json' }, body: JSON.stringify(body) };
  const reply = await fetch(`${process.env.CITY_HOST_URL}${path}`, request);
  if (!reply.ok) throw new Error(await reply.text());
  return reply.json();
}

/**
 * A real backend for this test alone, with the app pointed at it. What comes back is its back office, with which to add
 * members, items, loans and anything else. `env` holds the backend's settings.
 */
export async function openCity({ libraries = LIBRARIES as object, env = {} } = {}) {
  const city = { name: 'Testford', timeZone: TIME_ZONE, cityHall: { lat: 53.34, lng: -6.27 } };
  const { id, url, staffKey } = await askHost('/cities', { city, env });
  connectTo(url);
  afterThisTest(() => {
    connectTo(undefined);
    return askHost('/close', { id });
  });

  /** Moves the phone's clock and the backend's together. */
  const setClock = (instant: string | number) => askHost('/clock', { id, offset: setDeviceClock(instant) });
  await setClock(Date.now());

  const importCatalogue = (csv: string) => askHost('/catalogue', { id, csv });
  const office = Object.assign(new BackOffice(url, staffKey, TIME_ZONE), { setClock, importCatalogue });
  for (const [id, library] of Object.entries(libraries)) await office.call('PUT', `/staff/libraries/${id}`, library);
  return office;
}

export type TestCity = Awaited<ReturnType<typeof openCity>>;
