import { screen, waitFor } from '@testing-library/react-native';

import { asMember } from '../browser/support/ownSystem';
import { PretendLibrary } from '../server/connectors/pretendLibrary';
import { otherApps } from './standIns/otherApps';
import { buttons, launchApp, seeGone, seeScreen, signInThroughForm, tap } from './support/app';
import { openCity } from './support/city';
import { openConnectedCity } from './support/connectedCity';
import { network } from './support/network';

describe.each(['full', 'bare'] as const)('with a %s system', (kind) => {
  test('an overdue loan that the catalogue lacks shows with no link, and is renewed', async () => {
    const { ann, library } = await openConnectedCity(kind);
    await launchApp({ member: ann, path: '/my-library' });
    await screen.findByText('Was due Mon 1 Mar');
    expect(buttons(/^Lent From Afar/)).toHaveLength(0);
    expect(buttons(/^Amber Harbour/)).toHaveLength(1);
    expect(screen.queryByText('Loan limits')).toBeNull();

    await tap('Renew Lent From Afar');
    await screen.findByText('Renewed');
    expect(library.writes).toEqual(['renew B104']);
  });

  test('Settings and the Guide leave out what only the built-in system has', async () => {
    const { ann } = await openConnectedCity(kind);
    await launchApp({ member: ann, path: '/settings' });
    await screen.findByText('Home library: Riverside');
    await seeGone('My data');
    expect(screen.queryByText(/Change password|Keep my loan history/)).toBeNull();

    await launchApp({ path: '/settings/password' });
    await screen.findByText('Not available in the app');
    await launchApp({ path: '/guide/central' });
    await screen.findByRole('button', { name: 'Call 01 555 0100' });
    expect(screen.queryByText('Loan limit')).toBeNull();
  });

  test('an expired card sees why, is offered no Renew or Reserve, and does not claim to be valid', async () => {
    const library = new PretendLibrary();
    library.lend(library.expired, library.stock('Kestrel Moor'));
    const { pathOf } = await openConnectedCity(kind, library);
    await launchApp({ member: asMember(library.expired), path: '/my-library' });
    await screen.findByText('Kestrel Moor');
    screen.getByText('This card expired on 1 Jan 2020. Please renew it at your library.');
    expect(buttons(/^Renew/)).toHaveLength(0);
    await tap(/^Call 01 555 0200/);
    await waitFor(() => expect(otherApps.opened).toEqual(['tel:015550200']));

    await launchApp({ path: await pathOf('Heron Road') });
    await screen.findByText(/^This card expired/);
    expect(buttons(/^Reserve/)).toHaveLength(0);
    await launchApp({ path: '/card' });
    await screen.findByText('This card expired on 1 Jan 2020.');
    expect(screen.queryByText(/Valid as of/)).toBeNull();
  });

  test('while it is away, what was saved shows, search works, and nobody is signed out', async () => {
    const { ann, standIn, city } = await openConnectedCity(kind);
    await launchApp({ member: ann, path: '/my-library' });
    await screen.findByText('Amber Harbour');
    await tap('Back');
    await screen.findByText(/^1 to collect/);
    // From another device, so that the backend has no answer of the last few seconds to give.
    await city.callAs(ann, 'POST', '/me/renewals', { loans: [(await city.callAs(ann, 'GET', '/me/loans')).items[0]] });
    standIn.isLimiting = true;

    for (const [path, shown] of [
      ['/my-library', 'Amber Harbour'],
      ['/reservations', 'Granite Kite'],
      ['/card', 'Valid as of 10 Mar 2027'],
    ]) {
      const { store } = await launchApp({ path });
      await screen.findByText(/^This could not be refreshed. Last updated today at 12:0/);
      screen.getByText(shown);
      expect(store.getState().slots[0].session.token).toBeDefined();
    }
    await launchApp({ path: '/results?query=heron' });
    await screen.findByText('1 result');
    screen.getByText(/^Availability was last updated today at 12:0/);
  });
});

test('sign-ins that the system did not answer do not lock the form', async () => {
  const { ann, standIn } = await openConnectedCity('bare');
  standIn.isLimiting = true;
  await launchApp({ path: '/sign-in' });
  for (let tries = 1; tries <= 6; tries++) {
    await signInThroughForm(ann);
    await waitFor(() => expect(network.calls('POST /session')).toHaveLength(tries));
    await screen.findByText(/system had a problem/);
  }
  standIn.isLimiting = false;
  await signInThroughForm(ann);
  await screen.findByText(/^Hello, Ann/);
});

