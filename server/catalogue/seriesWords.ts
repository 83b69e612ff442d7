import type { Series } from '../../contract/schemas/catalogue';
import { trimTitle } from './punctuation';

/** A bare number is part of the name, as in "Area 51". */
const NUMBERED =
  /^(.+?)(?: ?; ?(?=.{0,10}\d)|,? \(?#|,? \(?(?=(?:book|bk|volume|vol|v|no|part)\.? ?\d)| \((?=\d{1,3}\)$))([^()]{1,30})\)?$/i;

/** The series in "Discworld ; v. 4", "Discworld #4" or "Discworld, book 4". A `number` given apart comes first. */
export function seriesIn(statement: string, number?: string): Series | undefined {
  const [, name = statement, ownNumber = ''] = NUMBERED.exec(statement) ?? [];
  const series = { name: trimTitle(name), number: trimTitle(number ?? ownNumber) || undefined };
  return series.name ? series : undefined;
}
