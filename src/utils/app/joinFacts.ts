/** "Penguin · 2003", leaving out what a record lacks. */
export function joinFacts(...facts: (string | number | false | undefined)[]): string {
  return facts.filter(Boolean).join(' · ');
}
