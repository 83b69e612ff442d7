import { screen } from '@testing-library/react-native';

import { showBarcode } from './standIns/camera';
import { launchApp, seeScreen, tap } from './support/app';
import { openCity } from './support/city';
import { network } from './support/network';
import { searchFor, seeTitles } from './support/searching';

const ISBN = '9780140449136';
const CHOICES = 'field=title&mode=exact&libraryIds=riverside&type=book&availableOnly=true';

/** Only the first "Emma" meets all of `CHOICES`, and each of the others fails one. */
async function openShelves() {
  const city = await openCity();
  const riverside = [{ libraryId: 'riverside' }];
  await city.addItem('Crime and Punishment', riverside, { isbn: ISBN });
  await city.addItem('Emma', riverside);
  await city.addItem('Letters', riverside, { authors: ['Emma'] });
  await city.addItem('Emma Returns', riverside);
  await city.addItem('Emma');
  await city.addItem('Emma', riverside, { type: 'av' });
  await city.addItem('Emma', [{ libraryId: 'riverside', status: 'onLoan' }]);
}

async function seeChoicesOnResults() {
  await seeScreen('Results');
  for (const name of ['Look in: Title', 'Match: Exact', 'Libraries: Riverside', 'Type: Book']) {
    await screen.findByRole('button', { name });
  }
  expect(screen.getByRole('checkbox', { name: 'Available now' })).toBeChecked();
}

test('a title typed after a scan is not searched as an ISBN', async () => {
  await openShelves();
  await launchApp({ path: '/scan' });
  await showBarcode(ISBN);
  await seeTitles('Crime and Punishment');
  await searchFor('letters');
  await seeTitles('Letters');
});

test('every choice shows while Results loads, fails or is empty, and can be changed there', async () => {
  await openShelves();
  network.drop('GET /search', 1);
  await launchApp({ path: `/results?query=returns&${CHOICES}` });
  await seeChoicesOnResults();
  await tap('Try again');
  await screen.findByText('No results');
  await seeChoicesOnResults();

  await tap('Match: Exact');
  await tap('Keyword', 'radio');
  await seeTitles('Emma Returns');
});

test('every choice survives a scan, which still finds its book', async () => {
  await openShelves();
  await launchApp({ path: `/search?${CHOICES}` });
  await tap('Scan a barcode');
  await showBarcode(ISBN);
  await screen.findByText('1 result · ISBN');
  await seeChoicesOnResults();
  await searchFor('emma');
  await seeTitles('Emma');
});

test('every choice survives "Type it instead"', async () => {
  await openShelves();
  await launchApp({ path: `/search?${CHOICES}` });
  await tap('Scan a barcode');
  await tap('Type it instead');
  await seeScreen('Search');
  await searchFor('emma');
  await seeTitles('Emma');
});

test('every choice shows on Search options, and survives it', async () => {
  await openShelves();
  await launchApp({ path: `/results?query=emma&${CHOICES}` });
  await tap('Search options');
  await screen.findByRole('checkbox', { name: 'Available now', checked: true });
  expect(screen.getByRole('button', { name: 'Type: Book' })).toBeOnTheScreen();
  await tap('Search');
  await screen.findByText('1 result · Title · Exact');
  await seeChoicesOnResults();
});

test('Search options shows what Results has, though the form was left with something else', async () => {
  await openShelves();
  await launchApp({ path: '/search?query=emma' });
  await tap('Exact', 'radio');
  await tap('Search');
  await tap('Match: Exact');
  await tap('Keyword', 'radio');
  await tap('Search options');
  await screen.findByRole('radio', { name: 'Keyword', checked: true });
});

test('a recent query keeps every choice over a restart', async () => {
  await openShelves();
  await launchApp({ path: `/results?query=letters&${CHOICES}` });
  await searchFor('emma');

  await launchApp({ path: '/search' });
  await screen.findByText('Title · Exact · Riverside · Book · Available now');
  await tap(/^emma/);
  await seeTitles('Emma');
  await seeChoicesOnResults();
});

test('the libraries chosen on the form survive a recent query, which keeps its own field', async () => {
  await openShelves();
  await launchApp({ path: '/search?field=author&libraryIds=central' });
  await searchFor('emma');

  await launchApp({ path: '/search?field=title&libraryIds=riverside' });
  await tap(/^emma/);
  await seeTitles('Letters');
  await screen.findByRole('button', { name: 'Libraries: Riverside' });
});
