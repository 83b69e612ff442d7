import { toIsbn13 } from '../../../contract/rules/isbn';
import type { Library } from '../../../contract/schemas/libraries';
import { joinFacts } from '../app/joinFacts';
import { languageName } from '../strings/languages';
import {
  audienceNames,
  closestStrings,
  fieldNames,
  filterStrings,
  formatNames,
  modeNames,
  resultsStrings,
  sortNames,
  typeNames,
} from '../strings/search';
import { isFiltered } from './filters';
import { DEFAULT_TERMS, type SearchTerms } from './searchTerms';

/** "All libraries", "Riverside" or "3 libraries". */
export function describeLibrarySet(ids: readonly string[], libraries: ReadonlyMap<string, Library>): string {
  const [first] = ids;
  if (first === undefined) return filterStrings.allLibraries;
  return (ids.length === 1 && libraries.get(first)?.name) || filterStrings.someLibraries(ids.length);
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
  const { libraryIds, type, format, language, audience, availableOnly, sort } = terms;
  return joinFacts(
    ...describeMatching(terms),
    libraryIds.length > 0 && describeLibrarySet(libraryIds, libraries),
    type && typeNames[type],
    format && formatNames[format],
    language && languageName(language),
    audience && audienceNames[audience],
    availableOnly && filterStrings.availableNow,
    sort && sortNames[sort],
  );
}

export function explainNoResults(terms: SearchTerms): string {
  const { query } = terms;
  if (isFiltered(terms)) return resultsStrings.emptyFiltered(query);
  return toIsbn13(query) ? resultsStrings.emptyIsbn(query) : resultsStrings.emptyBody(query);
}

/** `mayHaveHits` also holds while a library has not responded, since nothing can then be called missing. */
export function explainClosest(terms: SearchTerms, mayHaveHits: boolean): string {
  if (mayHaveHits) return closestStrings.nearly(terms.query);
  return isFiltered(terms) ? closestStrings.noHitsFiltered(terms.query) : closestStrings.noHits(terms.query);
}
