import { createInstance } from 'i18next';

/** One file of a language's folder. docs/languages.md describes its keys. */
export interface Table {
  [key: string]: string | Table;
}

/** A language's language.json, with its folder's name. */
export interface Language {
  code: string;
  /** In the language itself. */
  name: string;
  direction: 'ltr' | 'rtl';
  listSeparator: string;
}

export const DEFAULT_LANGUAGE = 'en';

/** A placeholder's value. Numbers get thousands separators, so pass a year as text. */
export type Value = string | number | readonly string[];

type Values = Record<string, Value | undefined>;

/** `Keys` gives each key of a table with the values that it takes. */
export type Translator<Keys> = <Key extends keyof Keys & string>(
  key: Key,
  ...values: Keys[Key] extends undefined ? [] : [Keys[Key]]
) => string;

export const RIGHT_TO_LEFT_LETTER = /[\u0590-\u08FF\uFB1D-\uFDFF\uFE70-\uFEFC]/;
export const RIGHT_TO_LEFT_MARK = '\u200F';

/**
 * The locale for Intl. It forces Latin digits and the Gregorian calendar, to match cards, spine labels and receipts.
 */
export function localeOf(code: string): string {
  return `${code}-u-ca-gregory-nu-latn`;
}

/** Hermes on iOS ignores the locale's numbering system, so this falls back to English if the digits are not Latin. */
export function numberFormat(code: string, options?: Intl.NumberFormatOptions): Intl.NumberFormat {
  const format = new Intl.NumberFormat(localeOf(code), options);
  return format.format(0).includes('0') ? format : new Intl.NumberFormat(DEFAULT_LANGUAGE, options);
}

/** Keeps a text of another direction from reordering the words around it. */
export function isolate(text: string, { direction }: Language): string {
  return direction === 'rtl' || RIGHT_TO_LEFT_LETTER.test(text) ? `\u2068${text}\u2069` : text;
}

export function listOf(texts: readonly string[], language: Language): string {
  return texts.map((text) => isolate(text, language)).join(language.listSeparator);
}

/** A `count` chooses the plural form. A `holder` chooses the key's `_holder` form, which names the card's member. */
export function createTranslator<Keys>(language: Language, table: Table): Translator<Keys> {
  const i18next = createInstance();
  void i18next.init({
    lng: language.code,
    fallbackLng: false,
    resources: { [language.code]: { translation: table } },
    // Keys can be built from backend values. One that this release does not know shows as empty text.
    parseMissingKeyHandler: () => '',
    interpolation: { escapeValue: false },
  });
  const amounts = numberFormat(language.code);
  const write = (value: Value = ''): string => {
    if (typeof value === 'number') return amounts.format(value);
    return typeof value === 'string' ? isolate(value, language) : listOf(value, language);
  };

  return (key, ...[given]) => {
    const values = (given ?? {}) as Values;
    return i18next.t(key as string, {
      count: values.count as number | undefined,
      context: values.holder ? 'holder' : undefined,
      replace: Object.fromEntries(Object.entries(values).map(([name, value]) => [name, write(value)])),
    });
  };
}
