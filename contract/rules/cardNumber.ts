import { compactNumber } from './typedNumber';

/** What a city's card numbers look like. */
export interface CardFormat {
  minLength: number;
  maxLength: number;
  /** Whether A to Z may appear beside digits. */
  letters: boolean;
}

export const DEFAULT_CARD_FORMAT: CardFormat = { minLength: 6, maxLength: 14, letters: false };

/** Allows every card that any city's format does. */
export const WIDEST_CARD_FORMAT: CardFormat = { minLength: 1, maxLength: 32, letters: true };

/** The key of the message that states a city's card format, and its values. The app and the backend both have it. */
interface CardNumberRule {
  name: `${'cardDigits' | 'cardCharacters'}${'' | 'Range'}`;
  values: { count: number; least: number; most: number };
}

export function cardNumberRule({ minLength: least, maxLength: most, letters }: CardFormat): CardNumberRule {
  const name = letters ? 'cardCharacters' : 'cardDigits';
  return { name: least === most ? name : `${name}Range`, values: { count: most, least, most } };
}

/** The stored spelling: no spaces or hyphens, and letters in upper case. Leading zeros stay. */
export function normaliseCardNumber(typed: string): string {
  return compactNumber(typed);
}

/** A card number in its stored spelling, or undefined if the format does not allow it. */
export function parseCardNumber(typed: string, { minLength, maxLength, letters }: CardFormat): string | undefined {
  const cardNo = normaliseCardNumber(typed);
  const fits = (letters ? /^[\dA-Z]+$/ : /^\d+$/).test(cardNo) && cardNo.length >= minLength;
  return fits && cardNo.length <= maxLength ? cardNo : undefined;
}
