import type { staffTripEndpoints } from '@scooter/api/endpoints/staff-trips';
import type { Context } from '../../context';
import type { Feature } from '../../feature';
import { logExport } from '../staff/audit-log';
import { csvExport } from '../staff/csv-export';
import { describeTrip } from './describe-trip';
import { endTrip, releaseTripScooter } from './intervene';
import { listTrips, TRIP_COLUMNS } from './list-trips';
import { lookUpPlate } from './look-up-plate';

export function staffTripsFeature(ctx: Context): Feature<typeof staffTripEndpoints> {
  return {
    handlers: {
      'GET /api/v1/staff/trips': ({ staff, query }) => listTrips(ctx, staff, query),
      'GET /api/v1/staff/trips.csv': async ({ staff, query }) => {
        await logExport(ctx, staff, 'trip', query.cityId);
        return csvExport('trips', TRIP_COLUMNS, (page) => listTrips(ctx, staff, { ...query, ...page }));
      },
      'GET /api/v1/staff/trips/:id': ({ staff, params }) => describeTrip(ctx, staff, params.id),
      'POST /api/v1/staff/trips/:id/end': ({ staff, params, body }) => endTrip(ctx, staff, params.id, body),
      'POST /api/v1/staff/trips/:id/release': ({ staff, params, body }) =>
        releaseTripScooter(ctx, staff, params.id, body.reason),
      'POST /api/v1/staff/plate-lookups': ({ staff, body }) => lookUpPlate(ctx, staff, body),
    },
  };
}
