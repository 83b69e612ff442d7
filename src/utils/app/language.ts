import { createTranslator, type Language, type Table, type Translator } from '../../../contract/rules/translator';
import type { AppKeys } from '../../../contract/stringKeys';

let inUse: { language: Language; translate: Translator<AppKeys> } | undefined;

function speaking(): NonNullable<typeof inUse> {
  if (!inUse) throw new Error('No language is loaded yet. Call t() while drawing, not while a module loads.');
  return inUse;
}

/** LanguageProvider calls this, and every page is then drawn afresh. */
export function setLanguage(language: Language, table: Table): void {
  inUse = { language, translate: createTranslator(language, table) };
}

export function currentLanguage(): Language {
  return speaking().language;
}

/** The words for a key of app.json, in the language in use. */
export const t: Translator<AppKeys> = (key, ...values) => speaking().translate(key, ...values);
