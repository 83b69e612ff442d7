import escapeRegExp from 'lodash/escapeRegExp';

import { DEFAULT_LANGUAGE } from '../../../contract/rules/translator';
import { formsByKey, languageCodes } from '../../../scripts/strings/tables';
import { pseudo } from './pseudoLanguage';

/** What must fill a key's placeholders: a number, another key or the start of a text. Any text may fill the rest. */
export type Values = Record<string, string | number>;

/** The unseen marks of direction that may come before a text. */
export const MARKS = '[\u200f\u2068]*';

const ENGLISH = formsByKey(DEFAULT_LANGUAGE, 'app');
const TABLES = languageCodes().map((code) => formsByKey(code, 'app'));

export const isKey = (name: unknown): name is string => typeof name === 'string' && Object.hasOwn(ENGLISH, name);

/** The source of a pattern for a key of app.json, in each of its forms and in every language. */
export function wordingOf(key: string, values: Values = {}): string {
  const texts = [
    ...TABLES.flatMap((table) => table[key] ?? []).map(({ text }) => text),
    ...ENGLISH[key].map(({ text }) => pseudo(text)),
  ];
  const literal = (text: string) => escapeRegExp(text).replace(/\s+/g, '\\s*');
  const filled = (name: string) => {
    const value = values[name] ?? '';
    if (typeof value === 'number') return value;
    return `${MARKS}${isKey(value) ? wordingOf(value) : literal(value)}.*`;
  };
  const patterns = texts.map((text) =>
    text
      .split(/\{\{(\w+)\}\}/)
      .map((part, at) => (at % 2 ? filled(part) : literal(part)))
      .join(''),
  );
  return `(?:${[...new Set(patterns)].join('|')})`;
}
