import type { Language } from '../../../contract/rules/translator';

/** A page turns at once, and needs no restart. */
export async function allowRestart(): Promise<void> {}

export async function adoptLanguage({ code, direction }: Language, _save: () => Promise<unknown>): Promise<void> {
  document.documentElement.lang = code;
  document.documentElement.dir = direction;
}
