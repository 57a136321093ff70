import type { reportEndpoints } from '@scooter/api/endpoints/reports';
import { HOUR_MS, MINUTE_MS } from '@scooter/domain/time';
import type { Context } from '../../context';
import type { Feature } from '../../feature';
import { riders } from '../accounts/tables';
import { logExport } from '../staff/audit-log';
import { inCities } from '../staff/city-scope';
import { csvExport } from '../staff/csv-export';
import { purgeDocuments, reEncryptDocuments } from '../verification/document-upkeep';
import { addParkingPhoto, followUpOf } from './after-ride';
import { tripEvidence, viewPhoto } from './evidence';
import { findByPlate } from './find-by-plate';
import { freeRiders } from './free-rides';
import { listCodes } from './list-codes';
import { listReports, REPORT_COLUMNS } from './list-reports';
import { purgeNotes, reportData } from './personal-data';
import { addReportPhoto } from './photos';
import { reportProblem } from './report-problem';
import { streetPhotos } from './tables';

export function reportsFeature(ctx: Context): Feature<typeof reportEndpoints> {
  return {
    handlers: {
      'POST /api/v1/plate-lookups': ({ body }) => findByPlate(ctx, body),
      'POST /api/v1/reports': ({ riderId, body }) => reportProblem(ctx, riderId, body),
      'PUT /api/v1/reports/:id/photo': ({ riderId, params, body }) =>
        addReportPhoto(ctx, { riderId, id: params.id, jpeg: body }),
      'PUT /api/v1/trips/:id/parking-photo': ({ riderId, params, body }) =>
        addParkingPhoto(ctx, { riderId, id: params.id, jpeg: body }),
      'GET /api/v1/trips/:id/follow-up': ({ riderId, params }) => followUpOf(ctx, { riderId, id: params.id }),
      'GET /api/v1/staff/reports': ({ staff, query }) => listReports(ctx.db, staff, query),
      'GET /api/v1/staff/reports.csv': async ({ staff, query }) => {
        await logExport(ctx, staff, 'report', query.cityId);
        return csvExport('reports', REPORT_COLUMNS, (page) => listReports(ctx.db, staff, { ...query, ...page }));
      },
      'GET /api/v1/staff/free-riders': ({ staff, query }) =>
        freeRiders(ctx, inCities(staff, riders.cityId, query.cityId)),
      'GET /api/v1/staff/trips/:id/evidence': ({ staff, params }) => tripEvidence(ctx, staff, params.id),
      'GET /api/v1/staff/photos/:id': ({ staff, params }) => viewPhoto(ctx, staff, params.id),
      'GET /api/v1/staff/scooter-codes': ({ staff, query }) => listCodes(ctx, staff, query),
    },
    jobs: [
      { name: 'purge report notes', everyMs: HOUR_MS, run: () => purgeNotes(ctx) },
      { name: 'purge street photos', everyMs: MINUTE_MS, run: () => purgeDocuments(ctx, streetPhotos) },
      { name: 're-encrypt street photos', everyMs: MINUTE_MS / 4, run: () => reEncryptDocuments(ctx, streetPhotos) },
    ],
    personalData: reportData(ctx),
  };
}
