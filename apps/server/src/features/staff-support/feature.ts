import type { staffSupportEndpoints } from '@scooter/api/endpoints/staff-support';
import type { Context } from '../../context';
import type { Feature } from '../../feature';
import { isRefusal } from '../../refusal';
import { logExport } from '../staff/audit-log';
import { csvExport } from '../staff/csv-export';
import { riderFor } from '../staff-riders/rider-record';
import { listMessages } from '../support/messages';
import { listThreads, THREAD_COLUMNS, threadFor } from './inbox';
import { closeThread, replyToRider } from './reply';

export function staffSupportFeature(ctx: Context): Feature<typeof staffSupportEndpoints> {
  const { db } = ctx;
  return {
    handlers: {
      'GET /api/v1/staff/support-threads': ({ staff, query }) => listThreads(db, staff, query),
      'GET /api/v1/staff/support-threads.csv': async ({ staff, query }) => {
        await logExport(ctx, staff, 'thread', query.cityId);
        return csvExport('support', THREAD_COLUMNS, (page) => listThreads(db, staff, { ...query, ...page }));
      },
      'GET /api/v1/staff/support-threads/:riderId': async ({ staff, params: { riderId } }) => {
        const thread = await threadFor(db, staff, riderId);
        if (isRefusal(thread)) return thread;
        const rider = await riderFor(db, staff, riderId);
        return isRefusal(rider) ? rider : { ...thread, rider };
      },
      'GET /api/v1/staff/support-threads/:riderId/messages': async ({ staff, params, query }) => {
        const thread = await threadFor(db, staff, params.riderId);
        return isRefusal(thread) ? thread : listMessages(db, thread.riderId, query);
      },
      'POST /api/v1/staff/support-threads/:riderId/replies': ({ staff, params, body }) =>
        replyToRider(ctx, staff, params.riderId, body),
      'POST /api/v1/staff/support-threads/:riderId/close': ({ staff, params, body }) =>
        closeThread(ctx, staff, params.riderId, body.revision),
    },
  };
}
