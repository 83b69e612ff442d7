const ALPHABET = new Intl.Collator(undefined, { numeric: true, sensitivity: 'base' });

/** A to Z whatever the case or accents, with "Branch 2" before "Branch 10". */
export function byName<Named extends { name: string }>(libraries: readonly Named[]): Named[] {
  return [...libraries].sort((one, other) => ALPHABET.compare(one.name, other.name));
}

/** The letter that a name is listed under, if it differs from that of the name before. */
export function newInitial(name: string, previous = ''): string | undefined {
  const [initial = ''] = name;
  const [previousInitial = ''] = previous;
  return ALPHABET.compare(initial, previousInitial) === 0 ? undefined : initial.toUpperCase();
}
