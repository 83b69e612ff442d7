import { screen } from '@testing-library/react-native';

import { launchApp, seeGone, seeScreen, tap } from './support/app';
import { openCity } from './support/city';
import { network } from './support/network';
import { readsFinished } from './support/readsFinished';

const ARTICLE = { title: 'Roof works', body: 'Mind the ladder' };

async function seeNotFound() {
  await seeScreen('Not found');
  expect(screen.getByText('There is nothing at this address')).toBeOnTheScreen();
  expect(screen.queryByText(/Try again|Roof works|Mind the ladder|Add to calendar/)).toBeNull();
}

test.each([
  ['notices', '/notices', ARTICLE],
  ['events', '/events', { ...ARTICLE, startsAt: '2027-03-12T18:00:00Z', endsAt: '2027-03-12T19:00:00Z' }],
  ['items', '/results?query=roof', { title: ARTICLE.title }],
])(
  'one of the %s, deleted after it was listed, gives the not-found page and leaves the list',
  async (kind, path, row) => {
    const city = await openCity();
    await city.call('PUT', `/staff/${kind}/1`, row);
    const { store } = await launchApp({ path });
    await screen.findByText('Roof works');
    await readsFinished(store);
    await city.call('DELETE', `/staff/${kind}/1`);

    await tap(/^Roof works/);
    await seeNotFound();
    await tap('Back');
    await seeGone('There is nothing at this address');
    await seeGone('Roof works');
  },
);

test.each(['/guide/demolished', '/notices/100%', '/notices/%00', `/items/${'x'.repeat(101)}`])(
  'the link %s gives the not-found page',
  async (path) => {
    await openCity();
    await launchApp({ path });
    await seeNotFound();
    await tap('Go to Home');
    await seeScreen('Testford');
  },
);

test("a proxy's 404, or a saved directory that lacks a library, is not taken to mean that it is gone", async () => {
  const city = await openCity();
  await city.call('PUT', '/staff/notices/1', ARTICLE);
  network.answer('GET /notices/1', 404, '<h1>Not Found</h1>');
  network.drop('GET /notices');
  const { store } = await launchApp({ path: '/notices/1' });
  await screen.findByText('This could not be loaded');
  await readsFinished(store);

  await city.addLibrary('annex');
  network.drop('GET /libraries');
  await launchApp({ path: '/guide/annex' });
  await screen.findByText('This could not be loaded');
  network.repair();
  await tap('Try again');
  await seeScreen('Library annex');
});