test('a bare system has no Loan History, and no count or reason is invented', async () => {
  const { ann } = await openConnectedCity('bare');
  await launchApp({ member: ann, path: '/my-library' });
  await tap('Renew Copper Lane');
  await screen.findByText('The library did not renew this. Please ask at your library.');
  expect(screen.queryByText(/renewals? (used|left)/)).toBeNull();
  expect(buttons('Loan History')).toHaveLength(0);
  await tap('Back');
  await seeScreen('Testford');
  expect(buttons('Loan History')).toHaveLength(0);

  await launchApp({ path: '/history' });
  await screen.findByText('Not available in the app');
  expect(network.calls('GET /me/history')).toHaveLength(0);
});

test('a full system gives renewals left, and past loans', async () => {
  const { ann } = await openConnectedCity('full');
  await launchApp({ member: ann, path: '/my-library' });
  await screen.findAllByText('2 renewals left');
  screen.getByText('No renewals left');
  expect(buttons('Renew Copper Lane')).toHaveLength(0);
  await tap('Loan History');
  await screen.findByText('Dusty Atlas');
});

test('a renewal that leaves the due date as it was says so', async () => {
  const library = new PretendLibrary();
  library.loans[0].dueDate = '2027-03-31';
  const { ann } = await openConnectedCity('full', library);
  await launchApp({ member: ann, path: '/my-library' });
  await tap('Renew Amber Harbour');
  await screen.findByText('The due date stays the same.');
});

test('a blocked card sees why, with its balance in the city’s currency or as a plain number', async () => {
  const library = new PretendLibrary();
  library.barred.balance = 12.5;
  const { city } = await openConnectedCity('bare', library);
  await launchApp({ member: asMember(library.barred), path: '/my-library' });
  await screen.findByText('Iron Ferry');
  screen.getByText('This card cannot be used just now. Please ask at your library.');
  screen.getByText('You owe 12.50.');
  expect(buttons(/^Renew/)).toHaveLength(0);

  await city.call('PUT', '/staff/city', { currency: 'EUR' });
  await launchApp({ path: '/my-library' });
  await screen.findByText('You owe €12.50.');
});

test('a renewal that the system has not confirmed gives the backend’s advice', async () => {
  const library = new PretendLibrary();
  const { ann, standIn } = await openConnectedCity('bare', library);
  await launchApp({ member: ann, path: '/my-library' });
  library.renew = () => undefined;
  Object.assign(standIn, { rewrite: (reply: string) => (reply.startsWith('30') ? undefined : reply) });
  await tap('Renew Amber Harbour');
  await screen.findByText(/system had a problem/);
  await tap('Renew Amber Harbour');
  await screen.findByText(/has not confirmed the last try/);
});

describe('Renew all', () => {
  /** The backend's reply when it had time for none but the first, which it refused. */
  async function slowRound(progress: boolean) {
    const { ann, city, library } = await openConnectedCity('bare');
    const { items } = await city.callAs(ann, 'GET', '/me/loans');
    const refused = items.slice(0, 4).map(({ id }, at) => ({
      id,
      ...(progress && at === 0
        ? { code: 'too_soon', message: 'Too early.' }
        : { code: 'not_tried', message: 'No time.' }),
    }));
    await launchApp({ member: ann, path: '/my-library' });
    await tap('Renew all');
    return { library, answer: () => network.answer('POST /me/renewals', 200, { renewed: [], refused }, 1) };
  }

  test('sends again those that were not tried', async () => {
    const { library, answer } = await slowRound(true);
    answer();
    await tap('Confirm: renew 4');
    await screen.findByText('2 of 4 renewed');
    screen.getByText('Too early.');
    expect(screen.queryByText('No time.')).toBeNull();
    expect(library.writes).toEqual(['renew B101', 'renew B102']);
  });

  test('counts what a later round renewed though its reply was lost', async () => {
    const { answer } = await slowRound(true);
    network.loseReply('POST /me/renewals');
    answer();
    await tap('Confirm: renew 4');
    await screen.findByText('2 of 4 renewed');
  });

  test('stops when a round settles none', async () => {
    const { answer } = await slowRound(false);
    answer();
    await tap('Confirm: renew 4');
    await screen.findByText('Nothing was renewed');
    expect(network.calls('POST /me/renewals')).toHaveLength(1);
  });
});

test('a city that names no features has those of release 1.0.0', async () => {
  const city = await openCity();
  const member = await city.addMember();
  await city.lend(member, 'Persuasion');
  const { features: _, ...asBefore } = await city.call('GET', '/city');
  network.answer('GET /city', 200, asBefore);
  await launchApp({ member, path: '/my-library' });
  await screen.findByText('Loan limits');
  expect(buttons(/^(Renew Persuasion|Loan History)$/)).toHaveLength(2);
});
