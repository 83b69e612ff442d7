import type { Language } from '../../../contract/rules/translator';

export function adoptLanguage({ code, direction }: Language): void {
  document.documentElement.lang = code;
  document.documentElement.dir = direction;
}
