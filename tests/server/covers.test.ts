import { expect, test } from 'vitest';

import { completeIsbn13 } from '../../contract/rules/isbn';
import { MINUTE_MS } from '../../server/time';
import { type Answer, body, startStandIn, status } from './support/standIn';
import { openTestCity } from './support/testCity';

const [ISBN, OTHER_ISBN] = ['9780140449136', '9791090636071'];
const COVER = { coverUrl: 'https://books.example/content?id=a&zoom=1', infoUrl: 'https://books.example/books?id=a' };

const UNAVAILABLE = { unavailable: true };

const PICTURED = {
  imageLinks: { thumbnail: 'http://books.example/content?id=a&zoom=1' },
  infoLink: 'http://books.example/books?id=a',
};
const known = (identifier: string, info: object = PICTURED) => ({ ...info, industryIdentifiers: [{ identifier }] });
const volumes = (...infos: object[]) => body(JSON.stringify({ items: infos.map((volumeInfo) => ({ volumeInfo })) }));
const FOUND = volumes(known(OTHER_ISBN), known(ISBN));

async function openCity(answer: Answer, key = 'secret-key') {
  const google = await startStandIn(answer);
  const env = { GOOGLE_BOOKS_API_KEY: key, GOOGLE_BOOKS_URL: google.url, GOOGLE_BOOKS_COUNTRY: 'IE' };
  const city = await openTestCity({ env });
  for (const isbn of [ISBN, OTHER_ISBN]) await city.addItem(isbn, { isbn });
  return { ...city, google, cover: (isbn = ISBN) => city.guest.call('GET', `/covers/${isbn}`) };
}

test('a cover comes with https addresses, and costs one call however often it is wanted', async () => {
  const { cover, google, guest } = await openCity(FOUND);
  const replies = [...(await Promise.all([cover(), cover()])), await cover('0-14-044913-2')];
  expect(replies.map((reply) => reply.body)).toEqual([COVER, COVER, COVER]);
  expect(google.asked).toMatchObject([{ q: `isbn:${ISBN}`, key: 'secret-key', country: 'IE' }]);
  expect((await guest.get('/city')).coverLookup).toBe(true);
});

test('the volume with the right ISBN is chosen, by its ten-digit form too', async () => {
  const wrong = known(OTHER_ISBN, { ...PICTURED, imageLinks: { thumbnail: 'http://books.example/wrong' } });
  const { cover, google } = await openCity(volumes(wrong, known('0140449132')));
  expect((await cover()).body).toEqual(COVER);
  expect(google.asked[0].fields).toContain('industryIdentifiers');
});

test('without a key nothing is asked', async () => {
  const { cover, google, guest } = await openCity(FOUND, '');
  expect((await cover()).body).toEqual({});
  expect((await guest.get('/city')).coverLookup).toBe(false);
  expect(google.asked).toEqual([]);
});

test('only ISBNs that the catalogue holds are looked up', async () => {
  const { cover, google } = await openCity(FOUND);
  expect(await cover('9780306406157')).toMatchObject({ status: 200, body: {} });
  expect((await cover('9780140449137')).status).toBe(400);
  expect(google.asked).toEqual([]);
});

test.each<[string, Answer]>([
  ['no match', body('{}')],
  ['a match with no picture', volumes(known(ISBN, { infoLink: COVER.infoUrl }))],
  ['a picture that is no web address', volumes(known(ISBN, { imageLinks: { thumbnail: 'javascript:alert(1)' } }))],
  ["another book's picture", volumes(known(OTHER_ISBN), PICTURED)],
])('%s is remembered as no cover', async (_, answer) => {
  const { cover, google } = await openCity(answer);
  expect([(await cover()).body, (await cover()).body]).toEqual([{}, {}]);
  expect(google.asked).toHaveLength(1);
});

test.each<[string, Answer]>([
  ['429', status(429)],
  ['403', status(403)],
  ['400', status(400)],
])('after %s look-ups pause, and known covers still show', async (_, failure) => {
  const { cover, google, clock } = await openCity(FOUND);
  await cover(OTHER_ISBN);
  google.answer = failure;
  const failed = await cover();
  expect([failed.status, failed.body, failed.headers['cache-control']]).toEqual([200, UNAVAILABLE, 'no-store']);

  google.answer = FOUND;
  clock.advance(15 * MINUTE_MS - 1);
  expect([(await cover()).body, (await cover(OTHER_ISBN)).body]).toEqual([UNAVAILABLE, COVER]);
  expect(google.asked).toHaveLength(2);
  clock.advance(1);
  expect((await cover()).body).toEqual(COVER);
});

test.each<[string, Answer]>([
  ['503', status(503)],
  ['a web page', body('<html></html>')],
])('%s fails one look-up, and pauses them for a minute only after five books in a row', async (_, failure) => {
  const { cover, google, clock, addItem } = await openCity(failure);
  const isbns = [1, 2, 3, 4, 5].map((digit) => completeIsbn13(`97800000000${digit}`));
  for (const isbn of isbns) await addItem(isbn, { isbn });
  for (const isbn of [ISBN, ISBN, ISBN, ...isbns.slice(0, 3)]) expect((await cover(isbn)).body).toEqual(UNAVAILABLE);
  google.answer = FOUND;
  expect((await cover()).body).toEqual(COVER);

  google.answer = failure;
  for (const isbn of isbns) await cover(isbn);
  expect(google.asked).toHaveLength(12);
  google.answer = FOUND;
  clock.advance(MINUTE_MS - 1);
  expect((await cover(OTHER_ISBN)).body).toEqual(UNAVAILABLE);
  clock.advance(1);
  expect((await cover(OTHER_ISBN)).body).toEqual(COVER);
});
