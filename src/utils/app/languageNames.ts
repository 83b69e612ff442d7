import { t } from './language';

/** "Spanish" for es, from the table, since Hermes has no Intl.DisplayNames. A code with no name shows in capitals. */
export function languageName(code: string): string {
  return t(`languageNames.${code as 'en'}`) || code.toUpperCase();
}
