import { useCallback, useEffect, useState } from 'react';

import type { Position } from '../../../contract/schemas/common';
import { openAppSettings } from '../../providers/device/links';
import { locate } from '../../providers/device/location';
import type { Fix, Prompting } from '../../utils/libraries/fix';
import { useOnForeground } from '../app/useOnForeground';

/** Lets the next screen draw its distances at once. It is kept in memory alone, and never sent anywhere. */
let lastFound: Fix | undefined;

interface Locating {
  /** Undefined until the device answers. */
  fix: Fix | undefined;
  position: Position | undefined;
  /** Looks again, with the permission prompt if the system still allows one. */
  retry: () => void;
  openSettings: () => void;
}

function useFix(firstPrompting: Prompting): Locating {
  const [fix, setFix] = useState(lastFound);
  const look = useCallback(async (prompting: Prompting) => {
    const next = await locate(prompting);
    lastFound = next.state === 'found' ? next : undefined;
    setFix(next);
  }, []);

  useEffect(() => void look(firstPrompting), [look, firstPrompting]);
  useOnForeground(() => void look('never'));

  const retry = (): void => {
    setFix(undefined);
    void look('always');
  };
  return { fix, position: fix?.state === 'found' ? fix.position : undefined, retry, openSettings: openAppSettings };
}

/** Asks for permission the first time. After a refusal it asks again only on `retry`. */
export function usePosition(): Locating {
  return useFix('ifUndecided');
}

/** The position if the member has already allowed it. Never prompts. */
export function useKnownPosition(): Position | undefined {
  return useFix('never').position;
}
