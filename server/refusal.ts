import { type Phrase, phrase, type PhraseKey, type ValuesOf } from './phrase';

export type RefusalKind =
  'invalid' | 'unauthorized' | 'forbidden' | 'notFound' | 'conflict' | 'throttled' | 'fault' | 'unavailable';

/** An expected "no". Its `message` is the English, for the command line. */
export class Refusal extends Error {
  /** The phrase's key up to any dot: `not_waiting.ready` is one wording of `not_waiting`. */
  readonly code: string;

  constructor(
    readonly kind: RefusalKind,
    readonly reason: Phrase,
    readonly retryAfterSeconds?: number,
  ) {
    super(reason.in());
    this.code = reason.key.replace(/\..*/, '');
  }
}

/** One that only a staff route or the command line can meet, and so is in English alone. */
export class StaffRefusal extends Refusal {
  constructor(kind: RefusalKind, code: string, message: string) {
    super(kind, { key: code, in: () => message });
  }
}

type Findable<Key = PhraseKey> = Key extends `not_found.${infer What}` ? What : never;

export function notFound(what: Findable): Refusal {
  return new Refusal('notFound', phrase(`not_found.${what}`));
}

export function conflict<Key extends PhraseKey>(key: Key, ...values: ValuesOf<Key>): Refusal {
  return new Refusal('conflict', phrase(key, ...values));
}

export function staffNotFound(what: string): Refusal {
  return new StaffRefusal('notFound', 'not_found', `We could not find that ${what}.`);
}

export function staffConflict(code: string, message: string): Refusal {
  return new StaffRefusal('conflict', code, message);
}
