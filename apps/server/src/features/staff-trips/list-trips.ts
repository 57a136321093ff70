import type { StaffTripRow, TripFilters } from '@scooter/api/endpoints/staff-trips';
import { plateKey } from '@scooter/domain/plate';
import type { Staff } from '@scooter/domain/staff';
import { and, eq, isNotNull, or, type SQL } from 'drizzle-orm';
import { z } from 'zod';
import type { Context } from '../../context';
import { isAnyOf } from '../../db/any-of';
import type { Database } from '../../db/database';
import { type Page, type PageQuery, type Slice, selectPage } from '../../db/paging';
import type { Refusal } from '../../refusal';
import { ofRidersMatching } from '../accounts/search-riders';
import { riders } from '../accounts/tables';
import { tripPayments } from '../billing/trip-payments';
import { rentals } from '../rentals/tables';
import { inCities } from '../staff/city-scope';
import { type CsvColumns, csvEuros, csvTime } from '../staff/csv-export';
import { withinDays } from '../staff/list-filters';
import { plateKeyOf } from '../staff/plates';
import { tripsIn } from './trip-views';

export const TRIP_COLUMNS: CsvColumns<StaffTripRow> = {
  id: (trip) => trip.id,
  cityId: (trip) => trip.cityId,
  plate: (trip) => trip.plate,
  scooterId: (trip) => trip.scooterId,
  riderId: (trip) => trip.riderId,
  riderName: (trip) => trip.riderName,
  riderEmail: (trip) => trip.riderEmail,
  phase: (trip) => trip.phase,
  startedAt: (trip) => csvTime(trip.startedAt),
  endedAt: (trip) => csvTime(trip.endedAt),
  distanceM: (trip) => trip.distanceM,
  amountEur: (trip) => csvEuros(trip.amountCents),
  payment: (trip) => trip.payment,
};

const LISTED = {
  id: rentals.id,
  riderId: rentals.riderId,
  scooterId: rentals.scooterId,
  plate: rentals.plate,
  cityId: rentals.cityId,
  phase: rentals.phase,
  endFailures: rentals.endFailures,
  unsureSince: rentals.unsureSince,
  reservedAt: rentals.reservedAt,
  startedAt: rentals.startedAt,
  endedAt: rentals.endedAt,
  distanceM: rentals.distanceM,
  amountCents: rentals.amountCents,
};

export async function selectTrips(db: Database, { where, orderBy, limit }: Slice): Promise<StaffTripRow[]> {
  const trips = await db
    .select(LISTED)
    .from(rentals)
    .where(where)
    .orderBy(...orderBy)
    .limit(limit);
  // Read for the page alone: as a join, it would be done for every match before sorting.
  const [tripIds, riderIds] = [trips.map((trip) => trip.id), trips.map((trip) => trip.riderId)];
  const [people, payments] = await Promise.all([
    db
      .select({ id: riders.id, name: riders.name, email: riders.email })
      .from(riders)
      .where(isAnyOf(riders.id, riderIds)),
    tripPayments(db, tripIds),
  ]);
  const byId = new Map(people.map((rider) => [rider.id, rider]));
  return trips.map((trip) => {
    const { name = null, email = null } = byId.get(trip.riderId) ?? {};
    return Object.assign(trip, {
      riderName: name,
      riderEmail: email,
      payment: payments.get(trip.id)?.payment ?? 'none',
    });
  });
}

export function tripsOfPlate(plate: string): SQL | undefined {
  return and(eq(plateKeyOf(rentals.plate), plateKey(plate)), isNotNull(rentals.startedAt));
}

/** Decides first what the text names, so that each kind of search runs on its own index. */
async function tripsNamedBy(ctx: Context, q: string): Promise<SQL | undefined> {
  const scooter = ctx.fleet.get(q);
  if (scooter) return tripsOfPlate(scooter.plate);
  if (z.guid().safeParse(q).success) return or(eq(rentals.id, q), eq(rentals.riderId, q));
  const [ofPlate] = await ctx.db
    .select({ id: rentals.id })
    .from(rentals)
    .where(tripsOfPlate(q))
    .orderBy(rentals.startedAt)
    .limit(1);
  if (ofPlate) return tripsOfPlate(q);
  return ofRidersMatching(ctx.db, rentals.riderId, q);
}

export async function listTrips(
  ctx: Context,
  staff: Staff,
  query: TripFilters & PageQuery,
): Promise<Page<StaffTripRow> | Refusal> {
  const { cityId, q, riderId, view } = query;
  // A hold whose unlock went unanswered needs a person too, and has no start.
  const time = view ? 'reservedAt' : 'startedAt';
  const wanted = and(
    view ? tripsIn(view, ctx.clock.now()) : isNotNull(rentals.startedAt),
    inCities(staff, rentals.cityId, cityId),
    withinDays(rentals[time], query),
    riderId === undefined ? undefined : eq(rentals.riderId, riderId),
    q === undefined ? undefined : await tripsNamedBy(ctx, q),
  );
  return selectPage<StaffTripRow>(
    query,
    { by: [rentals[time], rentals.id], direction: 'desc', keyOf: (trip) => [trip[time] ?? 0, trip.id] },
    (slice) => selectTrips(ctx.db, { ...slice, where: and(wanted, slice.where) }),
  );
}
