const WITHOUT_MINOR_UNIT = 'BIF CLP DJF GNF ISK JPY KMF KRW PYG RWF UGX VND VUV XAF XOF XPF'.split(' ');
const IN_THOUSANDTHS = 'BHD IQD JOD KWD LYD OMR TND'.split(' ');

/** The decimal places of a currency's minor unit, by ISO 4217. Intl's answer differs between iOS and other systems. */
export function minorDigits(currency: string | null | undefined): number {
  if (WITHOUT_MINOR_UNIT.includes(currency ?? '')) return 0;
  return IN_THOUSANDTHS.includes(currency ?? '') ? 3 : 2;
}
