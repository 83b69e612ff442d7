import { use } from 'react';

import { type LanguageChoice, LanguageContext } from '../../providers/language/LanguageProvider';

export function useLanguage(): LanguageChoice {
  const choice = use(LanguageContext);
  if (!choice) throw new Error('useLanguage needs a LanguageProvider above it.');
  return choice;
}
