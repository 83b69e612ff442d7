/** Both ranges start at a multiple of 16, so a digit's value is its code modulo 16. */
const ARABIC_OR_PERSIAN_DIGIT = /[\u0660-\u0669\u06F0-\u06F9]/g;
const FULL_WIDTH = /[\uFF01-\uFF5E]/g;

/** Spaces, hyphens, and the unseen direction marks that come with a number copied from right-to-left text. */
const SEPARATOR = /[\s\u2010-\u2015\u061C\u200E\u200F\u202A-\u202E\u2066-\u2069-]/g;

/** Converts Arabic and Persian digits, and full-width characters, to ASCII. */
export function withPlainDigits(typed: string): string {
  return typed
    .replace(ARABIC_OR_PERSIAN_DIGIT, (digit) => String(digit.charCodeAt(0) % 16))
    .replace(FULL_WIDTH, (wide) => wide.normalize('NFKC'));
}

/** A card number or an ISBN as one run of plain digits and capitals. Leading zeros stay. */
export function compactNumber(typed: string): string {
  return withPlainDigits(typed)
    .replace(SEPARATOR, '')
    .replace(/[a-z]/g, (letter) => letter.toUpperCase());
}
