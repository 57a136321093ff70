import type { ReportFilters } from '@scooter/api/endpoints/reports';
import { plateKey } from '@scooter/domain/plate';
import { hasRole, type Staff } from '@scooter/domain/staff';
import { and, eq, getTableColumns, like, or, type SQL, sql } from 'drizzle-orm';
import { isAnyFoundBy } from '../../db/any-of';
import type { Database } from '../../db/database';
import { type Page, type PageQuery, type Slice, selectPage } from '../../db/paging';
import type { Refusal } from '../../refusal';
import { scooters } from '../fleet/tables';
import { inCities } from '../staff/city-scope';
import { type CsvColumns, csvTime } from '../staff/csv-export';
import { containing, escapeLike, withinDays } from '../staff/list-filters';
import { plateKeyOf } from '../staff/plates';
import { photoOf } from './photos';
import { type Report, reports, streetPhotos } from './tables';

export type ListedReport = Omit<Report, 'riderId'> & { riderId: string | null; plate: string; photoId: string | null };

/** A field crew repairs the moped, and need not know who rode it. */
export const seesRiders = (staff: Staff): boolean => hasRole(staff, ['operations', 'support']);

export function plateContains(typed: string): SQL {
  return like(plateKeyOf(scooters.plate), `%${escapeLike(plateKey(typed))}%`);
}

export async function selectReports(db: Database, staff: Staff, slice: Slice): Promise<ListedReport[]> {
  const rows = await db
    .select({ ...getTableColumns(reports), plate: scooters.plate, photoId: streetPhotos.id })
    .from(reports)
    .innerJoin(scooters, eq(scooters.id, reports.scooterId))
    .leftJoin(streetPhotos, photoOf('report', reports.id))
    .where(slice.where)
    .orderBy(...slice.orderBy)
    .limit(slice.limit);
  return seesRiders(staff) ? rows : rows.map((row) => ({ ...row, riderId: null, rentalId: null }));
}

/** Each half has an index: few mopeds have the plate, and only recent reports still have a note. */
function reportsMatching(db: Database, typed: string): SQL | undefined {
  const withPlate = db.select({ id: scooters.id }).from(scooters).where(plateContains(typed));
  return or(
    isAnyFoundBy(reports.scooterId, withPlate),
    and(sql`${reports.note} <> ''`, containing(typed, reports.note)),
  );
}

export function listReports(
  db: Database,
  staff: Staff,
  query: ReportFilters & PageQuery,
): Promise<Page<ListedReport> | Refusal> {
  const { cityId, category, scooterId, q } = query;
  const matching = and(
    inCities(staff, reports.cityId, cityId),
    withinDays(reports.createdAt, query),
    category && eq(reports.category, category),
    scooterId === undefined ? undefined : eq(reports.scooterId, scooterId),
    q === undefined ? undefined : reportsMatching(db, q),
  );
  return selectPage<ListedReport>(
    query,
    { by: [reports.createdAt, reports.id], direction: 'desc', keyOf: ({ createdAt, id }) => [createdAt, id] },
    (slice) => selectReports(db, staff, { ...slice, where: and(matching, slice.where) }),
  );
}

export const REPORT_COLUMNS: CsvColumns<ListedReport> = {
  id: ({ id }) => id,
  reportedAt: ({ createdAt }) => csvTime(createdAt),
  cityId: ({ cityId }) => cityId,
  plate: ({ plate }) => plate,
  category: ({ category }) => category,
  note: ({ note }) => note,
  withdrawn: ({ withdraws }) => (withdraws ? 'yes' : 'no'),
  riderId: ({ riderId }) => riderId,
  rentalId: ({ rentalId }) => rentalId,
};
