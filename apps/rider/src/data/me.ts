import type { Me } from '@scooter/api/endpoints/me';
import { queryOptions } from '@tanstack/react-query';
import { createContext, use } from 'react';
import { api } from './api';
import { queryClient, refetch } from './queries';
import { syncServerTime } from './server-time';

/** Without the time, a poll that brings no news redraws nothing. */
export type Rider = Omit<Me, 'serverTime'>;

const SETTLING_POLL_MS = 1500;
const RENTAL_POLL_MS = 4000;
const IDLE_POLL_MS = 15_000;

function pollInterval(rider: Rider | undefined): number {
  const phase = (rider?.reservation ?? rider?.trip)?.phase;
  if (phase === undefined) return IDLE_POLL_MS;
  return phase === 'unlocking' ? SETTLING_POLL_MS : RENTAL_POLL_MS;
}

export const meQuery = queryOptions({
  queryKey: ['GET /api/v1/me'],
  queryFn: async ({ signal }): Promise<Rider> => {
    const { serverTime, ...rider } = await api('GET /api/v1/me', { signal });
    syncServerTime(Date.parse(serverTime));
    return rider;
  },
  // The app asks as it starts, and its first screen need not ask again.
  staleTime: 1000,
  refetchInterval: (query) => pollInterval(query.state.data),
});

export const RiderContext = createContext<Rider | null>(null);

export function useMe(): Rider {
  const rider = use(RiderContext);
  if (!rider) throw new Error('useMe needs a route under app/(rider)');
  return rider;
}

export function refreshMe(): Promise<void> {
  return refetch('GET /api/v1/me');
}

/** Shows a reply at once. A poll that was already under way could only undo it, so it is dropped. */
export async function updateMe(change: Partial<Rider>): Promise<void> {
  await queryClient.cancelQueries(meQuery);
  queryClient.setQueryData(meQuery.queryKey, (rider) => rider && { ...rider, ...change });
}
