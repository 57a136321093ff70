import type { Input, Reply } from '@scooter/api/client';
import type { Route } from '@scooter/api/table';
import { SECOND_MS } from '@scooter/domain/time';
import { keepPreviousData, type UseQueryResult, useQuery } from '@tanstack/react-query';
import { api } from './api';

/** How often to read again: what someone is watching change, and a list of waiting work. */
export const LIVE_MS = 5 * SECOND_MS;
export const QUEUE_MS = 10 * SECOND_MS;

export type ReadRoute = Extract<Route, `GET ${string}`>;

export interface ReadOptions {
  enabled?: boolean;
  refreshMs?: number;
  /** Shows the last reply while the next one loads. */
  keepPrevious?: boolean;
}

/** For callers whose route is a type parameter, which hides its input from the compiler. */
export function read<R extends ReadRoute>(route: R, input: object): Promise<Reply<R>> {
  return (api as (route: R, input: object) => Promise<Reply<R>>)(route, input);
}

export function useApi<R extends ReadRoute>(
  route: R,
  ...[input, { enabled, refreshMs, keepPrevious } = {}]: Record<never, never> extends Input<R>
    ? [input?: Input<R>, options?: ReadOptions]
    : [input: Input<R>, options?: ReadOptions]
): UseQueryResult<Reply<R>> {
  return useQuery<Reply<R>>({
    queryKey: [route, input ?? {}],
    queryFn: ({ signal }) => read(route, { ...input, signal }),
    enabled,
    refetchInterval: refreshMs,
    placeholderData: keepPrevious ? keepPreviousData : undefined,
  });
}
