import type { ReactElement } from 'react';

import { t } from '../../utils/app/language';
import { EmptyState } from '../EmptyState';

export function NoLibraries(): ReactElement {
  return <EmptyState icon="bank-outline" title={t('guide.emptyTitle')} message={t('guide.emptyBody')} />;
}
