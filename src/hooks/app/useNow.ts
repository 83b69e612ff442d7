import { useEffect, useState } from 'react';

import { useOnForeground } from './useOnForeground';

const MINUTE = 60_000;

/** The time in epoch milliseconds, renewed as each minute turns. */
export function useNow(): number {
  const [now, setNow] = useState(Date.now);
  useOnForeground(() => setNow(Date.now()));
  useEffect(() => {
    const timer = setTimeout(() => setNow(Date.now()), MINUTE - (now % MINUTE));
    return () => clearTimeout(timer);
  }, [now]);
  return now;
}
