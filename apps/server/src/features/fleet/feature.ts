import { type fleetEndpoints, NEAREST_COUNT } from '@scooter/api/endpoints/fleet';
import { HOUR_MS } from '@scooter/domain/time';
import type { Context } from '../../context';
import type { Feature } from '../../feature';
import { purgeHistory } from './history';
import { neighboursJson } from './offers';
import { purgeReadings } from './readings';
import { scooterSheet } from './scooter-sheet';

// With the change feed's own delay, other processes see a status within two seconds.
const STORE_EVERY_MS = 700;

export function fleetFeature(ctx: Context): Feature<typeof fleetEndpoints> {
  const { fleet, clock, missedSearches } = ctx;
  return {
    handlers: {
      'GET /api/v1/scooters': ({ query }) => fleet.pinsWithin(query, clock.now()),
      'GET /api/v1/scooters/taken': ({ query }) => fleet.taken.within(query),
      'GET /api/v1/scooters/nearest': ({ query }) => {
        const nearest = fleet.nearestOffered(query, NEAREST_COUNT, clock.now());
        missedSearches.note(query, nearest[0]?.distanceM);
        return neighboursJson(nearest);
      },
      'GET /api/v1/scooters/:id': ({ params }) => scooterSheet(ctx, fleet.getByPin(params.id)),
    },
    jobs: [
      { name: 'store statuses', everyMs: STORE_EVERY_MS, run: () => fleet.storeStatuses() },
      { name: 'purge readings', everyMs: HOUR_MS, run: () => purgeReadings(ctx.db, clock.now()) },
      { name: 'purge fleet history', everyMs: HOUR_MS, run: () => purgeHistory(ctx.db, clock.now()) },
      ...missedSearches.jobs,
    ],
  };
}
