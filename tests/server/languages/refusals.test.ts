import { expect, test } from 'vitest';

import { openMailCity } from '../alerts/alertCity';
import { CONNECTORS, openConnectedCity } from '../connectors/systems';
import { csv, openImportCity } from '../import/importCity';
import { openTestCity, PASSWORD } from '../support/testCity';

const ARABIC_ONLY = /^[^A-Za-z]*\p{Script=Arabic}[^A-Za-z]*$/u;

test('a refusal is in the best language that is asked for, and English otherwise', async () => {
  const { as } = await openTestCity();
  const english = 'We could not find that address.';
  for (const [asked, message] of [
    [undefined, english],
    ['*', english],
    ['fr-CA, est, es;q=0', english],
    [';;,"', english],
    ['es-MX, en', 'No encontramos esa dirección.'],
    ['fr, en;q=0.5, KO-kr;q=0.8', '해당 주소를 찾을 수 없습니다.'],
  ]) {
    const { status, body, headers } = await as(undefined, asked).call('GET', '/nothing');
    expect([status, body, headers.vary], asked).toEqual([404, { code: 'not_found', message }, 'Accept-Language']);
  }
  expect((await as(undefined, 'es').call('GET', '/search?query=a')).headers.vary).toBeUndefined();
});

test('a member meets refusals of input, reserving and renewing in their language', async () => {
  const { as, staff, addMember, addItem } = await openTestCity();
  const { token, cardNo } = await addMember('100001');
  const [english, spanish, arabic] = [as(token), as(token, 'es'), as(token, 'ar')];

  const change = { current: PASSWORD, next: 'abc' };
  expect((await english.call('PUT', '/me/password', change)).body).toEqual({
    code: 'invalid_request',
    message: 'next: Use at least 4 characters.',
    fields: { next: 'Use at least 4 characters.' },
  });
  expect((await spanish.call('PUT', '/me/password', change)).body).toEqual({
    code: 'invalid_request',
    message: 'Usa al menos 4 caracteres.',
    fields: { next: 'Usa al menos 4 caracteres.' },
  });
  for (const [method, path, payload, fields] of [
    ['POST', '/session', { cardNo: '123', password: 'x' }, ['cardNo']],
    ['POST', '/me/requests', { title: ' ', isbn: '123' }, ['title', 'isbn', 'libraryId']],
    ['POST', '/me/reservations', { itemId: 7, libraryId: 'central' }, ['itemId']],
    ['GET', '/notices?after=x', undefined, ['after']],
    ['GET', '/notices/%E0%A4%A', undefined, []],
  ] as const) {
    const { status, body } = await arabic.call(method, path, payload);
    expect([status, body.message], path).toEqual([400, expect.stringMatching(ARABIC_ONLY)]);
    expect(Object.keys(body.fields ?? {}).sort()).toEqual([...fields].sort());
  }

  await addItem('a');
  expect((await spanish.call('POST', '/me/reservations', { itemId: 'a', libraryId: 'central' })).body).toEqual({
    code: 'copy_available',
    message: 'Hay un ejemplar disponible en Central Library, así que puedes llevártelo en préstamo ahora.',
  });
  const dates = { loanedAt: '2027-02-01', dueDate: '2027-03-01' };
  const { id } = await staff.post('/staff/checkouts', { cardNo, barcode: 'a-1', ...dates });
  const { body, headers } = await as(token, 'ko').call('POST', '/me/renewals', { loans: [{ id, renewCount: 0 }] });
  expect(body.refused).toEqual([{ id, code: 'overdue', message: '연체된 자료는 연장할 수 없습니다. 반납해 주세요.' }]);
  expect(headers.vary).toBe('Accept-Language');
});

test('the wait after wrong tries takes its Arabic plural', async () => {
  const { as, clock } = await openTestCity();
  const tryWrong = async () =>
    (await as(undefined, 'ar').call('POST', '/session', { cardNo: '100001', password: 'x' })).body;
  for (let tries = 0; tries < 4; tries++) await tryWrong();
  for (const wait of ['دقيقة', 'دقيقتين', '4 دقائق', '8 دقائق', '16 دقيقة']) {
    expect(await tryWrong()).toEqual({ code: 'sign_in_refused', message: expect.stringMatching(ARABIC_ONLY) });
    expect((await tryWrong()).message).toBe(`محاولات خاطئة كثيرة. يُرجى المحاولة مرة أخرى بعد ${wait}.`);
    clock.advanceDays(1);
  }
});

