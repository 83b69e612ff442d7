import { toIsbn13 } from '../../../contract/rules/isbn';
import type { Library } from '../../../contract/schemas/libraries';
import { joinFacts } from '../app/joinFacts';
import { t } from '../app/language';
import { languageName } from '../app/languageNames';
import { isFiltered } from './filters';
import { DEFAULT_TERMS, type SearchTerms } from './searchTerms';

/** "All libraries", "Riverside" or "3 libraries". */
export function describeLibrarySet(ids: readonly string[], libraries: ReadonlyMap<string, Library>): string {
  const [first] = ids;
  if (first === undefined) return t('filters.allLibraries');
  return (ids.length === 1 && libraries.get(first)?.name) || t('filters.someLibraries', { count: ids.length });
}

/** The ways in which a search differs from a plain one: ["Title", "Exact"]. */
export function describeMatching({ field, mode }: Pick<SearchTerms, 'field' | 'mode'>): string[] {
  return [
    ...(field === DEFAULT_TERMS.field ? [] : [t(`fields.${field}`)]),
    ...(mode === DEFAULT_TERMS.mode ? [] : [t(`modes.${mode}`)]),
  ];
}

/** Every choice that is not the default: "Title · Riverside · Available now". */
export function describeChoices(terms: SearchTerms, libraries: ReadonlyMap<string, Library>): string {
  const { libraryIds, type, format, language, audience, availableOnly, sort } = terms;
  return joinFacts(
    ...describeMatching(terms),
    libraryIds.length > 0 && describeLibrarySet(libraryIds, libraries),
    type && t(`types.${type}`),
    format && t(`formats.${format}`),
    language && languageName(language),
    audience && t(`audiences.${audience}`),
    availableOnly && t('filters.availableNow'),
    sort && t(`sorts.${sort}`),
  );
}

export function explainNoResults(terms: SearchTerms): string {
  const { query } = terms;
  if (isFiltered(terms)) return t('results.emptyFiltered', { query });
  return toIsbn13(query) ? t('results.emptyIsbn', { isbn: query }) : t('results.emptyBody', { query });
}

/** `mayHaveHits` is also true when a library did not respond, because it may hold an exact match. */
export function explainClosest(terms: SearchTerms, mayHaveHits: boolean): string {
  if (mayHaveHits) return t('closest.nearly', { query: terms.query });
  return isFiltered(terms)
    ? t('closest.noHitsFiltered', { query: terms.query })
    : t('closest.noHits', { query: terms.query });
}
