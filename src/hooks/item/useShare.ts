import { useState } from 'react';

import { BACKEND_ORIGIN } from '../../providers/device/backend';
import { shareLink } from '../../providers/device/share';
import { t } from '../../utils/app/language';
import type { ItemHeading } from '../../utils/item/itemHeading';
import { linkToTitle } from '../../utils/item/sharedLink';
import { useToast } from '../app/useToast';

interface Sharing {
  share: () => Promise<void>;
  /** The address to copy by hand, when the device could neither share nor copy it. */
  manualCopy?: { url: string; dismiss: () => void };
}

export function useShare(id: string, item: ItemHeading): Sharing {
  const toast = useToast();
  const [failed, setFailed] = useState(false);
  const link = linkToTitle(BACKEND_ORIGIN, id, item);
  return {
    async share() {
      const outcome = await shareLink(link).catch(() => setFailed(true));
      if (outcome === 'copied') toast(t('share.copied'));
    },
    manualCopy: failed ? { url: link.url, dismiss: () => setFailed(false) } : undefined,
  };
}
