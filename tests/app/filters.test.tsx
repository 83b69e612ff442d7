import { screen } from '@testing-library/react-native';

import { buttons, launchApp, tap } from './support/app';
import { openCity } from './support/city';
import { network } from './support/network';
import { choose, searchFor, seeTitles, seeTitlesInOrder } from './support/searching';

const OWN_SHELF = 'On the shelf at my library';

describe.each(['/results?query=tides&', '/browse?'])('on %s', (list) => {
  test('format, language and audience each narrow the list', async () => {
    const city = await openCity();
    const wanted = { format: 'largePrint', language: 'es', audience: 'teens' };
    await city.addItem('Tides A', undefined, wanted);
    await city.addItem('Tides B', undefined, { ...wanted, audience: 'adults' });
    await city.addItem('Tides C', undefined, { ...wanted, language: 'pl' });
    await city.addItem('Tides D', undefined, { ...wanted, format: 'book' });
    await launchApp({ path: list });

    await choose('Format', 'Large print');
    await seeTitles('Tides A', 'Tides B', 'Tides C');
    await choose('Language', 'Spanish');
    await seeTitles('Tides A', 'Tides B');
    await choose('Audience', 'For teens');
    await seeTitles('Tides A');
    await choose('Language', 'All languages');
    await seeTitles('Tides A', 'Tides C');
  });

  test('the order can be changed, and outlasts clearing the filters', async () => {
    const city = await openCity();
    await city.addItem('Tides B', undefined, { year: 2020 });
    await city.addItem('Tides A', undefined, { year: 2000 });
    await city.addItem('Tides C', undefined, { year: 2010 });
    await launchApp({ path: `${list}sort=title&format=video` });

    await tap('Clear filters');
    await seeTitlesInOrder('Tides A', 'Tides B', 'Tides C');
    await choose('Sort', 'Newest first');
    await seeTitlesInOrder('Tides B', 'Tides C', 'Tides A');
  });

  test("a member's shortcuts go on and off with one tap each", async () => {
    const city = await openCity();
    const children = { audience: 'children' };
    await city.addItem('Tides here', [{ libraryId: 'riverside' }], children);
    await city.addItem('Tides for all', [{ libraryId: 'riverside' }]);
    await city.addItem('Tides out', [{ libraryId: 'riverside', status: 'onLoan' }, { libraryId: 'central' }], children);
    await launchApp({ path: list, member: await city.addMember({ homeLibraryId: 'riverside' }) });

    await tap(OWN_SHELF, 'checkbox');
    await seeTitles('Tides here', 'Tides for all');
    await tap('For children', 'checkbox');
    await seeTitles('Tides here');
    await tap(OWN_SHELF, 'checkbox');
    await seeTitles('Tides here', 'Tides out');
  });
});

test('"More filters" unfolds what the shortcuts stand for', async () => {
  const city = await openCity();
  const path = '/browse?libraryIds=central&availableOnly=true&audience=children';
  await launchApp({ path, member: await city.addMember() });
  await screen.findByRole('checkbox', { name: OWN_SHELF, checked: true });
  expect(buttons(/^Libraries|^Audience/)).toEqual([]);

  await tap('More filters');
  await screen.findByRole('button', { name: 'Libraries: Central Library' });
  expect(buttons('Audience: For children')).toHaveLength(1);
  await tap('Fewer filters');
  await screen.findByRole('checkbox', { name: 'For children', checked: true });
});

test('a filter that no shortcut shows is never folded away, and its chip stays when it is cleared', async () => {
  const city = await openCity();
  await launchApp({ path: '/browse?audience=teens', member: await city.addMember() });
  await screen.findByRole('button', { name: 'Audience: For teens' });
  expect(buttons('Fewer filters')).toEqual([]);

  await choose('Audience', 'All ages');
  await screen.findByRole('button', { name: 'Audience: All ages' });
});

test('"Any audio or video" also finds recordings whose records name no format', async () => {
  const city = await openCity();
  await city.addItem('Film', undefined, { type: 'av', format: 'video' });
  await city.addItem('Recording', undefined, { type: 'av' });
  await city.addItem('Novel');
  await launchApp({ path: '/browse' });

  await choose('Format', 'Any audio or video');
  await seeTitles('Film', 'Recording');
  await choose('Format', 'Book');
  await seeTitles('Novel');
});

test('languages that fail to load can be asked for again, and cost the list nothing', async () => {
  const city = await openCity();
  await city.addItem('Mareas', undefined, { language: 'es' });
  network.drop('GET /catalogue/languages', 1);
  await launchApp({ path: '/browse' });
  await seeTitles('Mareas');

  await tap('Language: All languages');
  await tap('Try again');
  await screen.findByRole('radio', { name: 'Spanish' });
});

test('a catalogue that names no languages says so', async () => {
  await openCity();
  await launchApp({ path: '/browse' });
  await tap('Language: All languages');
  await screen.findByText(/does not say what language/);
});

test('a recent query keeps the new filters and its order', async () => {
  await openCity();
  await launchApp({ path: '/search?format=audiobook&language=es&audience=teens&sort=newest' });
  await searchFor('mareas');

  await launchApp({ path: '/search' });
  await screen.findByText('Audiobook · Spanish · For teens · Newest first');
});
