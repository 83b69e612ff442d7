import { z } from 'zod';

import { MAX_LENGTH } from '../rules/limits';
import { ITEM_TYPES, SEARCH_FIELDS, SEARCH_MODES } from '../rules/vocabulary';
import { CatalogItem } from './catalogue';
import { defaulted, Instant, omissible, pageOf, PageQuery, requiredText, text } from './common';

export const SearchQuery = PageQuery.extend({
  query: requiredText(MAX_LENGTH.query),
  field: defaulted(z.enum(SEARCH_FIELDS), 'all'),
  mode: defaulted(z.enum(SEARCH_MODES), 'keyword'),
  libraryIds: text(10_000)
    .transform((ids) => [...new Set(ids.split(',').map((id) => id.trim()))].filter(Boolean))
    .default([])
    .describe('Comma-separated; every library when left out'),
  type: omissible(z.enum(ITEM_TYPES)),
  availableOnly: defaulted(z.stringbool(), false),
  localOnly: omissible(z.stringbool()).describe(
    'Ask no library live. Those that would have been asked count as unreachable.',
  ),
});
export type SearchQuery = z.infer<typeof SearchQuery>;

export const SearchRow = CatalogItem.extend({ availableCopies: z.int(), totalCopies: z.int() });
export type SearchRow = z.infer<typeof SearchRow>;

export const SearchResults = pageOf(SearchRow).extend({
  copiesAsOf: Instant.optional().describe('When the counts were imported, in a city that lends through its own system'),
  totalIsCapped: z.boolean(),
  partial: z.boolean(),
  unreachableLibraryIds: z.array(z.string()),
  suggestion: z.string().optional().describe('With no hits: a near spelling that has some'),
});
export type SearchResults = z.infer<typeof SearchResults>;
