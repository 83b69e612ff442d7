import { z } from 'zod';

import { SearchRow } from './catalogue';
import { defaulted, Id, Instant, pageOf } from './common';
import { BrowseResults, ShelfQuery } from './search';

export const ForLaterParams = z.object({ itemId: Id });

export const ForLaterQuery = ShelfQuery.extend({
  whole: defaulted(z.stringbool(), false).describe('Every row in one page'),
});
export type ForLaterQuery = z.infer<typeof ForLaterQuery>;

export const ForLaterRow = SearchRow.extend({
  onShelfAt: z.array(z.string()).describe('The libraries at which a copy is available'),
  unlisted: z.boolean().optional().describe('The catalogue lacks it now, and it is described as it was when saved'),
  confirmedAt: Instant.optional().describe("When a library's own catalogue last gave its copies"),
});
export type ForLaterRow = z.infer<typeof ForLaterRow>;

export const ForLaterPage = pageOf(ForLaterRow).extend({ copiesAsOf: BrowseResults.shape.copiesAsOf });
export type ForLaterPage = z.infer<typeof ForLaterPage>;
