import type { Library } from '../../../contract/schemas/libraries';
import { joinFacts } from '../app/joinFacts';
import { fieldNames, modeNames, resultsStrings, searchStrings, typeNames } from '../strings/search';
import { DEFAULT_TERMS, type SearchTerms } from './searchTerms';

/** "All libraries", "Riverside" or "3 libraries". */
export function describeLibrarySet(ids: readonly string[], libraries: ReadonlyMap<string, Library>): string {
  const [first] = ids;
  if (first === undefined) return searchStrings.allLibraries;
  return (ids.length === 1 && libraries.get(first)?.name) || searchStrings.someLibraries(ids.length);
}

/** The ways in which a search differs from a plain one: ["Title", "Exact"]. */
export function describeMatching({ field, mode }: Pick<SearchTerms, 'field' | 'mode'>): string[] {
  return [
    ...(field === DEFAULT_TERMS.field ? [] : [fieldNames[field]]),
    ...(mode === DEFAULT_TERMS.mode ? [] : [modeNames[mode]]),
  ];
}

/** Every choice that is not the default: "Title · Riverside · Available now". */
export function describeChoices(terms: SearchTerms, libraries: ReadonlyMap<string, Library>): string {
  const { libraryIds, type, availableOnly } = terms;
  return joinFacts(
    ...describeMatching(terms),
    libraryIds.length > 0 && describeLibrarySet(libraryIds, libraries),
    type && typeNames[type],
    availableOnly && resultsStrings.availableNow,
  );
}
