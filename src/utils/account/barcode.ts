import type { City } from '../../../contract/schemas/city';

export type BarcodeSettings = Pick<City, 'symbology' | 'codabarStart' | 'codabarStop'>;

export interface BarcodeContent {
  /** As JsBarcode spells it. */
  format: 'CODE128' | 'CODE39' | 'codabar';
  value: string;
  /** At most this many narrowest bars wide. */
  modules: number;
}

/** All three symbologies ask for this much blank on each side. */
const QUIET_MODULES = 10;
const WIDEST_MODULE = 3;

/** Code 128 is the default of a city, and so the guess while its settings are unknown. */
export function barcodeOf(cardNo: string, settings: BarcodeSettings | undefined): BarcodeContent {
  const digits = cardNo.length;
  switch (settings?.symbology) {
    case 'codabar':
      return {
        format: 'codabar',
        value: settings.codabarStart + cardNo + settings.codabarStop,
        modules: 10 * digits + 21,
      };
    case 'code39':
      return { format: 'CODE39', value: cardNo, modules: 16 * (digits + 2) };
    default:
      // A symbol for each pair of digits, two for an odd last one, then start, check and the longer stop.
      return { format: 'CODE128', value: cardNo, modules: 11 * (Math.floor(digits / 2) + 2 * (digits % 2) + 2) + 13 };
  }
}

/** The widest bar unit that fits with its quiet zones. It is a whole number of pixels, or the bars would blur. */
export function moduleWidth({ modules }: BarcodeContent, room: number, pixelRatio: number): number {
  const fitting = Math.min(WIDEST_MODULE, room / (modules + 2 * QUIET_MODULES));
  const wholePixels = Math.floor(fitting * pixelRatio) / pixelRatio;
  return wholePixels || fitting;
}
