const NOT_ASCII = /[^\0-\x7f]/;
const PLAIN_WORDS = /^[\w .:']*$/;

/** Accents, Hebrew and Arabic vowel points, and invisible characters. Other marks, and that of й, are part of the spelling. */
const IGNORED =
  /[\p{Default_Ignorable_Code_Point}\u0640]|(?=\p{M})(?!(?<=и)\u0306)[^\u0700-\u1aaf\u1e00-\ufe1f\u{10000}-\u{10ffff}]/gu;
const APOSTROPHES = /[`‘’‚‛′ʹʺʻʼʽʾʿ׳]/g;

/** Letters that Unicode does not take apart. */
const PLAIN_LETTERS: Record<string, string> = {
  ø: 'o',
  ł: 'l',
  ß: 'ss',
  œ: 'oe',
  æ: 'ae',
  đ: 'd',
  ð: 'd',
  þ: 'th',
  ħ: 'h',
  ı: 'i',
  ς: 'σ',
};
const SPECIAL_LETTERS = new RegExp(`[${Object.keys(PLAIN_LETTERS).join('')}]`, 'g');

const KATAKANA = /[ァ-ヶヽヾ]/g;
const KATAKANA_OFFSET = 'ァ'.charCodeAt(0) - 'ぁ'.charCodeAt(0);

/** Text without its case, accents or Unicode form, and with katakana as hiragana. Punctuation stays. */
export function fold(text: string): string {
  if (!NOT_ASCII.test(text)) return text.toLowerCase();
  return text
    .replaceAll('´', "'")
    .normalize('NFKD')
    .toLowerCase()
    .replace(IGNORED, '')
    .replace(APOSTROPHES, "'")
    .replace(SPECIAL_LETTERS, (letter) => PLAIN_LETTERS[letter] ?? letter)
    .normalize('NFC')
    .replace(KATAKANA, (letter) => String.fromCharCode(letter.charCodeAt(0) - KATAKANA_OFFSET));
}

/** What exact mode compares: text without its case, spaces, Unicode form or style of quote marks. */
export function exactForm(text: string): string {
  if (PLAIN_WORDS.test(text)) return text.replaceAll(' ', '').toLowerCase();
  // Going through upper case makes ß and ss the same, and both forms of sigma.
  return text
    .replace(/["`´‘’‚‛′ʼ‹›“”„‟″«»]/g, "'")
    .normalize('NFKC')
    .replace(/[\s\p{Default_Ignorable_Code_Point}]/gu, '')
    .toLowerCase()
    .toUpperCase()
    .toLowerCase()
    .replaceAll('ς', 'σ');
}
