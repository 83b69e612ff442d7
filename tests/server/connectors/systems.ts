import { readFileSync } from 'node:fs';

import { csv, openImportCity } from '../import/importCity';
import { openLine } from './faultyLine';
import { PretendLibrary, type StartStandIn } from './pretendLibrary';

export const CONNECTORS = ['sip2', 'evergreen', 'koha'] as const;

/**
 * With LIVE_CIRCULATION_URL, the conformance suite runs against that system alone, and really renews and reserves there.
 * docs/connectors.md names the other settings.
 */
const LIVE_URL = process.env.LIVE_CIRCULATION_URL;
export const SYSTEMS = LIVE_URL ? (['live'] as const) : (['builtin', ...CONNECTORS] as const);

const cardOf = ({ cardNo, pin }: { cardNo: string; pin: string }) => ({ cardNo, pin });

async function describeScene(city: Awaited<ReturnType<typeof openImportCity>>, library: PretendLibrary, env: object) {
  const wanted = { itemId: (await city.item('heron road')).id, libraryId: 'central' };
  return { ...city, env, wanted, cards: [library.ann, library.bo].map(cardOf) };
}

/** A city in front of a stand-in, with last night's catalogue. */
export async function openConnectedCity(kind: (typeof CONNECTORS)[number], query = '') {
  const { startStandIn } = (await import(`./${kind}/standIn.ts`)) as { startStandIn: StartStandIn };
  const library = new PretendLibrary();
  const standIn = await startStandIn(library);
  const line = await openLine(standIn.port);
  const env = { CIRCULATION_URL: standIn.urlAt(line.port) + query };
  const city = await openImportCity({ env });
  await city.load('catalog', library.catalogue());
  const signInAs = ({ cardNo, pin }: { cardNo: string; pin: string }) => city.signIn(cardNo, pin);
  return { ...(await describeScene(city, library, env)), library, standIn, line, signInAs };
}

/** The same members, loans and reservations, kept by this backend. */
async function openBuiltinCity() {
  const library = new PretendLibrary();
  const city = await openImportCity();
  await city.load('catalog', library.catalogue());
  for (const patron of [library.ann, library.bo]) {
    const { cardNo, givenName: name, pin: password } = patron;
    await city.staff.put(`/staff/members/${cardNo}`, { name, homeLibraryId: 'riverside', password });
    // Far off, since a server in another process goes by the real date.
    const loans = library
      .loansOf(patron)
      .map(({ barcode, renewCount }) => `${cardNo},${barcode},2099-01-01,${renewCount}`);
    await city.load('loans', csv('card,barcode,due,renewals', ...loans));
  }
  const ann = await city.signIn(library.ann.cardNo, library.ann.pin);
  await ann.post('/me/reservations', { itemId: (await city.item('fern')).id, libraryId: 'central' });
  return { ...(await describeScene(city, library, {})), library: undefined };
}

function setting(name: string): string {
  const value = process.env[name];
  if (!value) throw new Error(`Set ${name} beside LIVE_CIRCULATION_URL.`);
  return value;
}

async function openLiveCity() {
  const env = { CIRCULATION_URL: LIVE_URL };
  const city = await openImportCity({ env, libraries: {} });
  city.clock.now = new Date();
  await city.staff.put('/staff/city', { cardFormat: { minLength: 1, maxLength: 32, letters: true } });
  await city.load('libraries', readFileSync(setting('LIVE_LIBRARIES')));
  await city.load('catalog', readFileSync(setting('LIVE_CATALOGUE')));
  const cards = setting('LIVE_CARDS')
    .split(',')
    .map((pair) => ({ cardNo: pair.split(':')[0], pin: pair.slice(pair.indexOf(':') + 1) }));
  const { id, holdings } = await city.item(setting('LIVE_TITLE'));
  return { ...city, env, cards, wanted: { itemId: id, libraryId: holdings[0].libraryId }, library: undefined };
}

export function openScene(system: (typeof SYSTEMS)[number]) {
  if (system === 'live') return openLiveCity();
  return system === 'builtin' ? openBuiltinCity() : openConnectedCity(system);
}
