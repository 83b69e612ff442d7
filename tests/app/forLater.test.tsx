import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { FlatList } from 'react-native';

import { MAX_FOR_LATER } from '../../contract/rules/limits';
import { setAirplaneMode } from './standIns/netInfo';
import { stored } from './standIns/storage';
import { buttons, launchApp, seeScreen, signInThroughForm, tap } from './support/app';
import { openConnectedCity } from './support/connectedCity';
import { network } from './support/network';
import { cityWithMember } from './support/scenes';

const SAVED = /^Saved for later/;

/** Emma is in at the member's library, Dune at another, and Beloved is out. */
async function withList() {
  const { city, member } = await cityWithMember();
  const beloved = await city.addItem('Beloved', [{ libraryId: 'central', status: 'onLoan' }]);
  const dune = await city.addItem('Dune', [{ libraryId: 'central', status: 'onLoan' }, { libraryId: 'riverside' }]);
  const emma = await city.addItem('Emma');
  for (const { id } of [beloved, dune, emma]) await city.callAs(member, 'PUT', `/me/list/${id}`);
  const listed = async (who = member) => (await city.callAs(who, 'GET', '/me/list')).items.map(({ title }) => title);
  return { city, member, emma, listed, ulysses: await city.addItem('Ulysses') };
}

function seeTitles(...titles: string[]) {
  const shown = () => buttons(/^Remove /).map(({ props }) => props.accessibilityLabel);
  return waitFor(() => expect(shown()).toEqual(titles.map((title) => `Remove ${title}`)));
}

describe('the list', () => {
  test("says what is in at the member's library, shows only that, and follows a loan", async () => {
    const { city, member, emma } = await withList();
    await launchApp({ member, path: '/for-later' });
    await seeTitles('Emma', 'Dune', 'Beloved');
    expect(await screen.findByRole('button', { name: 'On the shelf at your library' })).toHaveTextContent(/Emma/);
    expect(screen.getByRole('button', { name: 'Available at 1 other library' })).toHaveTextContent(/Dune/);
    await tap('On the shelf at Central Library (1)', 'checkbox');
    await seeTitles('Emma');

    await tap(/^Emma/);
    await seeScreen('Emma');
    await city.call('POST', '/staff/checkouts', { cardNo: member.cardNo, barcode: emma.barcodes[0] });
    await tap('Back');
    await screen.findByText('None of them is on the shelf');
    await tap('Show the whole list');
    await seeTitles('Emma', 'Dune', 'Beloved');
  });

  test('removes a title although the reply is lost, and Undo brings it back', async () => {
    const { member, listed } = await withList();
    await launchApp({ member, path: '/for-later' });
    network.loseReply(/^DELETE/);
    await tap('Remove Dune');
    await seeTitles('Emma', 'Beloved');
    await tap('Undo');
    await seeTitles('Dune', 'Emma', 'Beloved');
    expect(await listed()).toEqual(['Dune', 'Emma', 'Beloved']);
  });

  test('keeps a title whose removal never arrived, and says why', async () => {
    const { member } = await withList();
    await launchApp({ member, path: '/for-later' });
    network.drop(/^DELETE/);
    await tap('Remove Dune');
    await screen.findByText(/^The library did not answer/);
    await seeTitles('Emma', 'Dune', 'Beloved');
  });

  test('offline, it gives its age, speaks of the shelves in the past and removes nothing', async () => {
    const { city, member } = await withList();
    await launchApp({ member, path: '/for-later' });
    await screen.findByText('On the shelf at your library');
    await city.setClock('2027-03-11T09:00:00Z');
    setAirplaneMode(true);
    await launchApp({ path: '/for-later?availableOnly=true' });

    await screen.findByText(/^You are offline. Last updated yesterday at 12:0/);
    await seeTitles('Emma');
    expect(screen.getByText('Was available at your library')).toBeOnTheScreen();
    expect(screen.getByRole('button', { name: 'Remove Emma' })).toBeDisabled();
  });

  test('a saved copy from long ago does not claim the present while the reply is on its way', async () => {
    const { city, member } = await withList();
    await launchApp({ member, path: '/for-later' });
    await screen.findByText('On the shelf at your library');
    await city.setClock('2027-03-11T09:00:00Z');
    const { release } = network.holdReplies('GET /me/list');
    await launchApp({ path: '/for-later' });
    await screen.findByText('Was available at your library');
    release();
    await screen.findByText('On the shelf at your library');
  });

  test('a title that the catalogue has lost leads to a search for it', async () => {
    const { city, member, emma } = await withList();
    await city.call('DELETE', `/staff/items/${emma.id}`);
    await city.addItem('Emma', undefined, { authors: ['Another Edition'] });
    await launchApp({ member, path: '/for-later' });
    await tap(/^Not in the catalogue/);
    await seeScreen('Results');
    await screen.findByText(/Another Edition/);
  });

  test("with a city's own system, it says when the shelves were counted", async () => {
    const { city, ann, pathOf } = await openConnectedCity('bare');
    await city.callAs(ann, 'PUT', (await pathOf('Amber Harbour')).replace('/items', '/me/list'));
    await launchApp({ member: ann, path: '/for-later' });
    await seeTitles('Amber Harbour');
    expect(screen.getByText(/today at 12:0/)).toBeOnTheScreen();
  });

  test("Sign out wipes it, and a late reply does not land in the next member's", async () => {
    const { city, member } = await withList();
    const { store, persistor } = await launchApp({ member, path: '/for-later' });
    await seeTitles('Emma', 'Dune', 'Beloved');
    const held = async () => (
      await persistor.flush(),
      JSON.stringify([store.getState().slots[0].savedForLater, [...stored.plain]])
    );
    expect(await held()).toContain('Beloved');

    const late = network.holdReplies('GET /me/list', 1);
    await tap('Remove Emma');
    await late.held;
    await tap('Back');
    await tap('Settings');
    await tap('Sign out');
    await screen.findByText('You are signed out.');
    expect(await held()).not.toContain('Beloved');

    await tap(/^For later/);
    await signInThroughForm(await city.addMember());
    await screen.findByText('Nothing saved yet');
    late.release();
    await tap('Find a book');
    await seeScreen('Search');
    expect(await held()).not.toContain('Beloved');
  });
});

