import { I18nManager } from 'react-native';

import type { Language } from '../../../contract/rules/translator';

/** React Native takes its direction from these when it next starts. */
export function adoptLanguage({ direction }: Language): void {
  I18nManager.allowRTL(direction === 'rtl');
  I18nManager.forceRTL(direction === 'rtl');
}
