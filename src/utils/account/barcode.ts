import type { City } from '../../../contract/schemas/city';

export type BarcodeSettings = Pick<City, 'symbology' | 'codabarStart' | 'codabarStop'>;

interface Encoding {
  /** As JsBarcode spells it. */
  format: 'CODE128' | 'CODE39' | 'codabar';
  value: string;
  /** The code's greatest width, in modules. A module is the narrowest bar. */
  modules: number;
}

interface BarcodeContent extends Omit<Encoding, 'modules'> {
  /** The width of the narrowest bar, in dp. */
  moduleWidth: number;
}

/** All three symbologies ask for this much blank on each side. */
const QUIET_MODULES = 10;

/** In dp. One is about 0.16 mm, near the finest bar that desk scanners read. */
const MODULE = { narrowest: 1, widest: 3 };

const isDigits = (text: string): boolean => /^\d+$/.test(text);

/** A pair of digits makes one symbol, and each change between pairs and single characters costs another. */
function code128Symbols(cardNo: string): number {
  const paired = (digits: string): number => Math.ceil(digits.length / 2);
  if (isDigits(cardNo)) return paired(cardNo) + (cardNo.length % 2);
  const runs = cardNo.match(/\d{6,}/g) ?? [];
  return runs.reduce((symbols, run) => symbols - run.length + paired(run) + 2, cardNo.length);
}

function inCitySymbology(cardNo: string, settings: BarcodeSettings | undefined): Encoding | undefined {
  const { length } = cardNo;
  if (settings?.symbology === 'code39') return { format: 'CODE39', value: cardNo, modules: 16 * (length + 2) };
  // Codabar has no letters.
  if (settings?.symbology !== 'codabar' || !isDigits(cardNo)) return undefined;
  return { format: 'codabar', value: settings.codabarStart + cardNo + settings.codabarStop, modules: 10 * length + 21 };
}

/**
 * The card in the city's symbology if that can hold it within `room`, quiet zones included. Otherwise in Code 128,
 * which is the densest and a city's default. Undefined if that too would be too fine to scan.
 */
export function barcodeOf(
  cardNo: string,
  settings: BarcodeSettings | undefined,
  room: number,
  pixelRatio: number,
): BarcodeContent | undefined {
  // Each symbol takes 11 modules, as do the start and check symbols. The stop takes 13.
  const code128: Encoding = { format: 'CODE128', value: cardNo, modules: 11 * (code128Symbols(cardNo) + 2) + 13 };
  const fitting = ({ modules }: Encoding): number => Math.min(MODULE.widest, room / (modules + 2 * QUIET_MODULES));
  const chosen = [inCitySymbology(cardNo, settings), code128].find((code) => code && fitting(code) >= MODULE.narrowest);
  if (!chosen) return undefined;
  // A whole number of pixels, or the bars would blur.
  const wholePixels = Math.floor(fitting(chosen) * pixelRatio) / pixelRatio;
  return { format: chosen.format, value: chosen.value, moduleWidth: wholePixels || fitting(chosen) };
}
