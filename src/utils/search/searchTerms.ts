import { toIsbn13 } from '../../../contract/rules/isbn';
import { MAX_LENGTH } from '../../../contract/rules/limits';
import { SEARCH_FIELDS, SEARCH_MODES } from '../../../contract/rules/vocabulary';
import type { SearchQuery } from '../../../contract/schemas/search';
import { paramText, type RequestPrefill, type SearchAddress } from '../app/routes';
import { filterAddress, filtersAt, NO_FILTERS } from './filters';

export type SearchTerms = Omit<SearchQuery, 'page' | 'after'>;

export const DEFAULT_TERMS: SearchTerms = { query: '', field: 'all', mode: 'keyword', ...NO_FILTERS };

/** A value that the app does not know is read as the default, so that an old or mistyped link still searches. */
export function termsAt(address: SearchAddress = {}): SearchTerms {
  return {
    query: paramText(address.query).trim().slice(0, MAX_LENGTH.query),
    field: SEARCH_FIELDS.find((field) => field === address.field) ?? DEFAULT_TERMS.field,
    mode: SEARCH_MODES.find((mode) => mode === address.mode) ?? DEFAULT_TERMS.mode,
    ...filtersAt(address),
  };
}

export function addressOf(changes: Partial<SearchTerms>): SearchAddress {
  const { query, field, mode, ...filters } = { ...DEFAULT_TERMS, ...changes };
  return {
    ...(query.trim() !== '' && { query: query.trim() }),
    ...(field !== DEFAULT_TERMS.field && { field }),
    ...(mode !== DEFAULT_TERMS.mode && { mode }),
    ...filterAddress(filters),
  };
}

/** Prefills a purchase request from a search that found nothing. */
export function requestFor({ query, field }: SearchTerms): RequestPrefill {
  const isbn = toIsbn13(query);
  if (isbn) return { isbn };
  if (field === 'subject') return {};
  return { [field === 'all' || field === 'series' ? 'title' : field]: query };
}

/** A valid ISBN is searched as an ISBN. The form keeps the member's field and mode for the next search. */
export function asSearched(terms: SearchTerms): SearchTerms {
  return toIsbn13(terms.query) ? { ...terms, field: 'isbn', mode: DEFAULT_TERMS.mode } : terms;
}

/** Repeats an earlier search with the form's current choices. A field or mode that the earlier search set is kept. */
export function repeatWith(earlier: SearchTerms, chosen: SearchTerms): SearchTerms {
  const { query, field, mode } = earlier;
  return termsAt({ ...addressOf(earlier), ...addressOf(chosen), ...addressOf({ query, field, mode }) });
}
