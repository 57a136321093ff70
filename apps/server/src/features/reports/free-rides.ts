import type { CityId } from '@scooter/cities/city';
import { REPEATED_FREE_RIDES } from '@scooter/domain/report';
import { DAY_MS, type Instant } from '@scooter/domain/time';
import { and, count, countDistinct, desc, eq, gt, gte, isNotNull, isNull, max, type SQL, sql } from 'drizzle-orm';
import type { Context } from '../../context';
import { isAnyFoundBy } from '../../db/any-of';
import { riders } from '../accounts/tables';
import { rentals } from '../rentals/tables';
import { reports } from './tables';

export interface FreeRider {
  riderId: string;
  name: string | null;
  email: string | null;
  cityId: CityId;
  freeRides: number;
  lastAt: Instant;
}

const MOST_LISTED = 200;

/** Riders whose rides were free after a fault so often that someone should look. Nothing is held against them. */
export function freeRiders({ db, clock }: Pick<Context, 'db' | 'clock'>, among?: SQL): Promise<FreeRider[]> {
  const freeRides = countDistinct(rentals.id);
  const wasFree = and(isNotNull(rentals.fault), sql`${rentals.cost} ->> 'billedMinutes' = '0'`);
  const lately = gt(reports.createdAt, clock.now() - REPEATED_FREE_RIDES.withinDays * DAY_MS);
  // Few riders report that often, so few trips are looked up.
  const frequent = db
    .select({ riderId: reports.riderId })
    .from(reports)
    .where(lately)
    .groupBy(reports.riderId)
    .having(gte(count(), REPEATED_FREE_RIDES.count));
  return db
    .select({
      riderId: riders.id,
      name: riders.name,
      email: riders.email,
      cityId: riders.cityId,
      freeRides,
      lastAt: sql`${max(reports.createdAt)}`.mapWith(reports.createdAt),
    })
    .from(reports)
    .innerJoin(rentals, eq(rentals.id, reports.rentalId))
    .innerJoin(riders, eq(riders.id, reports.riderId))
    .where(and(lately, isAnyFoundBy(reports.riderId, frequent), wasFree, isNull(riders.deletedAt), among))
    .groupBy(riders.id)
    .having(gte(freeRides, REPEATED_FREE_RIDES.count))
    .orderBy(desc(freeRides), riders.id)
    .limit(MOST_LISTED);
}

/** For the console's front page, which a flagged rider leaves a day after their last free ride. */
export async function freeRideFlags(
  ctx: Pick<Context, 'db' | 'clock'>,
): Promise<{ cityId: CityId; count: number; since: Instant }[]> {
  const fresh = (await freeRiders(ctx)).filter(({ lastAt }) => lastAt > ctx.clock.now() - DAY_MS);
  return [...new Set(fresh.map(({ cityId }) => cityId))].map((cityId) => {
    const times = fresh.filter((rider) => rider.cityId === cityId).map(({ lastAt }) => lastAt);
    return { cityId, count: times.length, since: Math.min(...times) };
  });
}
