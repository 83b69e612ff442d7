import { DEFAULT_LANGUAGE, type Language } from '../../../contract/rules/translator';

/** The city's languages, in its order. All of them if its list has not loaded, or names none that this release has. */
export function offeredLanguages(all: readonly Language[], cityCodes: readonly string[] = []): readonly Language[] {
  const offered = cityCodes.flatMap((code) => all.find((language) => language.code === code) ?? []);
  return offered.length > 0 ? offered : all;
}

/** The first preferred language that is offered (es-MX also matches es), else English, else the city's first. */
export function pickLanguage(offered: readonly Language[], preferred: readonly string[]): Language {
  const codes = [...preferred.flatMap((tag) => [tag, tag.split('-')[0]]), DEFAULT_LANGUAGE];
  const [picked] = [...codes.flatMap((code) => offered.filter((language) => language.code === code)), ...offered];
  return picked as Language;
}
