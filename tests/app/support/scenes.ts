import type { TestMember } from '../../browser/support/backOffice';
import { openCity, type TestCity } from './city';

export async function cityWithMember() {
  const city = await openCity();
  return { city, member: await city.addMember() };
}

/** The member joins the queue for a new title, whose only copy someone else has. */
export async function queueFor(city: TestCity, member: TestMember, title: string) {
  const item = await city.lend(await city.addMember(), title);
  const { id } = await city.callAs(member, 'POST', '/me/reservations', { itemId: item.id, libraryId: 'central' });
  return { ...item, reservationId: id };
}

export async function loansOf(city: TestCity, member: TestMember) {
  return (await city.callAs(member, 'GET', '/me/loans')).items;
}
