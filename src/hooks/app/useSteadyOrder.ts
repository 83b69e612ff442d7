import sortBy from 'lodash/sortBy';
import { useState } from 'react';

/** The rows in the order in which this screen first saw them, so that none moves from under the member's thumb. */
export function useSteadyOrder<Row extends { id: string }>(rows: readonly Row[]): Row[] {
  const [places] = useState(() => new Map<string, number>());
  for (const { id } of rows) if (!places.has(id)) places.set(id, places.size);
  return sortBy(rows, ({ id }) => places.get(id));
}
