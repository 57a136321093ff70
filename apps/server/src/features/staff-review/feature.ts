import type { staffReviewEndpoints } from '@scooter/api/endpoints/staff-review';
import type { Context } from '../../context';
import type { Feature } from '../../feature';
import { logExport } from '../staff/audit-log';
import { csvExport } from '../staff/csv-export';
import { decide } from './decide';
import { listReviews, REVIEW_COLUMNS } from './list-reviews';
import { openReview, takeNextReview, viewDocument } from './open-review';

export function staffReviewFeature(ctx: Context): Feature<typeof staffReviewEndpoints> {
  return {
    handlers: {
      'GET /api/v1/staff/reviews': ({ staff, query }) => listReviews(ctx.db, staff, query),
      'GET /api/v1/staff/reviews.csv': async ({ staff, query }) => {
        await logExport(ctx, staff, 'review', query.cityId);
        return csvExport('reviews', REVIEW_COLUMNS, (page) => listReviews(ctx.db, staff, { ...query, ...page }));
      },
      'POST /api/v1/staff/reviews/next': ({ staff, body }) => takeNextReview(ctx, staff, body),
      'POST /api/v1/staff/reviews/:id/open': ({ staff, params }) => openReview(ctx, staff, params.id),
      'GET /api/v1/staff/reviews/:id/documents/:kind': ({ staff, params, reply }) => {
        reply.header('cache-control', 'no-store');
        return viewDocument(ctx, staff, params);
      },
      'POST /api/v1/staff/reviews/:id/approve': ({ staff, params, body }) =>
        decide(ctx, staff, params.id, { state: 'approved', ...body }),
      'POST /api/v1/staff/reviews/:id/reject': ({ staff, params, body }) =>
        decide(ctx, staff, params.id, { state: 'rejected', rejectReason: body.reason }),
    },
  };
}
