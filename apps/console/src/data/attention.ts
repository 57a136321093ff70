import type { Reply } from '@scooter/api/client';
import type { UseQueryResult } from '@tanstack/react-query';
import { useCityFilter } from './city';
import { QUEUE_MS, useApi } from './use-api';

/** What needs a person now. The rail and Today share one request. */
export function useAttention(): UseQueryResult<Reply<'GET /api/v1/staff/attention'>> {
  return useApi(
    'GET /api/v1/staff/attention',
    { query: { cityId: useCityFilter() } },
    { refreshMs: QUEUE_MS, keepPrevious: true },
  );
}
