import { openAs } from './app';
import type { BackOffice, TestMember } from './backOffice';
import { addCard } from './householdScenes';
import { sees, seesInDialog, type Step, taps } from './steps';

/** The member reserves, for Central Library, a new title whose only copy is on the shelf at Eastgate. */
async function sendFor(staff: BackOffice, member: TestMember, title: string) {
  const { id, barcodes } = await staff.addItem(title, [{ libraryId: 'eastgate' }]);
  await staff.callAs(member, 'POST', '/me/reservations', { itemId: id, libraryId: 'central' });
  await staff.checkIn(barcodes[0]);
  return barcodes[0];
}

async function queueFor(staff: BackOffice, member: TestMember, title: string) {
  const { id } = await staff.lend(await staff.addMember(), title);
  await staff.callAs(member, 'POST', '/me/reservations', { itemId: id, libraryId: 'central' });
}

/** Two cards, with a reservation at each stage and a loan that falls due. */
const asHousehold =
  (path: string): Step =>
  async (page, staff) => {
    const [parent, child] = [await staff.addMember({ name: 'Leila Varga' }), await staff.addMember({ name: 'Sami' })];
    await staff.checkIn(await sendFor(staff, child, 'Owls of the Weir'), 'central');
    await sendFor(staff, parent, 'The Glass Ferry');
    await queueFor(staff, parent, 'A Field Guide to Fog');
    await staff.lend(child, 'The Salt Orchard', { dueIn: 5 });
    await openAs(page, parent, '/cards');
    await addCard(page, child);
    await page.goto(path);
  };

const atTitle =
  (copies: Parameters<BackOffice['addItem']>[1]): Step =>
  async (page, staff) =>
    openAs(page, await staff.addMember(), `/items/${(await staff.addItem('The Ferryman’s Almanac', copies)).id}`);

const atReservations = [asHousehold('/reservations'), sees('reservations.inTransit'), sees('reservations.showCard')];
const away = [...atReservations, taps('away.away'), seesInDialog('The Salt Orchard')];

export const RESERVATION_SCENES: Record<string, Step[]> = {
  'item-send': [atTitle([{ libraryId: 'eastgate' }]), sees('reserve.send')],
  'item-send-elsewhere': [atTitle([{ libraryId: 'central' }]), sees('reserve.sendElsewhere')],
  'item-next-copy': [atTitle([{ libraryId: 'eastgate', status: 'onLoan' }]), sees('pickup.wholeTitle.headline')],
  'item-whose-card': [
    asHousehold('/results?query=orbital'),
    taps('Orbital'),
    taps('reserve.reserveTitle', { title: 'Orbital' }),
    seesInDialog('cards.whose'),
  ],
  'reservations-household': atReservations,
  'reservations-pause': [
    ...atReservations,
    taps('reservations.pauseName', { title: 'A Field Guide to Fog' }),
    seesInDialog('pause.title', { holder: 'Leila Varga' }),
  ],
  'reservations-away': away,
  'reservations-paused': [
    ...away,
    taps('common.confirm'),
    sees('pause.resumeAll'),
    (page) => page.reload(),
    sees('pause.resumeAll'),
  ],
};
