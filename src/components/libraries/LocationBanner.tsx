import type { ReactElement } from 'react';

import { t } from '../../utils/app/language';
import type { Fix } from '../../utils/libraries/fix';
import { Banner } from '../Banner';

interface LocationBannerProps {
  fix: Fix | undefined;
  retry: () => void;
  openSettings: () => void;
}

/** Says why there is no position, or only a rough one, and what the member can do about it. */
export function LocationBanner({ fix, retry, openSettings }: LocationBannerProps): ReactElement | null {
  const tryAgain = { label: t('common.retry'), onPress: retry };
  switch (fix?.state) {
    case undefined:
      return null;
    case 'found':
      return fix.approximate ? (
        <Banner tone="quiet" icon="crosshairs-question" message={t('location.approximate')} />
      ) : null;
    case 'switchedOff':
    case 'noFix':
      return <Banner icon="crosshairs-off" message={t(`location.${fix.state}`)} action={tryAgain} />;
    case 'refused': {
      const actions = {
        askAgain: { label: t('location.allow'), onPress: retry },
        phoneSettings: { label: t('common.openSettings'), onPress: openSettings },
        browserSettings: tryAgain,
      };
      return (
        <Banner icon="crosshairs-off" message={t(`location.refused.${fix.remedy}`)} action={actions[fix.remedy]} />
      );
    }
  }
}
