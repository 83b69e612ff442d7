import assert from 'node:assert/strict';

import { readCover } from '../../server/covers/googleBooks';
import { CopyReader, detectHoldings } from '../../server/marc/holdings';
import { listingOf } from '../../server/marc/listing';
import { fieldsOf } from '../../server/marc/record';
import type { HoldingsSystem } from '../../server/marc/systems';
import { readSruReply } from '../../server/remote/sruReply';
import type { Check, Samples } from './samples';

/** Separate holdings records (MFHD) are no copies, and have no system. */
function systemNamed(name: string): HoldingsSystem | undefined {
  return (
    (['koha', 'symphony'] as const).find((system) => name.toLowerCase().includes(system)) ??
    (name.includes('III') ? 'sierra' : undefined)
  );
}

function marcChecks(samples: Samples, file: string, count: number): Check[] {
  const holdings = samples.expected.holdings.find((entry) => entry.file === file);
  const system = holdings && systemNamed(holdings.system);
  return [
    [
      `${file}: ${count} records`,
      () => {
        const records = samples.records(file);
        assert.equal(records.length, count);
        for (const { index, controlNumber } of samples.expected.records.filter((entry) => entry.file === file)) {
          assert.equal(fieldsOf(records[index] ?? assert.fail(), '001')[0]?.content.trim() ?? null, controlNumber);
        }
      },
    ],
    [
      `${file}: ${system ? `${holdings.copies} copies from ${system}` : 'no copies'}`,
      () => {
        const records = samples.records(file);
        const layout = detectHoldings(records);
        assert.deepEqual(layout, system && { system, tags: [holdings.tag] });
        if (!layout || !holdings) return;
        const branches: Record<string, number> = {};
        const reader = new CopyReader({
          ...detectHoldings(records),
          tags: [holdings.tag],
          subfields: { location: holdings.branchSubfield },
        });
        for (const { location: branch = '' } of records.flatMap((record) => reader.copiesOf(record))) {
          branches[branch] = (branches[branch] ?? 0) + 1;
        }
        assert.deepEqual(branches, holdings.branches);
      },
    ],
  ];
}

const SRU_REPLIES = [
  { file: 'sru/sru-loc.xml', total: 2525, diagnostics: 0 },
  { file: 'sru/sru-alma.xml', total: 3, diagnostics: 0 },
  { file: 'sru/sru-zdb.xml', total: 8, diagnostics: 0 },
  { file: 'sru/alma_zero_hits.xml', total: 0, diagnostics: 0 },
  { file: 'sru/alma_diagnostic.xml', total: 0, diagnostics: 1 },
];

function sruCheck(samples: Samples, { file, ...expected }: (typeof SRU_REPLIES)[number]): Check {
  return [
    `${file}: as an SRU reply`,
    async () => {
      const reply = await readSruReply([samples.text(file)], async (step) => step());
      const { total, diagnostics, records } = reply ?? assert.fail('It was not read.');
      assert.deepEqual(
        { total, diagnostics: diagnostics.length, records: records.length },
        { ...expected, records: samples.expected.recordCounts[file] },
      );
    },
  ];
}

/** Checks of what is read from each file, with no database. */
export function readerChecks(samples: Samples): Check[] {
  const cover = (file: string): ReturnType<typeof readCover> =>
    readCover(JSON.parse(samples.text(file)), '9780316452502');
  const described = (file: string): unknown[] => samples.records(file).map((record) => listingOf(record));
  return [
    ...Object.entries(samples.expected.recordCounts).flatMap(([file, count]) => marcChecks(samples, file, count)),
    [
      'ISO 2709 and MARCXML twins give the same titles',
      () =>
        assert.deepEqual(
          described('marc/traject/test_data.utf8.mrc'),
          described('marc/traject/test_data.utf8.marc.xml'),
        ),
    ],
    ...SRU_REPLIES.map((reply) => sruCheck(samples, reply)),
    [
      'Google Books: a cover, no match and a refusal',
      () => {
        assert.match(
          cover('google-books/google-books-volume-search.json').coverUrl ?? '',
          /^https:\/\/books\.google\./,
        );
        assert.deepEqual(cover('derived/google_books_no_items_200.json'), {});
        assert.throws(() => cover('derived/google_books_bad_key_400.json'), { name: 'ZodError' });
      },
    ],
  ];
}
