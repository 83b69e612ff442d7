import fc from 'fast-check';
import { expect, test } from 'vitest';

import { SEARCH_MODES } from '../../../contract/rules/vocabulary';
import type { CopyRecord } from '../../../server/catalogue/record';
import { openTestCatalogue } from '../support/testCatalogue';

// The reference below reads every record for every search, and shares no code with the real one.

const LIBRARY_IDS = ['central', 'riverside', 'hilltop'];
const word = fc.constantFrom('the', 'sea', 'Sea', 'seas', 'séa', 'seal', 'of', 'a', 'Ørn', 'orn', 'there', 'or', '7');
const words = (maxLength: number) => fc.array(word, { minLength: 1, maxLength }).map((list) => list.join(' '));
const perhaps = <Value>(value: fc.Arbitrary<Value>) => fc.option(value, { nil: undefined, freq: 2 });

const record = fc.record({
  controlNumber: fc.nat(59).map(String),
  title: words(3),
  subtitle: perhaps(words(2)),
  authors: fc.array(fc.tuple(word, word), { maxLength: 2 }),
  publisher: perhaps(words(2)),
  type: fc.constantFrom('book' as const, 'av' as const),
  copies: fc.array(
    fc.record<CopyRecord>({
      library: fc.constantFrom(...LIBRARY_IDS),
      status: fc.constantFrom('available', 'onLoan', 'referenceOnly'),
    }),
    { maxLength: 5 },
  ),
});

const question = fc.record({
  query: fc.oneof(
    words(1),
    words(2),
    words(2).map((text) => text.slice(0, -1).trim() || text),
  ),
  field: fc.constantFrom('all', 'title', 'author', 'publisher'),
  mode: fc.constantFrom(...SEARCH_MODES),
  libraryIds: fc.oneof(fc.constant<string[]>([]), fc.subarray(LIBRARY_IDS)),
  type: fc.constantFrom('', '', 'book', 'av'),
  availableOnly: fc.constantFrom(false, false, true),
});

type Sample<Arbitrary> = Arbitrary extends fc.Arbitrary<infer Value> ? Value : never;
type Stored = Sample<typeof record> & { id: string };
type Question = Sample<typeof question>;

const folded = (text: string) => text.toLowerCase().replaceAll('é', 'e').replaceAll('ø', 'o');
const squeezed = (text: string) => text.toLowerCase().replaceAll(' ', '');

function matches({ title, subtitle, authors, publisher }: Stored, { query, field }: Question, mode: string) {
  const fields = {
    title: [subtitle ? `${title} ${subtitle}` : title],
    author: authors.flatMap(([surname, given]) => [`${surname} ${given}`, `${given} ${surname}`]),
    publisher: publisher ? [publisher] : [],
  };
  const texts = field === 'all' ? Object.values(fields).flat() : fields[field];
  if (mode === 'exact') return texts.some((text) => squeezed(text) === squeezed(query));
  if (mode === 'startsWith') return texts.some((text) => folded(text).startsWith(folded(query)));
  const held = folded(texts.join(' ')).split(' ');
  return folded(query)
    .split(' ')
    .every((typed) => held.includes(typed));
}

function expectedRows(catalogue: Stored[], asked: Question) {
  return catalogue.flatMap((stored) => {
    const copies = stored.copies.filter((copy) => !asked.libraryIds.length || asked.libraryIds.includes(copy.library));
    const availableCopies = copies.filter(({ status }) => status === 'available').length;
    const isHit =
      matches(stored, asked, asked.mode) &&
      (!asked.type || asked.type === stored.type) &&
      (asked.libraryIds.length === 0 || copies.length > 0) &&
      (!asked.availableOnly || availableCopies > 0);
    const isExact = matches(stored, asked, 'exact');
    return isHit ? [{ id: stored.id, availableCopies, totalCopies: copies.length, isExact }] : [];
  });
}

test('after random saves and removals, random searches agree with a plain reading of the rules', async () => {
  const { saveOne, remove, search, indexFaults } = await openTestCatalogue();
  const catalogue = new Map<string, Stored>();
  let hits = 0;
  for (let seed = 1; seed <= 4; seed++) {
    for (const next of fc.sample(record, { seed, numRuns: 50 })) {
      const id = await saveOne({ ...next, authors: next.authors.map((name) => name.join(', ')) });
      catalogue.set(next.controlNumber, { ...next, id });
    }
    const gone = fc.sample(record, { seed: -seed, numRuns: 6 }).map(({ controlNumber }) => controlNumber);
    await remove(gone);
    for (const controlNumber of gone) catalogue.delete(controlNumber);

    for (const asked of fc.sample(question, { seed, numRuns: 100 })) {
      const expected = expectedRows([...catalogue.values()], asked);
      const parameters = Object.fromEntries(Object.entries(asked).map(([name, value]) => [name, String(value)]));
      const rows: { id: string }[] = [];
      for (let page = 1; page === 1 || rows.length === 20 * (page - 1); page++) {
        const { items, total } = await search(asked.query, { ...parameters, page: String(page) });
        expect(total, JSON.stringify(asked)).toBe(expected.length);
        rows.push(...items);
      }
      const byId = (a: { id: string }, b: { id: string }) => a.id.localeCompare(b.id);
      expect(rows.toSorted(byId), JSON.stringify(asked)).toMatchObject(
        expected.map(({ isExact, ...row }) => row).sort(byId),
      );
      const exactIds = expected.filter(({ isExact }) => isExact).map(({ id }) => id);
      const firstIds = rows.slice(0, exactIds.length).map(({ id }) => id);
      if (asked.mode === 'keyword') expect(firstIds.sort(), JSON.stringify(asked)).toEqual(exactIds.sort());
      hits += rows.length;
    }
  }
  expect(hits).toBeGreaterThan(500);
  expect(await indexFaults()).toEqual([]);
}, 120_000);

test('no text at all causes a fault, as a title or as a query, and a title finds itself', async () => {
  const { saveOne, search } = await openTestCatalogue();
  const unit = fc.oneof(
    fc.string({ unit: 'binary', maxLength: 1 }),
    fc.constantFrom(...`ab森 "'\\*%_:&|!(),-´\u0301\u200d\u00ad\u0001\u007f`),
  );
  const texts = fc.sample(fc.string({ unit, minLength: 1, maxLength: 12 }), { seed: 6, numRuns: 120 });
  for (const text of texts.filter((made) => made.trim() && !made.includes('\0'))) {
    const id = await saveOne({ controlNumber: 'only', title: text, authors: [text] });
    for (const mode of SEARCH_MODES) {
      expect((await search(text, { mode })).items, `${mode}: ${JSON.stringify(text)}`).toMatchObject([{ id }]);
    }
  }
}, 120_000);
