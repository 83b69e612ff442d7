import { type Call, FROZEN_PASSWORD } from './frozenCity';

export const CITY_SETTINGS = {
  cardFormat: { minLength: 6, maxLength: 10, letters: true },
  closedDates: ['2027-12-26'],
  transfers: true,
  joinUrl: 'https://frostham.example/join',
  payUrl: 'https://frostham.example/pay',
  currency: 'EUR',
  languages: ['en', 'es'],
};

export const FULL_RECORD = {
  title: 'Juniper Night',
  authors: ['Luz Vega'],
  format: 'largePrint',
  language: 'es',
  audience: 'teens',
  edition: '2nd edition',
  series: { name: 'Moorland Tales', number: 'v. 2' },
  summary: 'Two sisters keep a lighthouse.',
  subjects: ['Lighthouses', 'Sisters'],
  contributors: [{ name: 'Tom Wren', role: 'translator' }],
  otherTitles: ['Noche de enebro'],
  url: 'https://reader.example/juniper',
};

export const DI = { cardNo: 'AB200004', email: 'di@home.example', expiresOn: '2028-01-31', balance: 290 };
export const ED = { cardNo: '200005', email: 'ed@home.example', blocked: 'Please see the desk.' };
export const REMOVED_CARDS = { replaced: '200006', deleted: '200007' };

/** Stores what format 2 added, with members and titles of its own. Returns the new callers' tokens. */
export async function storeFormat2(call: Call, staffKey: string) {
  const staff = (method: string, path: string, body?: object) => call(staffKey, method, `/staff${path}`, body);
  const addMember = (name: string, { cardNo, ...standing }: { cardNo: string }) =>
    staff('PUT', `/members/${cardNo}`, { name, homeLibraryId: 'north', password: FROZEN_PASSWORD, ...standing });
  const signIn = async ({ cardNo }: { cardNo: string }): Promise<string> =>
    (await call('', 'POST', '/session', { cardNo, password: FROZEN_PASSWORD })).token;
  const addItem = (id: string, record: object) =>
    staff('PUT', `/items/${id}`, { ...record, holdings: [{ barcode: id, libraryId: 'south' }] });

  await staff('PUT', '/city', CITY_SETTINGS);
  const east = { name: 'East', lat: 53, lng: -5.9 };
  await staff('PUT', '/libraries/east', east);
  const times = { startsAt: '2027-04-02T10:00:00Z', endsAt: '2027-04-02T11:00:00Z' };
  const signupUrl = 'https://frostham.example/rhymes';
  await staff('PUT', '/events/rhymes', { title: 'Rhymes', body: 'Sing.', audience: 'children', signupUrl, ...times });

  await addMember('di', DI);
  await addMember('ed', { cardNo: REMOVED_CARDS.replaced });
  await staff('POST', `/members/${REMOVED_CARDS.replaced}/replace-card`, { cardNo: ED.cardNo });
  await staff('PATCH', `/members/${ED.cardNo}`, { email: ED.email, blocked: ED.blocked });
  await addMember('flo', { cardNo: REMOVED_CARDS.deleted });
  await staff('DELETE', `/members/${REMOVED_CARDS.deleted}`);
  const [di, ed] = [await signIn(DI), await signIn(ED)];
  await call(di, 'PATCH', '/me', { language: 'es', emailAlerts: false });

  await addItem('juniper', FULL_RECORD);
  const titles = { kelp: 'Kelp Forest', lark: 'Lark Field', moss: 'Moss Garden', nettle: 'Nettle Soup' };
  for (const [id, title] of Object.entries(titles)) await addItem(id, { title });
  for (const id of ['nettle', 'juniper']) await call(di, 'PUT', `/me/list/${id}`);
  await staff('DELETE', '/items/nettle');

  const reserve = (itemId: string) => call(di, 'POST', '/me/reservations', { itemId, libraryId: 'east' });
  const scan = (barcode: string, libraryId: string) => staff('POST', '/checkins', { barcode, libraryId });
  await call(di, 'PATCH', `/me/reservations/${(await reserve('kelp')).id}`, { pausedUntil: '2027-04-15' });
  await reserve('lark');
  await scan('lark', 'south');
  await reserve('moss');
  await scan('moss', 'south');
  const { setAsideFor } = await scan('moss', 'east');
  // Closing on the last day to collect extends it, which is a kind of message of its own.
  await staff('PUT', '/libraries/east', { ...east, closedDates: [setAsideFor.pickupBy] });
  await reserve('juniper');
  // The catalogue's file lists this copy as in process.
  await scan('d2', 'south');
  return { di, ed };
}
