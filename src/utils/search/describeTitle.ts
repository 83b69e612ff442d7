import type { CatalogItem, Series } from '../../../contract/schemas/catalogue';
import { currentLanguage, t } from '../app/language';
import { languageName } from '../app/languageNames';

/** A record that names no format is called by its type, which says more than "Other". */
export function describeFormat({ format, type }: Pick<CatalogItem, 'format' | 'type'>): string {
  return (format && t(`formats.${format}`)) || t(`types.${type}`);
}

/** "No. 2" for a bare number. One with words of its own, such as "v. 2" or "Book Two", stays as written. */
export function describeSeriesNumber({ number = '' }: Series): string {
  const written = String(number);
  return /^[\d.]+$/.test(written) ? t('series.number', { number: written }) : written;
}

/** "Harbour Kings · No. 2" */
export function describeSeries(series: Series): string {
  const number = describeSeriesNumber(series);
  return number === '' ? series.name : t('series.place', { series: series.name, number });
}

/** What sets a title apart from an ordinary book in the app's own language: ["Large print", "Spanish"]. */
export function rowLabels(item: CatalogItem): string[] {
  const { code } = currentLanguage();
  const { format, type, language = code } = item;
  return [
    ...((format ?? type) === 'book' ? [] : [describeFormat(item)]),
    ...(language === code ? [] : [languageName(language)]),
  ];
}
