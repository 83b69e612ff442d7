import type { ReactElement } from 'react';

import { commonStrings as strings, errorMessage } from '../utils/strings/common';
import { Button } from './Button';
import { EmptyState } from './EmptyState';
import { Screen } from './Screen';
import { Skeleton } from './Skeleton';

/** Stands in for a page while its code is fetched. It has a `retry` once that has failed. */
export function PageOnItsWay({ retry }: { retry?: () => void }): ReactElement {
  return (
    <Screen>
      {retry ? (
        <EmptyState icon="wifi-off" title={strings.errorTitle} message={errorMessage({ kind: 'unreachable' })}>
          <Button variant="tonal" icon="refresh" label={strings.retry} onPress={retry} />
        </EmptyState>
      ) : (
        <Skeleton rows={2} />
      )}
    </Screen>
  );
}
