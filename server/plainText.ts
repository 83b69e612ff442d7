/** Printable Latin and Cyrillic, none of which composing would change. */
const TIDY = /^[!-~¡-˿Ѐ-ҁ]+(?: [!-~¡-˿Ѐ-ҁ]+)*$/;

/** Control characters, direction marks, and what no database can store. */
const INVISIBLE = /[\p{Cc}\p{Surrogate}\u200b\u200e\u200f\u202a-\u202e\ufeff]/gu;

/** What a decoder puts in place of bytes that it cannot read. */
export const UNREADABLE = '\ufffd';

/** One line of text in composed form, with single spaces. */
export function plainText(text: string): string {
  if (TIDY.test(text)) return text;
  return text.replace(/\s/g, ' ').replace(INVISIBLE, '').replace(/ {2,}/g, ' ').trim().normalize();
}

export function shortened(text: string, maxLength = 60): string {
  return text.length <= maxLength ? text : `${plainText(text.slice(0, maxLength - 1))}…`;
}

/** A value as a message shows it. */
export function quoted(value: string): string {
  return `"${plainText(shortened(value))}"`;
}

export function formatCount(count: number): string {
  return count.toLocaleString('en');
}

/** "Card No.", "card_no" and "cardNo" are one name. */
export function looseName(name: string): string {
  return name
    .normalize('NFKC')
    .toLowerCase()
    .replace(/[^\p{L}\p{N}]/gu, '');
}
