import { useFocusEffect } from '@react-navigation/native';
import { useCallback } from 'react';
import { AppState } from 'react-native';

import { raiseBrightness } from '../../providers/device/brightness';

/** Full brightness while this screen is on top and the app is in front. */
export function useFullBrightness(): void {
  useFocusEffect(
    useCallback(() => {
      let restore: (() => void) | undefined = raiseBrightness();
      const subscription = AppState.addEventListener('change', (state) => {
        restore?.();
        restore = state === 'active' ? raiseBrightness() : undefined;
      });
      return () => {
        subscription.remove();
        restore?.();
      };
    }, []),
  );
}
