import compact from 'lodash/compact';

import { DEFAULT_LANGUAGE } from '../../../contract/rules/translator';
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

/**
 * A title's language, unless it is the app's. English fills most catalogues, so it is a plain fact and not a tag, which
 * would be on nearly every row.
 */
export function describeLanguage({ language }: CatalogItem): { fact?: string; tag?: string } {
  if (language === undefined || language === currentLanguage().code) return {};
  return language === DEFAULT_LANGUAGE ? { fact: languageName(language) } : { tag: languageName(language) };
}

/** What sets a title apart from an ordinary book: ["Large print", "Spanish"]. */
export function rowLabels(item: CatalogItem): string[] {
  const isBook = (item.format ?? item.type) === 'book';
  return compact([!isBook && describeFormat(item), describeLanguage(item).tag]);
}
