import { screen, waitFor, within } from '@testing-library/react-native';
import { Platform, Share } from 'react-native';

import { BACKEND_ORIGIN } from '../../src/providers/device/backend';
import { standAt } from './standIns/location';
import { otherApps } from './standIns/otherApps';
import { buttons, launchApp, seeScreen, tap } from './support/app';
import { openCity } from './support/city';
import { FAR_END, LINE_OF_LIBRARIES, NAMES } from './support/lineOfLibraries';
import { network } from './support/network';

const AT_CENTRAL = [{ libraryId: 'central' }];
const volume = (number: number) => ({ series: { name: 'Harbour Kings', number } });
const FULL_RECORD = {
  ...volume(1),
  summary: 'Two ferrymen fall out over a bell.',
  subjects: ['Ferries', 'Salt & cedar -- Fiction'],
  edition: '2nd ed.',
  publisher: 'Quay Press',
  year: 2003,
  language: 'es',
  audience: 'teens',
  format: 'largePrint',
  contributors: [
    { name: 'Tomas Reed', role: 'translator' },
    { name: 'Ines Vale', role: 'illustrator' },
  ],
  otherTitles: ['The Bell'],
};

async function openTitle(description: object, copies = AT_CENTRAL) {
  const city = await openCity();
  const { id } = await city.addItem('Low Tide', copies, description);
  await launchApp({ path: `/items/${id}` });
  await seeScreen('Low Tide');
  return id;
}

test('a full record shows all that it says, and each contributor under their role', async () => {
  await openTitle(FULL_RECORD);
  for (const words of ['Large print · Spanish · 2003', 'Harbour Kings · No. 1', FULL_RECORD.summary]) {
    expect(screen.getByText(words)).toBeOnTheScreen();
  }
  const lines = {
    Translator: 'Tomas Reed',
    Illustrator: 'Ines Vale',
    Edition: '2nd ed.',
    Publisher: 'Quay Press',
    Audience: 'For teens',
    'Other titles': 'The Bell',
  };
  for (const [label, value] of Object.entries(lines)) {
    expect(within(screen.getByLabelText(label)).getByText(value)).toBeOnTheScreen();
  }
  expect(buttons('Read more')).toEqual([]);
});

test('a translator who is listed among the authors too, as in MARC, is named once', async () => {
  await openTitle({ authors: ['Ada Tester', 'Tomas Reed', 'Bo Other'], contributors: FULL_RECORD.contributors });
  expect(within(screen.getByLabelText('Translator')).getByText('Tomas Reed')).toBeOnTheScreen();
  expect(screen.getAllByText('Tomas Reed')).toHaveLength(1);
  expect(screen.getByText('Bo Other')).toBeOnTheScreen();
});

test('a record with only a title has no empty sections', async () => {
  await openTitle({ authors: [] });
  expect(screen.getAllByRole('heading').map((heading) => heading.props.children)).toEqual([
    'Item details',
    'Low Tide',
    'On the shelf at Central Library',
    'Copies',
    'Central Library',
  ]);
  expect(screen.queryAllByRole('link')).toEqual([]);
});

test.each([
  ['Ada Tester', {}],
  ['Tomas Reed', { authors: ['Bo Other'], contributors: FULL_RECORD.contributors }],
  ['Harbour Kings · No. 1', { authors: ['Bo Other'], ...volume(5) }],
  ['Salt & cedar -- Fiction', { authors: ['Bo Other'], subjects: ['Salt & cedar -- Fiction'] }],
])('the link "%s" lists the titles that share it, and no others', async (link, shared) => {
  const city = await openCity();
  const { id } = await city.addItem('Low Tide', AT_CENTRAL, FULL_RECORD);
  await city.addItem('Related', AT_CENTRAL, shared);
  await city.addItem('Stranger', AT_CENTRAL, { authors: ['Cy Nobody'] });
  await launchApp({ path: `/items/${id}` });

  await tap(link, 'link');
  await screen.findByRole('button', { name: 'Related' });
  expect(buttons('Stranger')).toEqual([]);
});

test('a long summary and a long list of subjects fold', async () => {
  const summary = `${'The tide goes out, and the ferry waits. '.repeat(12)}The bell is found.`;
  await openTitle({ summary, subjects: [...'ABCDEFGH'].map((letter) => `Subject ${letter}`) });
  expect(screen.queryByText(/The bell is found|Subject F/)).toBeNull();

  await tap('Read more');
  await tap('3 more subjects');
  expect(screen.getByText(summary)).toBeOnTheScreen();
  expect(screen.getByRole('link', { name: 'Subject H' })).toBeOnTheScreen();
  await tap('Read less');
  expect(screen.getByText(/^The tide goes out.*\w…$/)).toBeOnTheScreen();
});

