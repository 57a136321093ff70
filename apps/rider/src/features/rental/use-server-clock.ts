import type { Instant } from '@scooter/domain/time';
import { useSyncExternalStore } from 'react';
import { serverNow } from '../../data/server-time';

const TICK_MS = 200;

function onTick(listener: () => void): () => void {
  const timer = setInterval(listener, TICK_MS);
  return () => clearInterval(timer);
}

/** Redraws the caller, and nothing else, when the whole number that `read` makes of the server's time changes. */
export function useServerClock(read: (now: Instant) => number): number {
  return useSyncExternalStore(onTick, () => read(serverNow()));
}
