import { expect, test } from 'vitest';

import { openTestCity } from './support/testCity';

async function cityWithMember() {
  const city = await openTestCity();
  return { ...city, member: await city.addMember('100001') };
}

test('a request needs only a title and a library, happens once, and can be deleted while submitted', async () => {
  const { member } = await cityWithMember();
  const asked = { title: ' Tides ', author: '', isbn: '0-14-044913-2', libraryId: 'central' };
  const [request, repeat] = await Promise.all([member.post('/me/requests', asked), member.post('/me/requests', asked)]);
  expect(request).toMatchObject({ title: 'Tides', isbn: '9780140449136', state: 'submitted', cardNo: '100001' });
  expect(repeat).toEqual(request);
  expect((await member.get('/me/requests')).items).toEqual([request]);
  await member.delete(`/me/requests/${request.id}`);
  expect((await member.get('/me/requests')).items).toEqual([]);
});

test.each([
  [{ title: '  ' }, /title/],
  [{ note: 'n'.repeat(301) }, /note: Use at most 300/],
  [{ isbn: '0140449133' }, /isbn: That is not a valid ISBN/],
  [{ libraryId: 'nowhere' }, /no library with the id "nowhere"/],
])('a request with %j is refused', async (change, message) => {
  const { member } = await cityWithMember();
  expect(await member.call('POST', '/me/requests', { title: 'Tides', libraryId: 'central', ...change })).toMatchObject({
    status: 400,
    body: { message: expect.stringMatching(message) },
  });
});

test('staff move a request on in order, and the member hears of each step once', async () => {
  const { staff, member } = await cityWithMember();
  const { id } = await member.post('/me/requests', { title: 'Tides', libraryId: 'central' });
  const decide = async (decision) => (await staff.call('PATCH', `/staff/requests/${id}`, decision)).status;

  expect(await decide({ state: 'ordered' })).toBe(409);
  expect(await decide({ state: 'reviewing' })).toBe(200);
  expect((await member.call('DELETE', `/me/requests/${id}`)).status).toBe(409);
  for (let tries = 0; tries < 2; tries++)
    expect(await decide({ state: 'rejected', reason: 'Out of print.' })).toBe(200);
  expect(await decide({ state: 'ordered' })).toBe(409);

  expect((await member.get('/me/messages')).items).toMatchObject([
    { title: 'Your request was declined', body: expect.stringContaining('Out of print.') },
    { title: 'Your request is being reviewed' },
  ]);
  expect((await staff.get('/staff/requests?state=rejected&libraryId=central')).items).toMatchObject([
    { id, reason: 'Out of print.' },
  ]);
  expect((await staff.get('/staff/requests?state=submitted')).total).toBe(0);
});

test('messages are paged newest first, and read or hidden ones leave the unread count', async () => {
  const { staff, member } = await cityWithMember();
  const send = (at: number) =>
    staff.post('/staff/messages', { cardNo: '100001', title: `Note ${at}`, body: '<b>Hi</b>' });
  for (let at = 1; at <= 21; at++) await send(at);
  await send(21);
  const { items, ...counts } = await member.get('/me/messages');
  expect(counts).toEqual({ page: 1, total: 21, unread: 21, next: expect.any(String) });
  expect(items[0]).toMatchObject({ title: 'Note 21', body: '<b>Hi</b>' });

  await member.patch(`/me/messages/${items[0].id}`, { read: true });
  await member.patch(`/me/messages/${items[1].id}`, { hidden: true });
  expect(await member.get('/me/messages')).toMatchObject({ total: 20, unread: 19 });
  await member.patch(`/me/messages/${items[1].id}`, { hidden: false });
  expect(await member.get('/me/messages?page=2')).toMatchObject({ unread: 20, items: [{ title: 'Note 1' }] });
  expect((await member.call('PATCH', `/me/messages/${items[0].id}`, {})).status).toBe(400);
});

test('a corrected reason reaches the member in a new message, once', async () => {
  const { staff, member } = await cityWithMember();
  const { id } = await member.post('/me/requests', { title: 'Tides', libraryId: 'central' });
  await staff.patch(`/staff/requests/${id}`, { state: 'reviewing' });
  for (const reason of ['Out of print.', 'We own it already.', 'We own it already.', undefined]) {
    await staff.patch(`/staff/requests/${id}`, { state: 'rejected', reason });
  }

  expect((await member.get('/me/requests')).items).toMatchObject([{ reason: 'We own it already.' }]);
  expect((await member.get('/me/messages')).items).toMatchObject([
    { title: 'Update: your request was declined', body: expect.stringContaining('We own it already.'), read: false },
    { title: 'Your request was declined', body: expect.stringContaining('Out of print.') },
    { title: 'Your request is being reviewed' },
  ]);
});

test('hidden messages are listed apart, to their member alone, and can be restored', async () => {
  const { staff, member, addMember } = await cityWithMember();
  const send = (title: string) => staff.post('/staff/messages', { cardNo: '100001', title, body: 'Hello' });
  const [kept, hidden] = [await send('Kept'), await send('Hidden')];
  await member.patch(`/me/messages/${hidden.id}`, { hidden: true });

  const counts = { page: 1, total: 1, unread: 1 };
  expect(await member.get('/me/messages')).toEqual({ ...counts, items: [kept] });
  expect(await member.get('/me/messages?hidden=true')).toEqual({ ...counts, items: [{ ...hidden, hidden: true }] });
  expect((await (await addMember('100002')).get('/me/messages?hidden=true')).items).toEqual([]);
  expect((await member.call('GET', '/me/messages?hidden=perhaps')).status).toBe(400);

  await member.patch(`/me/messages/${hidden.id}`, { hidden: false });
  expect((await member.get('/me/messages?hidden=false')).items).toEqual([hidden, kept]);
  expect((await member.get('/me/messages?hidden=true')).items).toEqual([]);
});
