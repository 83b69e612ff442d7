import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import type { Page } from '@playwright/test';
import groupBy from 'lodash/groupBy';
import takeWhile from 'lodash/takeWhile';

import { languageCodes, STRINGS_FOLDER } from '../../../scripts/strings/tables';
import { inMemory } from './app';
import { textsOn } from './foreignWords';
import { HOST_LANGUAGE } from './pseudoLanguage';

/** A long text may be shown cut short, but to no fewer words than this. */
const SHORTEST_CUT = 4;
/** Fields in which a bare lower-case word is someone's own. In any other it is a code, which no member should see. */
const FREE_TEXT = /^(query|text|suggestion)$/;
/** The API does not say who wrote a message, so these are the titles of those that staff send in the scenes. */
const FROM_STAFF = /^(Welcome|We found your gloves)/;
/** Each language is named in itself. */
const LANGUAGE_NAMES: string[] = languageCodes().map(
  (code) => JSON.parse(readFileSync(join(STRINGS_FOLDER, code, 'language.json'), 'utf8')).name,
);

const wordsOf = (text: string) => text.toLowerCase().match(/\p{L}+/gu) ?? [];

/** What staff, the catalogue and the member wrote. The backend's own words count only if it translated them. */
function dataIn(value: unknown, name = '', isBackends = false): string[] {
  if (typeof value === 'string') {
    if (isBackends) return HOST_LANGUAGE.letter.test(value) ? [value] : [];
    if (URL.canParse(value) && value.startsWith('http')) return [value, new URL(value).hostname];
    return /^[a-z]\w*$/.test(value) && !FREE_TEXT.test(name) ? [] : value.split(/\n| -- /);
  }
  if (Array.isArray(value)) return value.flatMap((each) => dataIn(each, name, isBackends));
  if (typeof value !== 'object' || value === null) return [];
  const isSystemMessage = 'sentAt' in value && 'title' in value && !FROM_STAFF.test(String(value.title));
  return Object.entries(value).flatMap(([key, each]) =>
    dataIn(each, key, isBackends || isSystemMessage || key === 'error' || key === 'refused'),
  );
}

/** How many of `words`, from the first, are this text of the city's, whole or cut short. */
function quoted(words: string[], source: string[]) {
  const { length } = takeWhile(source, (word, at) => word === words[at]);
  return length >= Math.min(source.length, SHORTEST_CUT) ? length : 0;
}

/** In the pseudo-language, the texts with a plain word that is not the city's own. A lone letter is an initial. */
export async function findStrayWords(page: Page) {
  const data = [...dataIn(JSON.parse(await inMemory(page))), ...LANGUAGE_NAMES, page.url()].map(wordsOf);
  const byFirstWord = new Map(Object.entries(groupBy(data, 0)));
  return (await textsOn(page)).filter((text) => {
    const words = wordsOf(text);
    const strays = [...words];
    words.forEach((word, at) => {
      for (const source of byFirstWord.get(word) ?? []) strays.fill('', at, at + quoted(words.slice(at), source));
    });
    return strays.some((word) => /[a-z]{2}/.test(word));
  });
}
