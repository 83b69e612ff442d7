import { readdirSync, readFileSync } from 'node:fs';

import { createTranslator, DEFAULT_LANGUAGE, type Language, type Translator } from '../contract/rules/translator';

/** The app's own folders. The path is the same from here and from the built backend. */
const FOLDER = new URL('../src/utils/strings/', import.meta.url);

function read<Content>(code: string, name: string): Content {
  return JSON.parse(readFileSync(new URL(`${code}/${name}.json`, FOLDER), 'utf8'));
}

export const LANGUAGES: readonly Language[] = readdirSync(FOLDER, { withFileTypes: true })
  .filter((entry) => entry.isDirectory())
  .map(({ name: code }) => ({ ...read<Language>(code, 'language'), code }));

/** A table in each language. A code that has no folder gets English. */
export function translators<Keys>(table: string): (code?: string) => Translator<Keys> {
  const byCode = new Map(LANGUAGES.map((each) => [each.code, createTranslator<Keys>(each, read(each.code, table))]));
  const fallback = byCode.get(DEFAULT_LANGUAGE) as Translator<Keys>;
  return (code = DEFAULT_LANGUAGE) => byCode.get(code) ?? fallback;
}
