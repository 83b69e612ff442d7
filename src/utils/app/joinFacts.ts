import compact from 'lodash/compact';

import { isolate } from '../../../contract/rules/translator';
import { currentLanguage } from './language';
import { directionOf } from './scripts';

/** "Penguin · 2003", leaving out what a record lacks. */
export function joinFacts(...facts: (string | number | false | undefined)[]): string {
  return compact(facts)
    .map((fact) => isolate(String(fact), currentLanguage()))
    .join(' · ');
}

/** Whole sentences, one after another. Where their directions differ, each has its own line. */
export function joinSentences(...given: (string | false | undefined)[]): string {
  const language = currentLanguage();
  const sentences = compact(given);
  const directions = new Set(sentences.map((sentence) => directionOf(sentence, language.direction)));
  return sentences.map((sentence) => isolate(sentence, language)).join(directions.size > 1 ? '\n' : ' ');
}
