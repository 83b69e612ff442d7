import memoize from 'lodash/memoize';

import { minorDigits } from '../../../contract/rules/money';
import { numberFormat } from '../../../contract/rules/translator';
import { currentLanguage } from './language';

function withDecimals(digits: number): Intl.NumberFormatOptions {
  return { minimumFractionDigits: digits, maximumFractionDigits: digits };
}

// A list may show a distance in each row, and making a format is slow on a phone.
const tenthsFormat = memoize((code: string) => numberFormat(code, withDecimals(1)));

export function formatTenths(amount: number): string {
  return tenthsFormat(currentLanguage().code).format(amount);
}

/** "€2.90", or "2.90" in a city that names no currency. */
export function formatMoney(minorUnits: number, currency: string | null | undefined): string {
  const digits = minorDigits(currency);
  // A city has one currency, so £ needs no UK beside it.
  const asMoney = currency && ({ style: 'currency', currency, currencyDisplay: 'narrowSymbol' } as const);
  const options = { ...withDecimals(digits), ...asMoney };
  return numberFormat(currentLanguage().code, options).format(minorUnits / 10 ** digits);
}
