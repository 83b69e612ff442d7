import { MAX_LENGTH } from '../../../contract/rules/limits';
import type { Sort } from '../../../contract/rules/vocabulary';
import type { BrowseQuery } from '../../../contract/schemas/search';
import { type BrowseAddress, paramText } from '../app/routes';
import { filterAddress, filtersAt, NO_FILTERS } from './filters';

export type BrowseTerms = Omit<BrowseQuery, 'page' | 'after'>;

const HEADING_KINDS = ['series', 'author', 'subject'] as const;

export interface Heading {
  kind: (typeof HEADING_KINDS)[number];
  name: string;
}

const headingAt = (value: unknown): string | undefined =>
  paramText(value).trim().slice(0, MAX_LENGTH.name) || undefined;

export function browseTermsAt(address: BrowseAddress = {}): BrowseTerms {
  const { author, subject, series } = address;
  return { author: headingAt(author), subject: headingAt(subject), series: headingAt(series), ...filtersAt(address) };
}

export function browseAddressOf(terms: Partial<BrowseTerms>): BrowseAddress {
  const { author, subject, series } = terms;
  return {
    ...(author && { author }),
    ...(subject && { subject }),
    ...(series && { series }),
    ...filterAddress({ ...NO_FILTERS, ...terms }),
  };
}

export function headingsOf(terms: BrowseTerms): Heading[] {
  return HEADING_KINDS.flatMap((kind) => {
    const name = terms[kind];
    return name === undefined ? [] : [{ kind, name }];
  });
}

/** Browsing has no query to rank by, so `relevance` becomes series order or newest first. */
export function orderOf({ sort = 'relevance', series }: BrowseTerms): Sort {
  if (sort !== 'relevance') return sort;
  return series === undefined ? 'newest' : 'series';
}
