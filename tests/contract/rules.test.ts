import fc from 'fast-check';
import { expect, test } from 'vitest';

import { DEFAULT_CARD_FORMAT, parseCardNumber } from '../../contract/rules/cardNumber';
import { completeIsbn13, toIsbn13 } from '../../contract/rules/isbn';
import { readerAppUrl } from '../../contract/rules/links';

test.each([
  ['2 0000 00000 0006', '20000000000006'],
  ['001-234', '001234'],
  ['٠١٢٣٤ ٥٦٧٨٩', '0123456789'],
  ['\u200F۰۱۲۳۴۵۶۷۸۹', '0123456789'],
  ['００１－２３４', '001234'],
  ['12345', undefined],
  ['123456789012345', undefined],
  ['A123456B', undefined],
])('card number %s', (typed, parsed) => {
  expect(parseCardNumber(typed, DEFAULT_CARD_FORMAT)).toBe(parsed);
});

test.each([
  ['d44-12345x', 'D4412345X'],
  ['0042', '0042'],
  ['ｄ４４Ｘ', 'D44X'],
  ['D44', undefined],
  ['D4412345XY', undefined],
  ['straße', undefined],
  ['D44_123', undefined],
])('card number %s, of 4 to 9 letters or digits', (typed, parsed) => {
  expect(parseCardNumber(typed, { minLength: 4, maxLength: 9, letters: true })).toBe(parsed);
});

test.each([
  ['0-14-044913-2', '9780140449136'],
  ['978 0 14 044913 6', '9780140449136'],
  ['٠-١٤-٠٤٤٩١٣-٢', '9780140449136'],
  ['080442957x', '9780804429573'],
  ['9780140449137', undefined],
  ['9771234567003', undefined],
  ['140449132', undefined],
])('ISBN %s', (typed, isbn) => {
  expect(toIsbn13(typed)).toBe(isbn);
});

test('an ISBN with one wrong digit is never accepted', () => {
  const slip = fc.tuple(fc.nat(999_999_999), fc.nat(12), fc.integer({ min: 1, max: 9 }));
  fc.assert(
    fc.property(slip, ([number, at, by]) => {
      const isbn = completeIsbn13(`978${String(number).padStart(9, '0')}`);
      expect(toIsbn13(isbn)).toBe(isbn);
      expect(toIsbn13(`${isbn.slice(0, at)}${(Number(isbn[at]) + by) % 10}${isbn.slice(at + 1)}`)).toBeUndefined();
    }),
    { seed: 13 },
  );
});

test.each([
  ['reader', 'reader://'],
  ['reader:', 'reader://'],
  ['reader://shelf', 'reader://shelf'],
  ['JavaScript', undefined],
  ['intent://x#Intent;end', undefined],
  ['two words', undefined],
])('reader app scheme %s', (scheme, url) => {
  expect(readerAppUrl(scheme)).toBe(url);
});
