import { z } from 'zod';

import { DEFAULT_LANGUAGE } from '../../contract/rules/translator';
import type { CitySettings } from '../../contract/schemas/city';
import { LANGUAGES } from '../languages';

const CODES = LANGUAGES.map(({ code }) => code);

/** Narrows the contract's codes, since only the backend knows which folders it has. */
export const KnownLanguage = z.enum(CODES, `Use one of these language codes: ${CODES.join(', ')}.`);

/** The city's list, less any language whose folder has gone since. Without one, every language. */
export function offeredLanguages({ languages }: CitySettings): string[] {
  const listed = [...new Set(languages)].filter((code) => CODES.includes(code));
  return listed.length > 0 ? listed : CODES;
}

/** Of a member's emails and pushes. A language that the city no longer offers gives way to one that it does. */
export function alertLanguage(city: CitySettings, chosen: string | null): string {
  if (chosen === null) return DEFAULT_LANGUAGE;
  const offered = offeredLanguages(city);
  return [chosen, DEFAULT_LANGUAGE].find((code) => offered.includes(code)) ?? (offered[0] as string);
}
