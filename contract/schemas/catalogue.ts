import { z } from 'zod';

import {
  MAX_AUTHORS,
  MAX_CONTRIBUTORS,
  MAX_COPIES_PER_TITLE,
  MAX_LENGTH,
  MAX_OTHER_TITLES,
  MAX_SUBJECTS,
} from '../rules/limits';
import { AUDIENCES, COPY_STATUSES, FORMATS, ITEM_TYPES } from '../rules/vocabulary';
import {
  CalendarDate,
  defaulted,
  Id,
  Instant,
  IsbnInput,
  LanguageInput,
  omissible,
  requiredText,
  text,
  WebUrl,
} from './common';

export const Series = z.object({
  name: z.string(),
  number: z.union([z.string(), z.number()]).optional().describe('As written, such as 2, "v. 2" or "Book Two"'),
});
export type Series = z.infer<typeof Series>;

export const Contributor = z.object({ name: z.string(), role: z.string().describe('Such as translator') });
export type Contributor = z.infer<typeof Contributor>;

export const CatalogItem = z.object({
  id: z.string(),
  title: z.string(),
  subtitle: z.string().optional(),
  authors: z.array(z.string()),
  publisher: z.string().optional(),
  year: z.int().optional(),
  isbn: z.string().optional().describe('13 digits'),
  type: z.enum(ITEM_TYPES),
  coverUrl: z.string().optional(),
  format: z.enum(FORMATS).optional(),
  language: z.string().optional().describe('ISO 639-1 where it has a code, or else three letters'),
  audience: z.enum(AUDIENCES).optional(),
  edition: z.string().optional(),
  series: Series.optional(),
});
export type CatalogItem = z.infer<typeof CatalogItem>;

export const SearchRow = CatalogItem.extend({ availableCopies: z.int(), totalCopies: z.int() });
export type SearchRow = z.infer<typeof SearchRow>;

export const Holding = z.object({
  itemId: z.string(),
  libraryId: z.string(),
  barcode: z.string().optional(),
  callNo: z.string().optional(),
  location: z.string().optional(),
  status: z.enum(COPY_STATUSES),
  dueDate: CalendarDate.optional(),
});
export type Holding = z.infer<typeof Holding>;

export const ItemDetail = CatalogItem.extend({
  summary: z.string().optional(),
  subjects: z.array(z.string()).optional(),
  contributors: z.array(Contributor).optional(),
  otherTitles: z.array(z.string()).optional().describe('Alternative and uniform titles'),
  url: z.string().optional().describe('Where it is read or borrowed online'),
  otherEditions: z.array(SearchRow).optional().describe('With the same title and first author'),
  nextInSeries: SearchRow.optional(),
  holdings: z.array(Holding),
  queues: z.array(z.object({ libraryId: z.string(), waiting: z.int() })).describe('Only where someone waits'),
  unconfirmed: z
    .array(z.object({ libraryId: z.string(), confirmedAt: Instant.optional() }))
    .describe('Libraries whose own catalogue did not respond, and when it last confirmed these copies'),
  copiesAsOf: Instant.optional().describe(
    "When the copies were imported, if the city's own system did not give them now",
  ),
  pickupLibraryIds: z
    .array(z.string())
    .optional()
    .describe(
      "Where a city's own system can be asked to send it. Its queues are then not known. Left out, the usual rule holds.",
    ),
});
export type ItemDetail = z.infer<typeof ItemDetail>;

export const HoldingInput = z.object({
  barcode: omissible(Id),
  libraryId: Id,
  callNo: omissible(text(MAX_LENGTH.name)),
  location: omissible(text(MAX_LENGTH.name)),
  status: defaulted(z.enum(COPY_STATUSES), 'available'),
  dueDate: omissible(CalendarDate),
});
export type HoldingInput = z.infer<typeof HoldingInput>;

const SeriesInput = z.object({
  name: requiredText(MAX_LENGTH.name),
  number: omissible(z.union([text(MAX_LENGTH.id), z.number()], 'Use a number, or text such as "v. 2".')),
});

const ContributorInput = z.object({ name: requiredText(MAX_LENGTH.name), role: requiredText(MAX_LENGTH.id) });

function headings(maxCount: number): z.ZodType<string[], string[]> {
  return z
    .array(requiredText(MAX_LENGTH.name))
    .max(maxCount)
    .transform((all) => [...new Set(all)]);
}

export const ItemInput = z.object({
  title: requiredText(MAX_LENGTH.title),
  subtitle: omissible(text(MAX_LENGTH.title)),
  authors: defaulted(z.array(requiredText(MAX_LENGTH.name)).max(MAX_AUTHORS), []),
  publisher: omissible(text(MAX_LENGTH.name)),
  year: omissible(z.int().min(-9999).max(9999)),
  isbn: omissible(IsbnInput),
  type: omissible(z.enum(ITEM_TYPES)).describe('Left out, it follows from the format, or is book'),
  coverUrl: omissible(WebUrl),
  format: omissible(z.enum(FORMATS)),
  language: omissible(LanguageInput).describe('Such as es, spa, es-MX or Spanish'),
  audience: omissible(z.enum(AUDIENCES)),
  edition: omissible(text(MAX_LENGTH.name)),
  series: omissible(SeriesInput),
  summary: omissible(text(MAX_LENGTH.summary)),
  subjects: omissible(headings(MAX_SUBJECTS)),
  contributors: omissible(z.array(ContributorInput).max(MAX_CONTRIBUTORS)),
  otherTitles: omissible(headings(MAX_OTHER_TITLES)),
  url: omissible(WebUrl).describe('Where it is read or borrowed online'),
  holdings: omissible(z.array(HoldingInput).max(MAX_COPIES_PER_TITLE)).describe(
    'Left out, the copies stay as they are',
  ),
});
export type ItemInput = z.infer<typeof ItemInput>;

export const CoverParams = z.object({ isbn: IsbnInput });

export const Cover = z
  .object({
    coverUrl: z.string().optional(),
    infoUrl: z.string().optional(),
    unavailable: z.boolean().optional().describe('Google could not say, so ask again later'),
  })
  .describe('A picture from Google Books and the page to credit; empty when there is none');
export type Cover = z.infer<typeof Cover>;
