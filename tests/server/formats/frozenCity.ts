// eslint-disable-next-line @typescript-eslint/no-explicit-any -- replies of any route
export type Call = (token: string, method: string, path: string, payload?: object) => Promise<any>;

export const FROZEN_PASSWORD = 'frozen pass';
export const CARDS = { ann: '001234', bo: '200002', cy: '200003' };

export const CATALOGUE = `id,title,subtitle,author,publisher,year,isbn,type,library,barcode,call number,location,status,due
1,Amber Harbour,a novel,"Quill, Ada",Tern Press,2019,0-14-044913-2,book,north,a1,F QUI,Fiction,,
2,Blue Orchard,,Ben Reed,,2001,,book,north,b1,F REE,,,
3,Copper Lane,,Ben Reed,,2002,,book,north,c1,,,,
4,Dusty Atlas,,,,1950,,book,north,d1,912 DUS,Maps,Reference,
4,Dusty Atlas,,,,1950,,book,south,d2,912 DUS,Maps,In process,
5,Économie du hareng,,Zoé Brûlé,,2020,,ebook,south,e1,,,,
6,푸른 바다의 노래,,김바다,,2021,,av,south,f1,,,Checked out,2027-03-20
7,Gull Monthly,,,,,,periodical,south,g1,,,On hold,
8,Heron Road,,Ada Quill,,2010,,book,south,h1,,,,
9,Iron Ferry,,Ada Quill,,2011,,book,south,i1,,,,
`;

interface Stage {
  passDays(days: number): void;
  importCatalogue(): Promise<void>;
}

/** Leaves loans, reservations, requests and messages in every state. Returns each caller's token. */
export async function liveThroughAMonth(call: Call, staffKey: string, stage: Stage) {
  const put = (path: string, body: object) => call(staffKey, 'PUT', `/staff${path}`, body);
  const lend = (cardNo: string, barcode: string) => call(staffKey, 'POST', '/staff/checkouts', { cardNo, barcode });
  const takeBack = (barcode: string) => call(staffKey, 'POST', '/staff/checkins', { barcode });
  const reserve = (token: string, { itemId, libraryId }: Record<string, string>) =>
    call(token, 'POST', '/me/reservations', { itemId, libraryId });

  await put('/city', { symbology: 'codabar', pickupDays: 5 });
  const hours = { 0: null, 1: { open: '10:00', close: '20:00', breaks: [{ start: '13:00', end: '14:00' }] } };
  await put('/libraries/north', { name: 'North', lat: 53.1, lng: -6, hours, closedDates: ['2027-12-25'] });
  await put('/libraries/south', { name: 'South', lat: 52.9, lng: -6, phone: '555 0100', loanDays: 14 });
  await stage.importCatalogue();
  await put('/items/zine', { title: 'Staff Zine', holdings: [{ barcode: 'z1', libraryId: 'north' }] });
  await put('/notices/hello', { title: 'Hello', body: 'We are open.', pinned: true });
  const times = { startsAt: '2027-04-01T18:00:00Z', endsAt: '2027-04-01T19:00:00Z' };
  await put('/events/talk', { title: 'A talk', body: 'On herons.', libraryId: 'south', place: 'Hall', ...times });
  await put('/eresources/reader', { name: 'Reader', kind: 'ebook', webUrl: 'https://reader.example' });
  const tokens: Record<string, string> = { staff: staffKey };
  for (const [name, cardNo] of Object.entries(CARDS)) {
    await put(`/members/${cardNo}`, { name, homeLibraryId: 'north', password: FROZEN_PASSWORD });
    tokens[name] = (await call('', 'POST', '/session', { cardNo, password: FROZEN_PASSWORD })).token;
  }
  const { ann, cy } = tokens;
  await call(cy, 'PATCH', '/me', { keepHistory: false });

  const [amber, blue, copper] = [await lend(CARDS.bo, 'a1'), await lend(CARDS.bo, 'b1'), await lend(CARDS.bo, 'c1')];
  const [heron, zine] = [await lend(CARDS.bo, 'h1'), await lend(CARDS.cy, 'z1')];
  await lend(CARDS.ann, 'i1');
  for (const loan of [amber, blue, copper, heron]) await reserve(ann, loan);
  await call(ann, 'POST', `/me/reservations/${(await reserve(ann, zine)).id}/cancel`);
  await takeBack('a1');
  await takeBack('b1');
  const collected = await lend(CARDS.ann, 'a1');
  await call(ann, 'POST', `/me/loans/${collected.id}/renew`, { renewCount: 0 });
  stage.passDays(20);
  await takeBack('c1');

  for (const states of [[], ['reviewing'], ['reviewing', 'ordered'], ['reviewing', 'rejected']]) {
    const wish = { title: `Wish ${states.at(-1) ?? 'sent'}`, author: 'Ada Quill', libraryId: 'south', note: 'Please' };
    const { id } = await call(ann, 'POST', '/me/requests', wish);
    for (const state of states) await call(staffKey, 'PATCH', `/staff/requests/${id}`, { state, reason: 'Budget' });
  }
  for (const change of [{ read: true }, { hidden: true }]) {
    const note = { cardNo: CARDS.ann, title: `To be ${Object.keys(change)}`, body: 'Your scarf is here.' };
    await call(ann, 'PATCH', `/me/messages/${(await call(staffKey, 'POST', '/staff/messages', note)).id}`, change);
  }
  return tokens;
}

/** Every reply that the city's data can be seen in, as [caller, path, reply]. */
export async function readEverything(call: Call, tokens: Record<string, string>) {
  const replies: [string, string, unknown][] = [];
  const read = async (caller: string, path: string) => {
    const reply = await call(tokens[caller], 'GET', path);
    // The city's features are not stored, and a later release may offer more.
    replies.push([caller, path, { ...reply, features: undefined }]);
    return reply;
  };
  for (const path of ['/city', '/libraries', '/notices', '/events', '/eresources']) await read('staff', path);
  for (const path of ['/staff/reservations', '/staff/requests', '/staff/pull-list', '/staff/reshelve-list'])
    await read('staff', path);
  for (const word of 'amber blue copper dusty economie 바다 gull heron iron zine juniper kelp lark moss'.split(' ')) {
    const { items } = await read('staff', `/search?query=${encodeURIComponent(word)}`);
    await read('staff', `/items/${items[0].id}`);
  }
  const searches = [
    'ada+quill&libraryIds=south',
    'hareng&type=ebook',
    '9780140449136',
    'harbuor',
    'her&mode=startsWith',
  ];
  for (const search of searches) await read('staff', `/search?query=${search}`);
  for (const name of Object.keys(tokens).filter((caller) => caller !== 'staff')) {
    for (const path of ['', '/loans', '/history', '/reservations', '/requests', '/messages', '/list'])
      await read(name, `/me${path}`);
  }
  return replies;
}
