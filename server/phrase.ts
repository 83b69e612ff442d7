import { DEFAULT_LANGUAGE } from '../contract/rules/translator';
import type { RefusalsKeys } from '../contract/stringKeys';
import { translators } from './languages';

const translatorOf = translators<RefusalsKeys>('refusals');

/** A sentence for a member, whose language is chosen only when the reply is written. */
export interface Phrase {
  key: string;
  /** English by default. */
  in(language?: string): string;
}

export type PhraseKey = keyof RefusalsKeys;
export type ValuesOf<Key extends PhraseKey> = RefusalsKeys[Key] extends undefined ? [] : [RefusalsKeys[Key]];

/** From refusals.json. */
export function phrase<Key extends PhraseKey>(key: Key, ...values: ValuesOf<Key>): Phrase {
  return { key, in: (language) => translatorOf(language)(key, ...values) };
}

/** For a request that only a faulty program sends. English has the details, and other languages a general sentence. */
export function programFault(english: string, code = 'invalid_request'): Phrase {
  const general = phrase('invalid_request.notAccepted');
  return {
    key: code,
    in: (language = DEFAULT_LANGUAGE) => (language === DEFAULT_LANGUAGE ? english : general.in(language)),
  };
}
