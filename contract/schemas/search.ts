import { z } from 'zod';

import { MAX_LENGTH } from '../rules/limits';
import { AUDIENCES, FORMATS, ITEM_TYPES, SEARCH_FIELDS, SEARCH_MODES, SORTS } from '../rules/vocabulary';
import { SearchRow } from './catalogue';
import { defaulted, Instant, LanguageInput, omissible, pageOf, PageQuery, requiredText, text } from './common';

/** Where a title must be held, and whether it must be on the shelf there. */
export const ShelfQuery = PageQuery.extend({
  libraryIds: text(10_000)
    .transform((ids) => [...new Set(ids.split(',').map((id) => id.trim()))].filter(Boolean))
    .default([])
    .describe('Comma-separated; every library when left out'),
  availableOnly: defaulted(z.stringbool(), false),
});
export type ShelfQuery = z.infer<typeof ShelfQuery>;

const ListingQuery = ShelfQuery.extend({
  type: omissible(z.enum(ITEM_TYPES)),
  format: omissible(z.enum(FORMATS)),
  language: omissible(LanguageInput),
  audience: omissible(z.enum(AUDIENCES)),
  sort: omissible(z.enum(SORTS)).describe('By default relevance, or series when a series is browsed'),
});
export type ListingQuery = z.infer<typeof ListingQuery>;

export const SearchQuery = ListingQuery.extend({
  query: requiredText(MAX_LENGTH.query),
  field: defaulted(z.enum(SEARCH_FIELDS), 'all'),
  mode: defaulted(z.enum(SEARCH_MODES), 'keyword'),
  localOnly: omissible(z.stringbool()).describe(
    'Ask no library live. Those that would have been asked count as unreachable.',
  ),
});
export type SearchQuery = z.infer<typeof SearchQuery>;

const Heading = omissible(text(MAX_LENGTH.name)).describe('A whole heading, as an item gives it');

export const BrowseQuery = ListingQuery.extend({ author: Heading, subject: Heading, series: Heading });
export type BrowseQuery = z.infer<typeof BrowseQuery>;

export const BrowseResults = pageOf(SearchRow).extend({
  copiesAsOf: Instant.optional().describe('When the counts were imported, in a city that lends through its own system'),
  totalIsCapped: z.boolean(),
});
export type BrowseResults = z.infer<typeof BrowseResults>;

export const SearchResults = BrowseResults.extend({
  partial: z.boolean(),
  unreachableLibraryIds: z.array(z.string()),
  suggestion: z.string().optional().describe('With no hits: a near spelling that has some'),
  closest: z.array(SearchRow).optional().describe('On page 1, with fewer than 5 hits: near matches, best first'),
});
export type SearchResults = z.infer<typeof SearchResults>;

export const CatalogueLanguage = z.object({ code: z.string(), titles: z.int().describe('Counted to 1,000') });
export type CatalogueLanguage = z.infer<typeof CatalogueLanguage>;
