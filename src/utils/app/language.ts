import { createTranslator, type Language, type Table, type Translator } from '../../../contract/rules/translator';
import type { AppKeys } from '../../../contract/stringKeys';

let current: { language: Language; translate: Translator<AppKeys> } | undefined;

function loaded(): NonNullable<typeof current> {
  if (!current) throw new Error('No language is loaded yet. Call t() while drawing, not while a module loads.');
  return current;
}

/** LanguageProvider calls this, and every page is then drawn afresh. */
export function setLanguage(language: Language, table: Table): void {
  current = { language, translate: createTranslator(language, table) };
}

export function currentLanguage(): Language {
  return loaded().language;
}

/** The words for a key of app.json, in the language in use. */
export const t: Translator<AppKeys> = (key, ...values) => loaded().translate(key, ...values);