describe("a title's button", () => {
  test('saves it although the reply is lost, leads to the list, and removes it again', async () => {
    const { member, listed, ulysses } = await withList();
    await launchApp({ member, path: `/items/${ulysses.id}` });
    network.loseReply(/^PUT/);
    await tap('Save for later');
    await tap('View list');
    await seeTitles('Ulysses', 'Emma', 'Dune', 'Beloved');
    await tap('Back');
    await tap(SAVED);
    await screen.findByRole('button', { name: 'Save for later' });
    expect(await listed()).toEqual(['Emma', 'Dune', 'Beloved']);
  });

  test('leads a guest through Sign-in, and then saves it', async () => {
    const { member, listed, ulysses } = await withList();
    await launchApp({ path: `/items/${ulysses.id}` });
    await tap('Save for later');
    await signInThroughForm(member);
    await screen.findByRole('button', { name: SAVED });
    expect(await listed()).toContain('Ulysses');
  });

  test('saves nothing for a guest who turned back, and signs in for something else', async () => {
    const { city, member } = await cityWithMember();
    const { id } = await city.lend(await city.addMember(), 'Ulysses');
    await launchApp({ path: `/items/${id}` });
    await tap('Save for later');
    await seeScreen('Sign in');
    await tap('Back');
    fireEvent.press((await screen.findAllByRole('button', { name: /^Sign in to reserve/ }))[0]);
    await signInThroughForm(member);
    await screen.findAllByRole('button', { name: /^Reserve/ });
    expect(network.calls(/^PUT/)).toEqual([]);
  });

  test('with a full list of long titles, it knows the oldest, explains the limit, and all are there offline', async () => {
    const { city, member } = await cityWithMember();
    const { token } = await city.call('POST', '/session', member);
    const items = [];
    for (let at = 0; at <= MAX_FOR_LATER; at++) {
      items.push(await city.addItem(`${at} ${'long '.repeat(190)}`, undefined, { subtitle: 'wide '.repeat(190) }));
      if (at < MAX_FOR_LATER) await city.call('PUT', `/me/list/${items[at].id}`, undefined, token);
    }
    await launchApp({ member, path: `/items/${items[0].id}` });
    await screen.findByRole('button', { name: SAVED });
    await launchApp({ path: `/items/${items[MAX_FOR_LATER].id}` });
    await tap('Save for later');
    await screen.findByText(/^For later holds up to 500 titles/);

    setAirplaneMode(true);
    await launchApp({ path: '/for-later' });
    await screen.findByText(/^500 titles/);
    expect(screen.UNSAFE_getAllByType(FlatList).at(-1)?.props.data).toHaveLength(MAX_FOR_LATER);
  }, 120_000);
});
