import compact from 'lodash/compact';

import { isolate } from '../../../contract/rules/translator';
import { currentLanguage } from './language';

/** "Penguin · 2003", leaving out what a record lacks. */
export function joinFacts(...facts: (string | number | false | undefined)[]): string {
  return compact(facts)
    .map((fact) => isolate(String(fact), currentLanguage()))
    .join(' · ');
}

/** Whole sentences, one after another. */
export function joinSentences(...sentences: (string | false | undefined)[]): string {
  return compact(sentences)
    .map((sentence) => isolate(sentence, currentLanguage()))
    .join(' ');
}
