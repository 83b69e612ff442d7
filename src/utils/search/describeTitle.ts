import type { CatalogItem, Series } from '../../../contract/schemas/catalogue';
import { APP_LANGUAGE, languageName } from '../strings/languages';
import { formatNames, seriesStrings, typeNames } from '../strings/search';

/** A record that names no format is called by its type, which says more than "Other". */
export function describeFormat({ format, type }: Pick<CatalogItem, 'format' | 'type'>): string {
  return (format && formatNames[format]) ?? typeNames[type];
}

/** "No. 2" for a bare number. One with words of its own, such as "v. 2" or "Book Two", stays as written. */
export function describeSeriesNumber({ number = '' }: Series): string {
  const written = String(number);
  return /^[\d.]+$/.test(written) ? seriesStrings.number(written) : written;
}

/** "Harbour Kings · No. 2" */
export function describeSeries(series: Series): string {
  const number = describeSeriesNumber(series);
  return number === '' ? series.name : seriesStrings.place(series.name, number);
}

/** What sets a title apart from an ordinary book in the app's own language: ["Large print", "Spanish"]. */
export function rowLabels(item: CatalogItem): string[] {
  const { format, type, language = APP_LANGUAGE } = item;
  return [
    ...((format ?? type) === 'book' ? [] : [describeFormat(item)]),
    ...(language === APP_LANGUAGE ? [] : [languageName(language)]),
  ];
}