test('the next volume and another edition open at once, and Back returns to each title before', async () => {
  const city = await openCity();
  const { id } = await city.addItem('Low Tide', AT_CENTRAL, volume(1));
  await city.addItem('High Water', AT_CENTRAL, { ...volume(2), year: 2004 });
  await city.addItem('High Water', [{ libraryId: 'central', status: 'onLoan' }], { format: 'audiobook', year: 2010 });
  await launchApp({ path: `/items/${id}` });

  await seeScreen('Next in the series');
  await tap(/^High Water/);
  await seeScreen('Other editions');
  const slow = network.holdReplies(/^GET \/items/);
  expect(buttons('Audiobook')[0]).toHaveTextContent(/2010.*0 of 1 available/);
  await tap('Audiobook');
  await screen.findByText('Audiobook · 2010');
  slow.release();

  await tap('Back');
  await screen.findByText('Book · 2004');
  await tap('Back');
  await seeScreen('Low Tide');
});

describe('a link to read it online', () => {
  const url = 'https://www.reader.example/titles/7';

  test.each([
    ['an e-book', { type: 'ebook' }, 'Read online'],
    ['a recording with no copies', { format: 'audiobook' }, 'Listen online'],
  ])('leads the screen of %s', async (_name, description, headline) => {
    await openTitle({ ...description, url }, []);
    expect(screen.getByLabelText(headline)).toHaveTextContent(/It opens at reader.example/);
    await tap('Open this title');
    await waitFor(() => expect(otherApps.opened).toEqual([url]));
  });

  test('is among the details of a book on a shelf', async () => {
    await openTitle({ url });
    await seeScreen('On the shelf at Central Library');
    await tap('reader.example', 'link');
    await waitFor(() => expect(otherApps.opened).toEqual([url]));
  });
});

describe('distant libraries', () => {
  const listed = () => NAMES.filter((name) => screen.queryByRole('heading', { name }));

  /** Held by all twelve libraries, and on the shelf at those whose places in the line are given. */
  async function heldEverywhere(...inAt: number[]) {
    const city = await openCity({ libraries: LINE_OF_LIBRARIES });
    const copies = NAMES.map((_, at) => ({
      libraryId: `branch-${at}`,
      status: inAt.includes(at) ? 'available' : 'onLoan',
    }));
    const { id } = await city.addItem('Low Tide', copies);
    return { city, id, path: `/items/${id}` };
  }

  test('fold away for a guest with no location, all but the one that is advised', async () => {
    const { path } = await heldEverywhere(7, 9);
    await launchApp({ path });
    await seeScreen('Copies');
    expect(listed()).toEqual(['Mill', 'Abbey', 'Église', 'Jetty']);

    expect(screen.getByText('On the shelf at 1 of them')).toBeOnTheScreen();
    await tap('8 more libraries');
    expect(listed()).toEqual(NAMES);
  });

  test('are those far from the home library, for a member with no location', async () => {
    const { city, path } = await heldEverywhere(6);
    await launchApp({ path, member: await city.addMember({ homeLibraryId: 'branch-6' }) });
    await seeScreen('Copies');
    expect(listed()).toEqual(['Kiln', 'Castle', 'Jetty']);
  });

  test('never include the member’s own, or one where they have a reservation', async () => {
    const { city, id, path } = await heldEverywhere(11);
    const member = await city.addMember({ homeLibraryId: 'branch-0' });
    await city.callAs(member, 'POST', '/me/reservations', { itemId: id, libraryId: 'branch-4' });
    standAt(FAR_END);
    await launchApp({ path, member });
    await waitFor(() => expect(listed()).toEqual(['Mill', 'Birch', 'Ivy', 'Ferry', 'Hill']));
  });
});

describe('Share', () => {
  test('hands the system the title and its address, which opens the title', async () => {
    const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
    const city = await openCity();
    await city.call('PUT', '/staff/items/b%2012', { title: 'Low Tide', authors: ['Ada Tester'] });
    await launchApp({ path: '/results?query=tide' });
    await tap(/^Low Tide/);
    await tap('Share');

    const url = `${BACKEND_ORIGIN}/items/b%2012`;
    expect(share.mock.lastCall[0]).toEqual(
      Platform.OS === 'ios'
        ? { message: 'Low Tide, by Ada Tester', url }
        : { title: 'Low Tide', message: `Low Tide, by Ada Tester\n${url}` },
    );
    await launchApp({ path: url.slice(BACKEND_ORIGIN.length) });
    await seeScreen('Low Tide');
  });

  test('shows the address when the system cannot share', async () => {
    jest.spyOn(Share, 'share').mockRejectedValue(new Error('No activity'));
    const id = await openTitle({});
    await tap('Share');
    await screen.findByText(`${BACKEND_ORIGIN}/items/${id}`);
  });
});
