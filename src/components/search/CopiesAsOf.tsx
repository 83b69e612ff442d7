import type { ReactElement } from 'react';

import { formatRecent } from '../../utils/app/dates';
import { t } from '../../utils/app/language';
import { Text } from '../Text';

/** How old the counts are, when they come from an import and not from the circulation system itself. */
export function CopiesAsOf({ instant }: { instant: string | undefined }): ReactElement | null {
  if (instant === undefined) return null;
  return (
    <Text variant="secondary" tone="quiet">
      {t('results.copiesAsOf', { when: formatRecent(instant, Date.now()) })}
    </Text>
  );
}
