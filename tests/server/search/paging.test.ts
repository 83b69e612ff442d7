import { expect, test } from 'vitest';

import { copyAt, openTestCatalogue } from '../support/testCatalogue';

interface Results {
  items: { id: string; title: string }[];
  next?: string;
}

const idsOf = (...pages: Results[]) => pages.flatMap(({ items }) => items.map(({ id }) => id));

/** Hits for "sea" in three tiers, each with one copy whose barcode is its control number. */
const shelf = (count: number, from = 0) =>
  Array.from({ length: count }, (_, at) => ({
    controlNumber: `n${from + at}`,
    title: ['Sea', `Sea ${at}`, `Book ${at}`][at % 3] as string,
    publisher: 'Sea Press',
    year: 1990 + (at % 30),
    copies: [copyAt('central', { barcode: `n${from + at}` })],
  }));

async function openShelf(count: number, filters: Record<string, string> = {}) {
  const city = await openTestCatalogue();
  await city.save(shelf(count));
  const page = (number: number, after = ''): Promise<Results> =>
    city.search('sea', { ...filters, page: String(number), after });
  async function pagesAfter({ next }: Results, number = 2): Promise<Results[]> {
    if (!next) return [];
    const results = await page(number, next);
    return [results, ...(await pagesAfter(results, number + 1))];
  }
  const numbered = await Promise.all(Array.from({ length: Math.ceil(count / 20) }, (_, at) => page(at + 1)));
  return { ...city, page, pagesAfter, numbered, first: numbered[0] as Results };
}

const barcodeOf = (id: string) => id.replace(/.*-/, '');

test('`after` gives the same pages as their numbers do, and the last has no `next`', async () => {
  const { first, numbered, pagesAfter, page } = await openShelf(100);
  expect([first, ...(await pagesAfter(first))]).toEqual(numbered);
  expect(idsOf(await page(1, numbered[3]?.next))).toEqual(idsOf(...numbered).slice(80));
});

test('"Available now" skips no row when staff lend titles of page 1, its last row included', async () => {
  const { first, numbered, page, pagesAfter, staff, addMember } = await openShelf(70, { availableOnly: 'true' });
  const { cardNo } = await addMember('100001');
  for (const id of idsOf(first).slice(-2)) await staff.post('/staff/checkouts', { cardNo, barcode: barcodeOf(id) });
  expect(idsOf(await page(2, first.next))).toEqual(idsOf(...numbered).slice(20, 40));
  expect(idsOf(first, ...(await pagesAfter(first)))).toEqual(idsOf(...numbered));
});

test('no row repeats when pages of new titles come in above', async () => {
  const { first, numbered, pagesAfter, save } = await openShelf(70);
  await save(shelf(90, 100).map((record) => ({ ...record, title: 'Sea', year: 2027 })));
  expect(idsOf(first, ...(await pagesAfter(first)))).toEqual(idsOf(...numbered));
});

test('a lone hit that is left is on the side of the cursor where it was', async () => {
  for (const [kept, expected] of [[0, 0] as const, [20, 1] as const]) {
    const { first, numbered, page, remove } = await openShelf(21);
    await remove(
      idsOf(...numbered)
        .toSpliced(kept, 1)
        .map(barcodeOf),
    );
    expect((await page(2, first.next)).items).toHaveLength(expected);
  }
});

test('paging stops at 1,000 hits', async () => {
  const { first, pagesAfter } = await openShelf(1030);
  expect(new Set(idsOf(first, ...(await pagesAfter(first)))).size).toBe(1000);
});

test.each(['nonsense', btoa('[0,"1"]'), btoa('[1,2,3]')])('the cursor %s is refused', async (after) => {
  const { guest } = await openTestCatalogue();
  const { status, body } = await guest.call('GET', `/search?${new URLSearchParams({ query: 'sea', after })}`);
  expect([status, body.message]).toEqual([400, expect.stringContaining('`next`')]);
});
