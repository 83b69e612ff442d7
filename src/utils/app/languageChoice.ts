import { DEFAULT_LANGUAGE, type Language } from '../../../contract/rules/translator';

/** Those that the city offers, in its order. All of them until it says, or if this release has none of its list. */
export function offeredLanguages(all: readonly Language[], cityCodes: readonly string[] = []): readonly Language[] {
  const offered = cityCodes.flatMap((code) => all.find((language) => language.code === code) ?? []);
  return offered.length > 0 ? offered : all;
}

/** The first wish that is on offer: es-MX asks for es too. Failing that English, and then the city's first. */
export function pickLanguage(offered: readonly Language[], wishes: readonly string[]): Language {
  const codes = [...wishes.flatMap((tag) => [tag, tag.split('-')[0]]), DEFAULT_LANGUAGE];
  const [picked] = [...codes.flatMap((code) => offered.filter((language) => language.code === code)), ...offered];
  return picked as Language;
}
