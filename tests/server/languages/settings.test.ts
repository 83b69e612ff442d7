import { expect, test } from 'vitest';

import { openScene } from '../connectors/systems';
import { openTestCity } from '../support/testCity';

test('a city offers every language until staff limit the list', async () => {
  const { guest, staff } = await openTestCity();
  const offered = async () => (await guest.get('/city')).languages;
  const all = await offered();
  expect(all).toEqual(expect.arrayContaining(['ar', 'en', 'es', 'ko']));

  await staff.put('/staff/city', { languages: ['es', 'en', 'es'] });
  await staff.put('/staff/city', { pickupDays: 5 });
  const refusals = [
    [['en', 'xx'], /languages.*Use one of these language codes: ar, /],
    [[], /languages.*at least one language/],
  ];
  for (const [languages, message] of refusals) {
    const reply = await staff.call('PUT', '/staff/city', { languages });
    expect(reply).toMatchObject({ status: 400, body: { message: expect.stringMatching(message) } });
  }
  expect(await offered()).toEqual(['es', 'en']);

  await staff.put('/staff/city', { languages: null });
  expect(await offered()).toEqual(all);
});

test.each(['builtin', 'sip2'] as const)('a member keeps a language where no email is set up: %s', async (system) => {
  const { guest, signIn, cards } = await openScene(system);
  const [{ cardNo, pin }, other] = cards;
  const member = await signIn(cardNo, pin);
  expect(await member.get('/me')).not.toHaveProperty('language');

  expect(await member.patch('/me', { language: 'ko' })).toMatchObject({ language: 'ko' });
  for (const body of [{ language: 'xx' }, { language: '' }, { password: pin }]) {
    expect((await member.call('PATCH', '/me', body)).status).toBe(400);
  }
  expect(await guest.post('/session', { cardNo, password: pin })).toMatchObject({ language: 'ko' });
  expect(await member.get('/me')).toMatchObject({ language: 'ko' });
  expect(await (await signIn(other.cardNo, other.pin)).get('/me')).not.toHaveProperty('language');
});
