import type { ReactElement } from 'react';

import type { Fix } from '../../utils/libraries/fix';
import { commonStrings } from '../../utils/strings/common';
import { locationStrings as strings } from '../../utils/strings/libraries';
import { Banner } from '../Banner';

interface LocationBannerProps {
  fix: Fix | undefined;
  retry: () => void;
  openSettings: () => void;
}

/** Says why there is no position, or only a rough one, and what the member can do about it. */
export function LocationBanner({ fix, retry, openSettings }: LocationBannerProps): ReactElement | null {
  const tryAgain = { label: commonStrings.retry, onPress: retry };
  switch (fix?.state) {
    case undefined:
      return null;
    case 'found':
      return fix.approximate ? <Banner tone="quiet" icon="crosshairs-question" message={strings.approximate} /> : null;
    case 'switchedOff':
    case 'noFix':
      return <Banner icon="crosshairs-off" message={strings[fix.state]} action={tryAgain} />;
    case 'refused': {
      const actions = {
        askAgain: { label: strings.allow, onPress: retry },
        phoneSettings: { label: commonStrings.openSettings, onPress: openSettings },
        browserSettings: tryAgain,
      };
      return <Banner icon="crosshairs-off" message={strings.refused[fix.remedy]} action={actions[fix.remedy]} />;
    }
  }
}
