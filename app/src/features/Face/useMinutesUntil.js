import { useSyncExternalStore } from 'react';
import { uptime } from '@/services/uptime';

function everySecond(listener) {
  const timer = setInterval(listener, 1000);
  return () => clearInterval(timer);
}

/** The minutes left until the uptime is `time`, rounded up; 0 once it has passed. */
export const useMinutesUntil = (time = 0) =>
  useSyncExternalStore(everySecond, () => Math.max(Math.ceil((time - uptime()) / 60_000), 0));
