import { useState } from 'react';

/** Wraps an async task, and says whether it is running. */
export function useBusy(task: () => Promise<unknown>): [busy: boolean, run: () => void] {
  const [busy, setBusy] = useState(false);
  const run = (): void => {
    setBusy(true);
    void task().finally(() => setBusy(false));
  };
  return [busy, run];
}
