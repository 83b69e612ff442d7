import { mkdirSync, mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { expect, onTestFinished, test } from 'vitest';

import { faultsOf } from '../../scripts/strings/faults';
import { languageCodes, STRINGS_FOLDER } from '../../scripts/strings/tables';

test.each(languageCodes())('%s has every key, plural form and placeholder', (code) => {
  expect(faultsOf(code)).toEqual([]);
  expect(JSON.parse(readFileSync(join(STRINGS_FOLDER, code, 'language.json'), 'utf8'))).toEqual({
    name: expect.stringMatching(/\p{L}/u),
    direction: expect.stringMatching(/^(ltr|rtl)$/),
    listSeparator: expect.any(String),
  });
});

const ENGLISH = {
  hello: 'Hello, {{name}}',
  owes: 'You owe {{sum}}',
  owes_holder: '{{holder}} owes {{sum}}',
  days_zero: 'today',
  days_one: '{{count}} day',
  days_other: '{{count}} days',
};
const WHOLE = { ...ENGLISH, days_one: 'a day', days_two: 'two days', days_few: '{{count}}', days_many: '{{count}}' };

function faultsOfTable(code: string, table: object) {
  const folder = mkdtempSync(join(tmpdir(), 'strings-'));
  onTestFinished(() => rmSync(folder, { recursive: true }));
  for (const [name, content] of Object.entries({ en: ENGLISH, [code]: table })) {
    mkdirSync(join(folder, name));
    writeFileSync(join(folder, name, 'app.json'), JSON.stringify(content));
  }
  return faultsOf(code, folder);
}

test.each([
  [{}, []],
  [{ hello: undefined }, ['app: hello is missing']],
  [{ owes_holder: undefined }, ['app: owes_holder is missing']],
  [{ days_two: undefined }, ['app: days lacks the form two']],
  [{ days_few: 'days' }, ['app: days few lacks {{count}}']],
  [{ hello: '{{nam}}' }, ['app: hello lacks {{name}}', 'app: hello has an unknown {{nam}}']],
  [{ days_two: ' ' }, ['app: days two is empty']],
  [{ bye: 'Bye' }, ['app: bye is not in English']],
])('the check finds %o in an Arabic table', (change, faults) => {
  expect(faultsOfTable('ar', { ...WHOLE, ...change })).toEqual(faults);
});

test('a form that also stands for 21 may not leave its count out', () => {
  expect(faultsOfTable('ru', WHOLE)).toEqual(['app: days one lacks {{count}}']);
});
