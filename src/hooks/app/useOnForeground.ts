import { useEffect, useEffectEvent } from 'react';
import { AppState } from 'react-native';

/** Runs each time the member comes back to the app, when the hour or a permission may have changed. */
export function useOnForeground(onForeground: () => void): void {
  const notify = useEffectEvent(onForeground);
  useEffect(() => {
    const subscription = AppState.addEventListener('change', (state) => {
      if (state === 'active') notify();
    });
    return () => subscription.remove();
  }, []);
}
