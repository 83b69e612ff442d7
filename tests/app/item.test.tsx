import { screen, waitFor, within } from '@testing-library/react-native';

import { gps, standAt } from './standIns/location';
import { otherApps } from './standIns/otherApps';
import { launchApp, seeScreen, tap } from './support/app';
import { LIBRARIES, openCity } from './support/city';
import { FAR_END, LINE_OF_LIBRARIES } from './support/lineOfLibraries';
import { network } from './support/network';
import { startOutsideService } from './support/outsideService';

describe('Get it today', () => {
  async function titleAtThreeBranches() {
    const city = await openCity({ libraries: LINE_OF_LIBRARIES });
    const copies = [0, 6, 11].map((at) => ({ libraryId: `branch-${at}`, callNo: `823 ${at}`, location: 'Fiction' }));
    const { id } = await city.addItem('Middlemarch', copies);
    return { city, path: `/items/${id}` };
  }
  const card = async (lead = 'Get it today') => within(await screen.findByLabelText(lead));

  test('names the nearest open shelf, its call number and the way there, and the position stays on the phone', async () => {
    const { path } = await titleAtThreeBranches();
    standAt(FAR_END);
    await launchApp({ path });

    await screen.findByText('On the shelf at Hill');
    expect(await screen.findByLabelText('Get it today')).toHaveTextContent(
      /On the shelf at Hill0.6 km · open until 18:00Call number 823 11Fiction/,
    );
    await tap('Directions');
    await waitFor(() => expect(otherApps.opened).toEqual([expect.stringContaining('53.46')]));
    expect(JSON.stringify([otherApps.opened, network.calls().map(({ url, params }) => [url, params])])).not.toContain(
      String(FAR_END.lat),
    );
  });

  test('with no location it never prompts: city hall stands in for a guest, the home library for a member', async () => {
    const { city, path } = await titleAtThreeBranches();
    await launchApp({ path });
    expect((await card()).getByText('On the shelf at Mill')).toBeOnTheScreen();
    expect((await card()).getByText('Distances are from city hall.')).toBeOnTheScreen();

    await launchApp({ path, member: await city.addMember({ homeLibraryId: 'branch-7' }) });
    expect((await card()).getByText('On the shelf at Castle')).toBeOnTheScreen();
    expect((await card()).getByText('1.1 km · open until 18:00')).toBeOnTheScreen();
    expect(gps.prompts).toBe(0);
  });

  test('a minute before closing it warns, or names a library that stays open', async () => {
    const { city, path } = await titleAtThreeBranches();
    await city.setClock('2027-03-10T17:59:00Z');
    await launchApp({ path });
    expect((await card()).getByText('This library closes in 1 minute.')).toBeOnTheScreen();

    const hours = { 3: { open: '10:00', close: '21:00' } };
    await city.call('PUT', '/staff/libraries/branch-11', { ...LINE_OF_LIBRARIES['branch-11'], hours });
    await launchApp({ path });
    await screen.findByText('On the shelf at Hill');
    expect(screen.queryByText(/closes in/)).toBeNull();
  });

  test('after closing time it says when, and does not promise today', async () => {
    const { city, path } = await titleAtThreeBranches();
    await city.setClock('2027-03-10T18:00:00Z');
    await launchApp({ path });
    expect((await card('Where to get it')).getByText('1.1 km · closed · opens tomorrow 10:00')).toBeOnTheScreen();
    expect(screen.queryByText('Get it today')).toBeNull();
  });
});

test.each([
  ['a copy that is in', [{ libraryId: 'central' }], 'Read online'],
  ['every copy out', [{ libraryId: 'central', status: 'onLoan' as const }], 'Read online · all copies out'],
  ['no copies', [], 'Read online'],
])('an e-book with %s is read online, and has no shelf', async (_name, copies, rowSays) => {
  const city = await openCity();
  await city.addItem('Orbital', copies, { type: 'ebook' });
  await launchApp({ path: '/results?query=orbital', member: await city.addMember() });
  await screen.findByText(rowSays);

  await tap(/^Orbital/);
  await seeScreen('Read online');
  expect(screen.queryByText(/On the shelf|Directions|Reserve|Request purchase|available/)).toBeNull();
  await tap('Open E-resources');
  await seeScreen('E-resources');
});

test('the title draws from its row before the reply comes, and the copies follow', async () => {
  const city = await openCity();
  const out = { libraryId: 'central', status: 'onLoan' as const, dueDate: '2027-03-12' };
  await city.addItem('Emma', [out, out, { libraryId: 'central' }], { publisher: 'Penguin', year: 2003 });
  await launchApp({ path: '/results?query=emma' });

  const slow = network.holdReplies(/^GET \/items/);
  await tap(/^Emma/);
  await seeScreen('Emma');
  expect(screen.getByText('Book · 2003')).toBeOnTheScreen();
  expect(screen.queryByText('Copies')).toBeNull();

  slow.release();
  expect(await screen.findByLabelText('Central Library')).toHaveTextContent(
    /1 of 3 available.*FIC TESAvailableFIC TES2 copies · On loan · due Fri 12 Mar$/,
  );
});

test('a title that no library holds leads a member to a request that is filled in', async () => {
  const city = await openCity();
  const { id } = await city.addItem('Intermezzo', [], { publisher: 'Faber', isbn: '9780140449136' });
  await launchApp({ path: `/items/${id}`, member: await city.addMember() });

  await tap('Request purchase');
  await seeScreen('Requests');
  for (const value of ['Intermezzo', 'Ada Tester', 'Faber', '9780140449136']) {
    expect(screen.getByDisplayValue(value)).toBeOnTheScreen();
  }
});

test("a library with its own desk shows its phone in place of Reserve, and its copies' age when it is silent", async () => {
  const field = (tag, subfields) =>
    `<datafield tag="${tag}" ind1=" " ind2=" ">${Object.entries(subfields)
      .map(([code, value]) => `<subfield code="${code}">${value}</subfield>`)
      .join('')}</datafield>`;
  const reply = `<searchRetrieveResponse xmlns="http://www.loc.gov/zing/srw/"><numberOfRecords>1</numberOfRecords>
    <records><record><recordData><record xmlns="http://www.loc.gov/MARC21/slim">
    <leader>00000nam a2200000 a 4500</leader><controlfield tag="001">7</controlfield>${field(245, { a: 'Emma' })}
    ${field(952, { a: 'college', o: '823 AUS', p: '1', q: '2027-03-20' })}
    </record></recordData></record></records></searchRetrieveResponse>`;
  let answering = true;
  const { url } = await startOutsideService(() => (answering ? [200, reply] : [503, '']));
  const college = { name: 'College Library', lat: 53.3, lng: -6.2, phone: '01 555 0100', sru: { url } };
  const city = await openCity({ libraries: { ...LIBRARIES, college } });
  const { items } = await city.call('GET', '/search?query=emma');
  answering = false;
  await city.setClock('2027-03-11T09:00:00Z');
  await launchApp({ path: `/items/${items[0].id}`, member: await city.addMember() });

  const shelf = within(await screen.findByLabelText('College Library'));
  expect(shelf.getByText(/did not respond. Its copies were last confirmed yesterday at 12:0/)).toBeOnTheScreen();
  expect(shelf.getByRole('button', { name: 'Call 01 555 0100' })).toBeOnTheScreen();
  expect(screen.getByText('Ask at College Library')).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: /^Reserve/ })).toBeNull();
});
