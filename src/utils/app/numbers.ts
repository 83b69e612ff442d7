import memoize from 'lodash/memoize';

import { localeOf } from '../../../contract/rules/translator';
import { currentLanguage } from './language';

// A list may show a distance in each row, and making a format is slow on a phone.
const tenthsFormat = memoize(
  (code: string) => new Intl.NumberFormat(localeOf(code), { minimumFractionDigits: 1, maximumFractionDigits: 1 }),
);

export function formatTenths(amount: number): string {
  return tenthsFormat(currentLanguage().code).format(amount);
}

/** "€2.90", or "2.90" in a city that names no currency. */
export function formatMoney(minorUnits: number, currency: string | null | undefined): string {
  const format = new Intl.NumberFormat(
    localeOf(currentLanguage().code),
    currency ? { style: 'currency', currency } : { minimumFractionDigits: 2 },
  );
  return format.format(minorUnits / 10 ** (format.resolvedOptions().minimumFractionDigits ?? 2));
}
