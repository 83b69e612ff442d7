import assert from 'node:assert/strict';

import type { Audience, Format } from '../../contract/rules/vocabulary';
import type { TitleRecord } from '../../server/catalogue/record';
import { listingOf } from '../../server/marc/listing';
import { looseName } from '../../server/plainText';
import { type Mods, modsOf } from './mods';
import type { Check, Samples } from './samples';

const AUDIENCES: Record<string, Audience> = {
  preschool: 'children',
  juvenile: 'children',
  adolescent: 'teens',
  adult: 'adults',
};

/** From ISO 639-2's table, for the codes that the samples use. */
const TWO_LETTERS = new Map(
  `amh am, ara ar, arm hy, chi zh, cze cs, dut nl, eng en, fre fr, geo ka, ger de, gla gd, gle ga, gre el, heb he, hrv hr,
  ita it, jpn ja, kor ko, lat la, nep ne, per fa, por pt, rus ru, san sa, spa es, swe sv, tib bo, urd ur, wel cy`
    .split(/,\s+/)
    .map((pair) => pair.split(' ') as [string, string]),
);

/** This version of MODS has one word for music and speech, and none for large print, so those are labelled. */
function formatIn({ resource, issuance, forms }: Mods): Format | undefined {
  if (!resource && issuance !== 'continuing') return undefined;
  if (resource === 'sound recording') return 'music';
  if (resource === 'moving image') return 'video';
  if (issuance === 'continuing') return 'periodical';
  if (resource !== 'text') return 'other';
  if (forms.includes('electronic')) return 'ebook';
  return forms.some((form) => /^(?:micro|braille)/.test(form)) ? 'other' : 'book';
}

const AGREES: Record<'format' | 'language' | 'audience' | 'series', (ours: TitleRecord, theirs: Mods) => boolean> = {
  format: ({ format }, mods) => format === formatIn(mods),
  language: ({ language }, { language: code = '' }) =>
    language === (TWO_LETTERS.get(code) ?? (/^(?!und|mul|zxx)[a-z]{3}$/.test(code) ? code : undefined)),
  audience: ({ audience }, { audiences }) => audience === audiences.map((word) => AUDIENCES[word]).find(Boolean),
  series: ({ series }, mods) => {
    if (!series) return mods.series.length === 0;
    const words = `${series.name} ${series.number ?? ''}`.split(' ').map(looseName);
    return mods.series.some((text) => words.every((word) => looseName(text).includes(word)));
  },
};

/** Records by their place in the file, from 0. Each was read, and the value given here is right (model-labelled). */
type Label = [file: string, places: number[], field: keyof typeof AGREES, value: string | undefined];

const KOHA = 'derived/koha_sample_952.mrc';
const SOLRMARC = 'marc/solrmarc/specTestRecs.mrc';
const EVERGREEN = 'evergreen/evergreen-holdings.xml';

const LABELS: Label[] = [
  // E-books coded as computer files, with a newer code than the mapping knows, or only in the title.
  ['marc/evergreen/oss.marc', [0, 1, 2, 3, 4, 5, 6, 7, 8], 'format', 'ebook'],
  ['sru/sru-alma.xml', [2], 'format', 'ebook'],
  [KOHA, [399, 400, 407, 411], 'format', 'ebook'],
  // A kit, a slide and a micro-opaque card.
  [SOLRMARC, [32, 53, 57], 'format', 'other'],
  // What the mapping has no word for.
  [SOLRMARC, [26], 'format', 'audiobook'],
  [EVERGREEN, [6], 'format', 'audiobook'],
  [EVERGREEN, [10], 'format', 'largePrint'],
  // Told only by a children's subject heading.
  [EVERGREEN, [4], 'audience', 'children'],
  // The mapping misses 041, and does not know the withdrawn code for Gaelic.
  [KOHA, [229, 231, 245], 'language', 'ru'],
  [KOHA, [234, 235, 236, 237, 238], 'language', 'zh'],
  [KOHA, [239, 240, 241, 242, 243, 244], 'language', 'ar'],
  [KOHA, [55, 80, 81, 96], 'language', 'gd'],
  // The heading is only "Works", so the printed statement is used.
  [KOHA, [143], 'series', 'Arden Shakespeare'],
  [KOHA, [283], 'series', 'The Arden Shakespeare. Third series'],
  // The name is from 830, and the number from 490.
  [EVERGREEN, [11], 'series', 'Studium (Karmelitánské nakladatelství)'],
  // The mapping counts a collection that the title belongs to (760) as a series.
  [SOLRMARC, [28], 'series', undefined],
];

function compare(samples: Samples, file: string, tally: Record<string, number>): void {
  const records = samples.records(file);
  // YAZ reads each record of an SRU reply twice, once for its wrapper.
  const mapped = modsOf(samples.path(file)).filter((_, at) => !file.startsWith('sru/') || at % 2 === 0);
  assert.equal(mapped.length, records.length);
  const wrong: string[] = [];
  for (const [at, record] of records.entries()) {
    const [ours, theirs] = [listingOf(record), mapped[at] ?? assert.fail()];
    if (!('title' in ours)) continue;
    for (const field of Object.keys(AGREES) as (keyof typeof AGREES)[]) {
      const value = field === 'series' ? ours.series?.name : ours[field];
      const label = LABELS.find((one) => one[0] === file && one[1].includes(at) && one[2] === field);
      if (label ? value !== label[3] : !AGREES[field](ours, theirs))
        wrong.push(`${at}, "${ours.title}": ${field} ${value}`);
      const outcome = `${field} ${label ? 'by label' : value === undefined ? 'absent in both' : 'as in MODS'}`;
      tally[outcome] = (tally[outcome] ?? 0) + 1;
    }
  }
  assert.deepEqual(wrong, []);
}

/** Format, language, audience and series, against another reader and another mapping. */
export function detailChecks(samples: Samples): Check[] {
  const files = Object.entries(samples.expected.recordCounts).flatMap(([file, count]) => (count > 0 ? file : []));
  const tally: Record<string, number> = {};
  return [
    ...[...files, EVERGREEN].map((file): Check => [`${file}: details`, () => compare(samples, file, tally)]),
    [
      'details were compared',
      () => {
        assert.ok(Object.keys(AGREES).every((field) => tally[`${field} as in MODS`]));
        console.log(
          Object.entries(tally)
            .sort()
            .map(([outcome, count]) => `${outcome}: ${count}`)
            .join('\n'),
        );
      },
    ],
  ];
}