test('the rate limit and a fault of the backend are told in the language too', async () => {
  const { as, database } = await openTestCity({
    env: { RATE_LIMIT_PER_MINUTE: '1', LOG_LEVEL: 'silent' },
    libraries: {},
  });
  await database.write((transaction) => transaction.schema.alterTable('notices').renameTo('gone').execute());
  for (const [status, code] of [
    [500, 'fault'],
    [429, 'too_many_requests'],
  ]) {
    expect(await as(undefined, 'ar').call('GET', '/notices')).toMatchObject({
      status,
      body: { code, message: expect.stringMatching(ARABIC_ONLY) },
    });
  }
});

test("a block that an import worded is translated, and a library's own reason is not", async () => {
  const { as, load, staff } = await openImportCity();
  const rows = ['1,,', ',yes,', ',,2027-03-12', ',Three books are lost,2027-03-12'];
  const members = rows.map((row, at) => `10000${at},Ada,central,${PASSWORD},${row}`);
  await load('members', csv('card,name,library,password,lost,blocked,blocked until', ...members));
  const reasons = [];
  for (const at of rows.keys()) {
    const { token, blocked } = await as(undefined, 'es').post('/session', { cardNo: `10000${at}`, password: PASSWORD });
    expect((await as(token, 'es').get('/me')).blocked).toBe(blocked);
    reasons.push(blocked);
  }
  expect(reasons).toEqual([
    'Este carné figura como perdido.',
    'La biblioteca restringió el uso de este carné.',
    'La biblioteca restringió el uso de este carné hasta el viernes, 12 de marzo de 2027.',
    'Three books are lost',
  ]);
  // Staff may send back what they read.
  expect((await as(staff.token, 'es').get('/staff/members/100000')).blocked).toBe('This card has been reported lost.');
});

test.each(CONNECTORS)("%s's block and refusals come in each request's language", async (kind) => {
  const { as, library, signInAs } = await openConnectedCity(kind);
  const bo = await signInAs(library.bo);
  library.bo.barred = true;
  const arabic = as(bo.token, 'ar');
  expect((await arabic.get('/me')).blocked).toMatch(ARABIC_ONLY);
  expect((await bo.get('/me')).blocked).toMatch(/library/);
  const loan = (await arabic.get('/me/loans')).items.at(-1);
  expect((await arabic.post('/me/renewals', { loans: [loan] })).refused).toEqual([
    { id: loan.id, code: 'card_blocked', message: 'بطاقتك موقوفة. يُرجى مراجعة مكتبتك.' },
  ]);
});

test('card numbers and ISBNs may be typed in other digits, and a password stays as typed', async () => {
  const { guest, staff, addItem, delivered } = await openMailCity();
  await staff.put('/staff/members/100123', {
    name: 'Ada',
    homeLibraryId: 'central',
    password: '١٢٣٤',
    email: 'ada@example.org',
  });
  for (const cardNo of ['١٠٠ ١٢٣', '۱۰۰۱۲۳', '１００－１２３']) {
    expect((await guest.post('/session', { cardNo, password: '١٢٣٤' })).cardNo).toBe('100123');
  }
  expect((await guest.call('POST', '/session', { cardNo: '100123', password: '1234' })).status).toBe(401);
  await guest.post('/password-resets', { cardNo: '١٠٠١٢٣' });
  expect(await delivered()).toHaveLength(1);

  await addItem('a', { isbn: '9780140449136' });
  for (const query of ['query=٩٧٨٠١٤٠٤٤٩١٣٦', 'query=۰۱۴۰۴۴۹۱۳۲&field=isbn', 'query=٩٧٨٠١٤&mode=startsWith']) {
    expect((await guest.get(`/search?${encodeURI(query)}`)).items, query).toMatchObject([{ id: 'a' }]);
  }
});
