import { useEffect, useState } from 'react';

import { useForeground } from './useForeground';

const REFRESH_INTERVAL_MS = 60_000;

/** The current time, refreshed each minute and on foreground. */
export function useCurrentTime(): Date {
  const [now, setNow] = useState(() => new Date());
  useForeground(() => setNow(new Date()));
  useEffect(() => {
    const timer = setInterval(() => setNow(new Date()), REFRESH_INTERVAL_MS);
    return () => clearInterval(timer);
  }, []);
  return now;
}
