import type { Instant } from '@scooter/domain/time';
import { queryClient } from './queries';

interface ServerClock {
  serverTime: Instant;
  offsetMs: number;
  /** The sandbox can stop its clock. */
  stopped: boolean;
}

export const CLOCK_KEY = 'server-clock';
/** A smaller correction is the network's jitter, and would only make the seconds stutter. */
const JITTER_MS = 750;

/** Kept with the cached queries, so that the timers are right after a restart with no network. */
export function syncServerTime(serverTime: Instant): void {
  queryClient.setQueryData<ServerClock>([CLOCK_KEY], (last) => {
    const measured = serverTime - Date.now();
    const steady = last !== undefined && Math.abs(measured - last.offsetMs) < JITTER_MS;
    // Two replies from one instant show the same time on a running clock too.
    const stopped = last?.serverTime === serverTime && (last.stopped || !steady);
    return { serverTime, offsetMs: steady ? last.offsetMs : measured, stopped };
  });
}

export function serverNow(): Instant {
  const clock = queryClient.getQueryData<ServerClock>([CLOCK_KEY]);
  return clock?.stopped ? clock.serverTime : Date.now() + (clock?.offsetMs ?? 0);
}
