export const LANGUAGE_RULE = 'Use a language code such as es or spa, or a name such as Spanish.';

const LETTERS = [...'abcdefghijklmnopqrstuvwxyz'];
const TAG = /^([a-z]{2,3})(?:[-_][a-z\d]{2,8})*$/;

/** The codes for undetermined, several, uncoded and no language. */
const NO_LANGUAGE = /^(?:und|mul|mis|zxx|xxx)$/;

/** `Intl` turns these into a wider or newer language's code, though ISO 639-1 has their own. */
const OWN_CODES: Record<string, string> = { fil: 'tl', bih: 'bh', bh: 'bh', twi: 'tw', tw: 'tw' };

function namesIn(locale: string): Intl.DisplayNames {
  return new Intl.DisplayNames([locale, 'en'], { type: 'language', fallback: 'none' });
}

const ENGLISH = namesIn('en');

function plain(name = ''): string {
  return name.normalize('NFD').replace(/\p{M}/gu, '').toLowerCase();
}

/** Languages without a two-letter code that can also be given by name. Indexing every three-letter code is too slow. */
const NAMED_TOO = ['ase', 'ceb', 'chr', 'fil', 'grc', 'haw', 'hmn', 'ilo', 'yue'];
const OTHER_NAMES = { bengali: 'bn', farsi: 'fa', mandarin: 'zh', tagalog: 'tl' };

let codesByName: Map<string, string> | undefined;

/** Looks a language up by its English or native name. */
function codeNamed(name: string): string | undefined {
  if (!codesByName) {
    const pairs = LETTERS.flatMap((first) => LETTERS.map((second) => first + second));
    const codes = [...pairs, ...NAMED_TOO].filter(
      (code) => ENGLISH.of(code) && new Intl.Locale(code).language === code,
    );
    codesByName = new Map([
      ...codes.map((code) => [plain(namesIn(code).of(code)), code] as const),
      ...codes.map((code) => [plain(ENGLISH.of(code)), code] as const),
      ...Object.entries(OTHER_NAMES),
    ]);
  }
  return codesByName.get(plain(name));
}

/** The stored code for es, SPA, es-MX, "Spanish" or "español": ISO 639-1 where it has one, or else three letters. */
export function toLanguageCode(written: string): string | undefined {
  const text = written.trim().toLowerCase();
  const code = TAG.exec(text)?.[1] ?? codeNamed(text) ?? codeNamed(text.replace(/ ?[(,].*/s, ''));
  if (!code || NO_LANGUAGE.test(code)) return undefined;
  const { language } = new Intl.Locale(code);
  if (language.length === 2 && !ENGLISH.of(language)) return undefined;
  return OWN_CODES[code] ?? OWN_CODES[language] ?? language;
}
