import { MAX_LENGTH } from '../../../contract/rules/limits';
import type { BrowseQuery } from '../../../contract/schemas/search';
import { type BrowseAddress, paramText } from '../app/routes';
import { filterAddress, filtersAt, NO_FILTERS } from './filters';

export type BrowseTerms = Omit<BrowseQuery, 'page' | 'after'>;

export const HEADING_KINDS = ['series', 'author', 'subject'] as const;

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
