import { expect, test } from 'vitest';

import { withAlerts } from '../alerts/alertCity';
import { openConnectedCity } from '../connectors/systems';
import { openTestCity } from '../support/testCity';

test("the system's messages are worded for each request, and staff's stay as written", async () => {
  const { addMemberWith, makeReady, as, staff, clock } = withAlerts(await openTestCity());
  const ada = await addMemberWith('100001');
  await ada.patch('/me', { language: 'ko' });
  const title = '{{date}} $t(sender) $&';
  await makeReady(ada, title);
  await staff.put('/staff/city', { closedDates: ['2027-03-12'] });
  clock.advanceDays(10);
  const read = async (language?: string) =>
    (await as(ada.token, language).get('/me/messages')).items.map(({ title, body }) => [title, body]).reverse();

  const english = await read();
  expect(english).toEqual([
    [
      `Ready to collect: ${title}`,
      `“${title}” is waiting for you at Central Library. Collect it by Wednesday 17 March, and bring your card.`,
    ],
    [`More time to collect: ${title}`, `Central Library will now keep “${title}” for you until Thursday 18 March.`],
    [`Reservation expired: ${title}`, expect.stringContaining(`“${title}” was not collected in time`)],
  ]);
  expect(await read('fr')).toEqual(english);
  for (const [language, day] of [
    ['es-MX', /miércoles,? 17 de marzo/],
    ['ko', /3월 17일 수요일/],
    ['ar', /الأربعاء،? 17 مارس/],
  ] as const) {
    const texts = (await read(language)).flat();
    expect(texts[1]).toMatch(day);
    expect(texts.filter((text) => !text.includes(title) || english.flat().includes(text))).toEqual([]);
  }

  const { id } = await staff.post('/staff/messages', { cardNo: ada.cardNo, title: 'Scarf', body: 'It is here.' });
  expect((await read('ar')).at(-1)).toEqual(['Scarf', 'It is here.']);
  const expired = (await ada.get('/me/messages')).items.find((message) => message.id !== id);
  const reply = await as(ada.token, 'es').call('PATCH', `/me/messages/${expired.id}`, { read: true });
  expect(reply.body.title).toBe(`Reserva vencida: ${title}`);
  expect(reply.headers.vary).toContain('Accept-Language');
});

test("a decided request is told in the reader's language with staff's reason, with a connected system too", async () => {
  const { library, signInAs, as, staff } = await openConnectedCity('sip2');
  const ann = await signInAs(library.ann);
  const { id } = await ann.post('/me/requests', { title: 'Dune', libraryId: 'central' });
  await staff.patch(`/staff/requests/${id}`, { state: 'reviewing' });
  await staff.patch(`/staff/requests/${id}`, { state: 'rejected', reason: 'Too dear.' });
  await staff.patch(`/staff/requests/${id}`, { state: 'rejected', reason: 'Out of print.' });
  expect((await as(ann.token, 'es').get('/me/messages')).items).toMatchObject([
    {
      title: 'Actualización: tu solicitud no fue aceptada',
      body: 'Tu solicitud de compra de «Dune» no fue aceptada.\n\nOut of print.',
    },
    { title: 'Tu solicitud no fue aceptada' },
    { body: 'Estamos revisando tu solicitud de compra de «Dune».' },
  ]);
});
