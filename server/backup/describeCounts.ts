import { formatCount } from '../plainText';
import type { RowCounts } from './format';

const SHOWN = ['libraries', 'items', 'copies', 'members', 'loans', 'reservations'] as const;

/** Enough for an operator to see that it is the right city, and all of it. */
export function describeCounts(rowCounts: RowCounts): string {
  return `Rows: ${SHOWN.map((table) => `${table} ${formatCount(rowCounts[table] ?? 0)}`).join('; ')}.`;
}
