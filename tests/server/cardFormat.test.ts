import { expect, test } from 'vitest';

import { openTestCity, PASSWORD } from './support/testCity';

const WITH_LETTERS = { minLength: 4, maxLength: 32, letters: true };
const MEMBER = { name: 'Dee', homeLibraryId: 'central', password: PASSWORD };

test('a card with letters is one card in either case, at sign-in and at the desk', async () => {
  const city = await openTestCity();
  await city.staff.put('/staff/city', { cardFormat: WITH_LETTERS });
  expect((await city.staff.put('/staff/members/d4412345x', MEMBER)).cardNo).toBe('D4412345X');
  await city.addItem('book');
  await city.staff.post('/staff/checkouts', { cardNo: 'd4412345X', barcode: 'book-1' });
  await city.staff.post('/staff/messages', { cardNo: 'd44 12345 x', title: 'Hello', body: 'Your scarf is here.' });
  for (const typed of ['D4412345X', 'd4412345x']) {
    const member = await city.signIn(typed);
    expect((await member.get('/me')).cardNo).toBe('D4412345X');
    expect((await member.get('/me/loans')).items).toHaveLength(1);
    expect((await member.get('/me/messages')).items).toHaveLength(1);
  }
  await city.staff.post('/staff/checkins', { barcode: 'book-1' });
  await city.staff.delete('/staff/members/d4412345x');
});

test.each([
  [undefined, 'D4412345X', 'A card number has 6 to 14 digits.'],
  [{ minLength: 8, maxLength: 8, letters: false }, '1234567', 'A card number has 8 digits.'],
  [WITH_LETTERS, 'D44!1234', 'A card number has 4 to 32 letters or digits.'],
])('with the format %j, every route refuses %s and states the rule', async (cardFormat, cardNo, rule) => {
  const { staff, addItem } = await openTestCity();
  await staff.put('/staff/city', { cardFormat });
  await addItem('book');
  for (const [method, path, body] of [
    ['POST', '/session', { cardNo, password: PASSWORD }],
    ['PUT', `/staff/members/${cardNo}`, MEMBER],
    ['DELETE', `/staff/members/${cardNo}`],
    ['POST', '/staff/checkouts', { cardNo, barcode: 'book-1' }],
    ['POST', '/staff/messages', { cardNo, title: 'Hello', body: 'Hello' }],
  ] as const) {
    expect(await staff.call(method, path, body), path).toMatchObject({
      status: 400,
      body: { code: 'invalid_request', message: `cardNo: ${rule}` },
    });
  }
});

test.each([{ letters: false }, { minLength: 10 }, { maxLength: 8 }])(
  'a format that would shut a member out is refused until they are gone: %j',
  async (narrower) => {
    const city = await openTestCity();
    await city.staff.put('/staff/city', { cardFormat: WITH_LETTERS });
    await city.addMember('D4412345X');
    await city.addMember('minLength' in narrower ? '1234567890' : '12345678');
    const change = { name: 'Renamed', cardFormat: { ...WITH_LETTERS, ...narrower } };
    expect(await city.staff.call('PUT', '/staff/city', change)).toMatchObject({
      status: 409,
      body: { code: 'cards_do_not_fit', message: expect.stringMatching(/ 1 of .* D4412345X/) },
    });
    expect(await city.guest.get('/city')).toMatchObject({ name: 'Testford', cardFormat: WITH_LETTERS });
    await city.staff.delete('/staff/members/D4412345X');
    expect(await city.staff.put('/staff/city', change)).toMatchObject(change);
  },
);

test.each([{ maxLength: 33 }, { minLength: 0 }, { minLength: 9, maxLength: 8 }])(
  'an impossible format is refused: %j',
  async (fault) => {
    const { staff } = await openTestCity();
    expect((await staff.call('PUT', '/staff/city', { cardFormat: { ...WITH_LETTERS, ...fault } })).status).toBe(400);
  },
);

test("the city's closed dates are kept in order, through other changes", async () => {
  const { staff } = await openTestCity();
  await staff.put('/staff/city', { closedDates: ['2027-12-25', '2027-03-17', '2027-12-25'] });
  expect((await staff.put('/staff/city', { pickupDays: 5 })).closedDates).toEqual(['2027-03-17', '2027-12-25']);
});
