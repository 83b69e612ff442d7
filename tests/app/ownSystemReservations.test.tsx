import { screen, waitFor, within } from '@testing-library/react-native';

import { PretendLibrary } from '../server/connectors/pretendLibrary';
import { otherApps } from './standIns/otherApps';
import { buttons, launchApp, seeGone, signInThroughForm, tap } from './support/app';
import { openConnectedCity } from './support/connectedCity';
import { network } from './support/network';

async function openReservations(kind: 'full' | 'bare', library?: PretendLibrary) {
  const scene = await openConnectedCity(kind, library);
  await launchApp({ member: scene.ann, path: '/reservations' });
  await screen.findByText('Fern Valley');
  return { ...scene, hold: scene.library.holdsOf(scene.library.ann)[0] };
}

describe('with a full system', () => {
  test('a title has one Reserve, whose choice of library starts at the member’s own', async () => {
    const { ann, library, pathOf } = await openConnectedCity('full');
    await launchApp({ member: ann, path: await pathOf('Heron Road') });
    await screen.findByText('Reserve the next copy');
    await tap('Reserve Heron Road');
    expect(screen.getByRole('radio', { checked: true })).toHaveTextContent(/Riverside/);
    expect(screen.queryByText(/in line|waiting|last updated/)).toBeNull();
    await tap('Hilltop', 'radio');
    network.loseReply('POST /me/reservations');
    await tap('Confirm');
    await screen.findByText('Reserved at Hilltop.');
    await screen.findByText('You have reserved this');
    expect(library.holds.at(-1)).toMatchObject({ patronId: library.ann.id, branch: 'HILLTOP' });
    expect(library.writes.filter((write) => write.startsWith('reserve'))).toHaveLength(1);
  });

  test('a guest sees how old the copies are, signs in, and can reserve one that is on a shelf', async () => {
    const { ann, pathOf } = await openConnectedCity('full');
    await launchApp({ path: await pathOf('Juniper Tide') });
    await screen.findByText(/^Availability was last updated today/);
    await tap('Sign in to reserve');
    await signInThroughForm(ann);
    await screen.findByRole('button', { name: 'Reserve Juniper Tide' });
    screen.getByText('On the shelf at Central Library');
    expect(buttons(/^Reserve/)).toHaveLength(1);
  });

  test.each(['arrive', 'are lost'])('one is paused, resumed and moved when the replies %s', async (replies) => {
    const { hold } = await openReservations('full');
    if (replies === 'are lost') network.loseReply(/^PATCH/, Infinity);
    screen.getByText('You are next in line');
    expect(buttons(/^Pause/)).toHaveLength(1);

    await tap('Pause reservation of Fern Valley');
    await tap(/^4 weeks/, 'radio');
    await tap('Confirm');
    await screen.findByText('Paused until Wed 7 Apr');
    expect(hold).toMatchObject({ paused: true, pausedUntil: '2027-04-07' });

    await tap('Resume reservation of Fern Valley');
    await screen.findByText('You are next in line');
    expect(hold.paused).toBeFalsy();

    await tap('Change pickup library for Fern Valley');
    await tap('Central Library', 'radio');
    await tap('Confirm');
    await screen.findByText('You will collect it at Central Library.');
    expect(hold.branch).toBe('CENTRAL');
    await seeGone(/did not answer/);
  });

  test('a Resume that fails says so, and the reservation stays paused', async () => {
    const library = new PretendLibrary();
    library.holdsOf(library.ann)[0].paused = true;
    await openReservations('full', library);
    network.drop(/^PATCH/);
    await tap('Resume reservation of Fern Valley');
    await screen.findByText(/did not answer/);
    screen.getByText('Paused');
  });

  test('one that travels is on its way, and cannot be paused', async () => {
    const library = new PretendLibrary();
    library.holdsOf(library.ann)[0].state = 'inTransit';
    await openReservations('full', library);
    screen.getByText('On its way');
    expect(buttons(/^Pause/)).toHaveLength(0);
  });

  test('Away until… pauses what the system lets it, and names the rest', async () => {
    const library = new PretendLibrary();
    library.hold(library.ann, library.stock('Kestrel Moor').recordId, { state: 'inTransit' });
    const { hold } = await openReservations('full', library);
    await tap('Away until…');
    within(screen.getByLabelText('Cannot be paused')).getByText('It is already on its way.');
    await tap('Confirm');
    await screen.findByText(/^1 reservation paused until Wed 24 Mar. 2 could not be paused/);
    expect(hold).toMatchObject({ paused: true, pausedUntil: '2027-03-24' });
  });

  test.each(['arrives', 'is lost', 'is lost, and so is the list'])('Cancel ends when its reply %s', async (reply) => {
    const { library } = await openReservations('full');
    await tap('Cancel reservation of Fern Valley');
    if (reply !== 'arrives') network.loseReply(/cancel$/);
    if (reply.endsWith('list')) {
      network.drop('GET /me/reservations');
      await tap('Confirm');
      await screen.findByText(/It may have gone through/);
    }
    await tap('Confirm');
    await screen.findByText('“Fern Valley” is no longer reserved.');
    await seeGone('Cancel this reservation?');
    await seeGone('Fern Valley');
    expect(library.writes).toEqual(['cancel 107']);
  });
});

describe('with a bare system', () => {
  test('a title gives a number to call in place of Reserve', async () => {
    const { ann, pathOf } = await openConnectedCity('bare');
    await launchApp({ member: ann, path: await pathOf('Heron Road') });
    await screen.findByText('To reserve it, ask the library.');
    screen.getByText(/^Availability was last updated today/);
    expect(buttons(/reserve/i)).toHaveLength(0);
    await tap('Call 01 555 0100, Central Library');
    await waitFor(() => expect(otherApps.opened).toEqual(['tel:015550100']));
  });

  test('a reservation shows only what is known, and a number to call in place of Cancel', async () => {
    await openReservations('bare');
    expect(screen.queryByText(/^Reserved|in line/)).toBeNull();
    expect(buttons(/^(Cancel|Pause|Change pickup|Fern Valley)/)).toHaveLength(0);
    await tap('Call 01 555 0200 to cancel Fern Valley');
    await waitFor(() => expect(otherApps.opened).toEqual(['tel:015550200']));
  });
});
