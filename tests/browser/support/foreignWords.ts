import type { Page } from '@playwright/test';
import difference from 'lodash/difference';
import range from 'lodash/range';

import { DEFAULT_LANGUAGE, localeOf } from '../../../contract/rules/translator';
import { formsByKey, tableNames } from '../../../scripts/strings/tables';

const wordsOf = (text: string): string[] => text.toLowerCase().match(/\p{Script=Latin}+/gu) ?? [];

function wordingsOf(code: string) {
  return tableNames(code)
    .flatMap((name) => Object.values(formsByKey(code, name)).flat())
    .map(({ text }) => text.replace(/\{\{\w+\}\}/g, ' '));
}

function calendarNames(code: string) {
  // The first days of a year's months fall on all seven weekdays.
  return range(12).flatMap((month) =>
    (['short', 'long'] as const).map((length) =>
      new Date(2023, month).toLocaleDateString(localeOf(code), { weekday: length, month: length }),
    ),
  );
}

/** A word may be the same as in English, like "ISBN". A phrase that is the same was left untranslated. */
function vocabularyOf(code: string) {
  const englishPhrases = wordingsOf(DEFAULT_LANGUAGE).filter((text) => wordsOf(text).length > 1);
  const wordings = difference(wordingsOf(code), code === DEFAULT_LANGUAGE ? [] : englishPhrases);
  return new Set([...wordings, ...calendarNames(code)].flatMap(wordsOf));
}

/** What a member can see or hear on the page, screens underneath included. */
export function textsOn(page: Page) {
  return page.evaluate(() => {
    const spoken = ['aria-label', 'aria-valuetext', 'aria-roledescription', 'alt', 'placeholder', 'title'];
    const inElements = [...document.querySelectorAll('body :not(script, style, noscript)')].flatMap((element) => [
      ...spoken.map((name) => element.getAttribute(name) ?? ''),
      ...[...element.childNodes].map((node) => (node instanceof Text ? node.data : '')),
    ]);
    return [...new Set([document.title, ...inElements])];
  });
}

/** Makes a search for a page's texts with a word in Latin letters that is neither the language's nor in `names`. */
export function foreignTextFinder(code: string, names: string[]) {
  const vocabulary = vocabularyOf(code);
  const withoutNames = (text: string) => names.reduce((rest, name) => rest.replaceAll(name, ' '), text);
  return async (page: Page) =>
    (await textsOn(page)).filter((text) => wordsOf(withoutNames(text)).some((word) => !vocabulary.has(word)));
}
