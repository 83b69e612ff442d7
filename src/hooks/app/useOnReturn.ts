import { useEffect, useEffectEvent } from 'react';

import { useAppNavigation } from './useAppNavigation';

/** Lets the screen draw and slide into place first, and skips one that is only passed on the way further back. */
const SETTLE_MS = 400;

/** Runs each time this screen is on top again, after another has covered it. */
export function useOnReturn(onReturn: () => void): void {
  const navigation = useAppNavigation();
  const notify = useEffectEvent(onReturn);

  useEffect(() => {
    let covered = !navigation.isFocused();
    let timer: ReturnType<typeof setTimeout> | undefined;
    const removeBlurListener = navigation.addListener('blur', () => {
      covered = true;
      clearTimeout(timer);
    });
    const removeFocusListener = navigation.addListener('focus', () => {
      if (covered) timer = setTimeout(() => notify(), SETTLE_MS);
    });
    return () => {
      removeBlurListener();
      removeFocusListener();
      clearTimeout(timer);
    };
  }, [navigation]);
}
