import { compactNumber } from './typedNumber';

function checkDigit13(digits: string): number {
  let sum = 0;
  for (let at = 0; at < 12; at++) sum += Number(digits[at]) * (at % 2 === 0 ? 1 : 3);
  return (10 - (sum % 10)) % 10;
}

function isValidIsbn10(digits: string): boolean {
  let sum = 0;
  for (let at = 0; at < 10; at++) sum += (digits[at] === 'X' ? 10 : Number(digits[at])) * (10 - at);
  return sum % 11 === 0;
}

/** Appends the check digit to the first twelve digits of an ISBN-13. */
export function completeIsbn13(firstTwelve: string): string {
  return `${firstTwelve}${checkDigit13(firstTwelve)}`;
}

/** The 13-digit form of a valid ISBN-10 or ISBN-13, with or without hyphens; otherwise undefined. */
export function toIsbn13(typed: string): string | undefined {
  const digits = compactNumber(typed);
  if (/^97[89]\d{10}$/.test(digits)) return Number(digits[12]) === checkDigit13(digits) ? digits : undefined;
  if (/^\d{9}[\dX]$/.test(digits) && isValidIsbn10(digits)) return completeIsbn13(`978${digits.slice(0, 9)}`);
  return undefined;
}
