import memoize from 'lodash/memoize';

import { currentLanguage } from '../app/language';

const alphabetOf = memoize((code: string) => new Intl.Collator(code, { numeric: true, sensitivity: 'base' }));

function compare(one: string, other: string): number {
  return alphabetOf(currentLanguage().code).compare(one, other);
}

/** In the order of the language's alphabet, whatever the case or accents, with "Branch 2" before "Branch 10". */
export function byName<Named extends { name: string }>(libraries: readonly Named[]): Named[] {
  return [...libraries].sort((one, other) => compare(one.name, other.name));
}

/** The letter that a name is listed under, if it differs from that of the name before. */
export function newInitial(name: string, previous = ''): string | undefined {
  const [initial = ''] = name;
  const [previousInitial = ''] = previous;
  return compare(initial, previousInitial) === 0 ? undefined : initial.toLocaleUpperCase(currentLanguage().code);
}
