import type { ReactElement } from 'react';

import { t } from '../utils/app/language';
import { errorMessage } from '../utils/remote/errorMessage';
import { Button } from './Button';
import { EmptyState } from './EmptyState';
import { Screen } from './Screen';
import { Skeleton } from './Skeleton';

/** Stands in for a page while its code is fetched. It has a `retry` once that has failed. */
export function PagePlaceholder({ retry }: { retry?: () => void }): ReactElement {
  return (
    <Screen>
      {retry ? (
        <EmptyState icon="wifi-off" title={t('common.errorTitle')} message={errorMessage({ kind: 'unreachable' })}>
          <Button variant="tonal" icon="refresh" label={t('common.retry')} onPress={retry} />
        </EmptyState>
      ) : (
        <Skeleton rows={2} />
      )}
    </Screen>
  );
}
