import { expect, test } from 'vitest';

import { createTranslator, type Language } from '../../contract/rules/translator';

const ENGLISH: Language = { code: 'en', name: 'English', direction: 'ltr', listSeparator: ', ' };
const ARABIC: Language = { code: 'ar', name: 'العربية', direction: 'rtl', listSeparator: '، ' };
const TABLE = { plain: 'Plain', due: '{{title}} is due {{date}}', due_holder: '{{holder}}: {{title}}', n: '{{n}}' };

test('a title that looks like a placeholder or a key stays text', () => {
  const title = '{{date}} {{-date}} $t(plain) $& <b>';
  expect(createTranslator(ENGLISH, TABLE)('due', { title, date: 'today' })).toBe(`${title} is due today`);
});

test('a value cannot pass for one of the library’s options', () => {
  const values = { title: 'Emma', date: 'today', lng: 'ko', context: 'holder', ns: 'other' };
  expect(createTranslator(ENGLISH, TABLE)('due', values)).toBe('Emma is due today');
});

test('text of the other direction is set apart, in a list too', () => {
  expect(createTranslator(ENGLISH, TABLE)('n', { n: ['Emma', 'زقاق'] })).toBe('Emma, \u2068زقاق\u2069');
  expect(createTranslator(ARABIC, TABLE)('n', { n: ['C++', 'Emma'] })).toBe('\u2068C++\u2069، \u2068Emma\u2069');
});

test('amounts are grouped by the language, in the digits 0 to 9', () => {
  expect(createTranslator({ ...ENGLISH, code: 'es' }, TABLE)('n', { n: 12500 })).toBe('12.500');
  expect(createTranslator({ ...ARABIC, code: 'ar-EG' }, TABLE)('n', { n: 12500 })).toBe('12,500');
});
