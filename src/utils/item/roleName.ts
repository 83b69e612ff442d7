import upperFirst from 'lodash/upperFirst';

import { t } from '../app/language';

/** The backend gives the usual roles as English words. Any other stays as the cataloguer wrote it. */
export function roleName(role: string): string {
  return t(`roles.${role.replace(/\W/g, '-') as 'author'}`) || upperFirst(role) || t('about.contributor');
}
