import type { staffRiderEndpoints } from '@scooter/api/endpoints/staff-riders';
import { eq } from 'drizzle-orm';
import type { Context } from '../../context';
import type { Feature } from '../../feature';
import { isRefusal } from '../../refusal';
import { logExport } from '../staff/audit-log';
import { csvExport } from '../staff/csv-export';
import { supportThreads } from '../support/tables';
import { grantMinutes, setSuspended } from './change-account';
import { listRiders, RIDER_COLUMNS } from './list-riders';
import { listMinutes, riderFor, staffActionsOn } from './rider-record';

export function staffRidersFeature(ctx: Context): Feature<typeof staffRiderEndpoints> {
  const { db } = ctx;
  return {
    handlers: {
      'GET /api/v1/staff/riders': ({ staff, query }) => listRiders(db, staff, query),
      'GET /api/v1/staff/riders.csv': async ({ staff, query }) => {
        await logExport(ctx, staff, 'rider', query.cityId);
        return csvExport('riders', RIDER_COLUMNS, (page) => listRiders(db, staff, { ...query, ...page }));
      },
      'GET /api/v1/staff/riders/:id': async ({ staff, params: { id } }) => {
        const rider = await riderFor(db, staff, id);
        if (isRefusal(rider)) return rider;
        const threads = await db.$count(supportThreads, eq(supportThreads.riderId, id));
        return { ...rider, staffActions: await staffActionsOn(db, id), hasThread: threads > 0 };
      },
      'GET /api/v1/staff/riders/:id/minutes': async ({ staff, params, query }) => {
        const rider = await riderFor(db, staff, params.id);
        return isRefusal(rider) ? rider : listMinutes(db, rider.id, query);
      },
      'POST /api/v1/staff/riders/:id/suspend': ({ staff, params, body }) =>
        setSuspended(ctx, staff, { riderId: params.id, suspended: true, ...body }),
      'POST /api/v1/staff/riders/:id/reinstate': ({ staff, params, body }) =>
        setSuspended(ctx, staff, { riderId: params.id, suspended: false, ...body }),
      'POST /api/v1/staff/riders/:id/grants': ({ staff, params, body }) => grantMinutes(ctx, staff, params.id, body),
    },
  };
}
