import { useSyncExternalStore } from 'react';
import { onLeaving } from '../device/leaving';
import { formatDay } from '../notebook/dates';

const MINUTE_MS = 60_000;

// A phone stops timers in the background, so its return is followed too.
function subscribe(listener) {
  const timer = setInterval(listener, MINUTE_MS);
  const stop = onLeaving(listener);
  return () => {
    clearInterval(timer);
    stop();
  };
}

export const readToday = () => formatDay(Date.now());

/** Today as YYYY-MM-DD, also on a screen that was left open overnight. */
export const useToday = () => useSyncExternalStore(subscribe, readToday);
