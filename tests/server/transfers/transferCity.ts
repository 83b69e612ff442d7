import { csv, openImportCity } from '../import/importCity';

/** Each copy is "barcode,library,status". */
export const exported = (...copies: string[]) =>
  csv('id,title,barcode,library,status', ...copies.map((copy) => `1,Amber Harbour,${copy}`));

/** A city that holds these copies of one title, and the verbs of its members and its desks. */
export async function openTransferCity(copies = ['c1,central,In'], transfers = true) {
  const city = await openImportCity();
  const { staff } = city;
  await staff.put('/staff/city', { transfers });
  await city.load('catalog', exported(...copies));
  const itemId: string = (await city.item('amber')).id;

  async function addMember(cardNo: string) {
    const member = await city.addMember(cardNo);
    const reservation = async () => (await member.get('/me/reservations')).items[0];
    const path = async () => `/me/reservations/${(await reservation()).id}`;
    return {
      ...member,
      reservation,
      reserve: (libraryId: string) => member.call('POST', '/me/reservations', { itemId, libraryId }),
      change: async (change: object) => member.call('PATCH', await path(), change),
      cancel: async () => member.post(`${await path()}/cancel`),
      borrow: (barcode: string) => staff.call('POST', '/staff/checkouts', { cardNo, barcode }),
      messages: async () => (await member.get('/me/messages')).items.map(({ body }) => body),
      loan: async () => (await member.get('/me/loans')).items[0],
    };
  }

  return {
    ...city,
    itemId,
    ann: await addMember('200001'),
    bo: await addMember('200002'),
    cy: await addMember('200003'),
    scan: (barcode: string, libraryId?: string) => staff.post('/staff/checkins', { barcode, libraryId }),
    listed: async (list: 'pull' | 'reshelve', libraryId = '') =>
      (await staff.get(`/staff/${list}-list?libraryId=${libraryId}`)).items.map(({ barcode }) => barcode),
    available: async () => (await city.search('amber')).items[0].availableCopies,
  };
}

export const refusal = (code: string, status = 409) => ({ status, body: { code } });
