import type { Language } from '../../../contract/rules/translator';

/** A web page changes direction at once, and needs no restart. */
export async function allowRestart(): Promise<void> {}

export async function adoptLanguage({ code, direction }: Language, _flush: () => Promise<unknown>): Promise<void> {
  document.documentElement.lang = code;
  document.documentElement.dir = direction;
}
