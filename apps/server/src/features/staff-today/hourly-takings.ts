import type { Takings } from '@scooter/api/endpoints/staff-today';
import { DAY_MS, HOUR_MS, type Instant } from '@scooter/domain/time';
import { and, gte, lt, max, min, sql, sum } from 'drizzle-orm';
import type { Database } from '../../db/database';
import { rentals } from '../rentals/tables';
import { TAKINGS } from '../staff/takings';
import { tripsIn } from '../staff-trips/trip-views';
import { type HourOfTakings, hourlyTakings } from './tables';

/** A day more than any page shows. */
const DAYS_READ = 31;
/** A trip that is discovered from its moped's readings starts in the past. */
const SETTLING_MS = 2 * HOUR_MS;

export const startOfHour = (at: Instant): Instant => Math.floor(at / HOUR_MS) * HOUR_MS;
const firstHourRead = (now: Instant): Instant => startOfHour(now) - DAYS_READ * DAY_MS;

export function sumTrips(db: Database, from: Instant, until: Instant): Promise<HourOfTakings[]> {
  const hour = sql`date_bin('1 hour', ${rentals.startedAt}, 'epoch')`.mapWith(hourlyTakings.hour);
  return db
    .select({ hour, cityId: rentals.cityId, ...TAKINGS })
    .from(rentals)
    .where(and(gte(rentals.startedAt, from), lt(rentals.startedAt, until)))
    .groupBy(hour, rentals.cityId);
}

/** Gives the time up to which the hours are now stored. */
export async function storeSettledHours(db: Database, now: Instant): Promise<Instant> {
  const [stored] = await db.select({ last: max(hourlyTakings.hour) }).from(hourlyTakings);
  // Adding an interval keeps PostgreSQL from walking every trip in order of start to find the first open one.
  const firstStart = min(sql`${rentals.startedAt} + interval '0'`).mapWith(rentals.startedAt);
  const [open] = await db.select({ firstStart }).from(rentals).where(tripsIn('live', now));
  const from = Math.max(firstHourRead(now), (stored?.last ?? 0) + HOUR_MS);
  const until = Math.max(from, startOfHour(Math.min(now - SETTLING_MS, open?.firstStart ?? now)));
  const hours = await sumTrips(db, from, until);
  if (hours.length > 0) await db.insert(hourlyTakings).values(hours).onConflictDoNothing();
  return until;
}

const storedBetween = (from: Instant, until: Instant) =>
  and(gte(hourlyTakings.hour, from), lt(hourlyTakings.hour, until));

/** The stored hours, and the trips since then summed afresh, so the cost does not grow with the history. */
export async function takingsByHour(db: Database, now: Instant): Promise<HourOfTakings[]> {
  const storedUntil = await storeSettledHours(db, now);
  const stored = await db
    .select()
    .from(hourlyTakings)
    .where(storedBetween(firstHourRead(now), storedUntil));
  return [...stored, ...(await sumTrips(db, storedUntil, now + 1))];
}

/** The same hours from `from` on, as a few rows for each city. */
export async function takingsSince(db: Database, from: Instant, now: Instant): Promise<Omit<HourOfTakings, 'hour'>[]> {
  const storedUntil = await storeSettledHours(db, now);
  const summed = (figure: keyof Takings) => sum(hourlyTakings[figure]).mapWith(Number);
  const stored = await db
    .select({
      cityId: hourlyTakings.cityId,
      rides: summed('rides'),
      minutes: summed('minutes'),
      revenueCents: summed('revenueCents'),
    })
    .from(hourlyTakings)
    .where(storedBetween(from, storedUntil))
    .groupBy(hourlyTakings.cityId);
  return [...stored, ...(await sumTrips(db, Math.max(from, storedUntil), now + 1))];
}

export function total(rows: readonly Takings[]): Takings {
  const add = (figure: keyof Takings): number => rows.reduce((running, row) => running + row[figure], 0);
  return { rides: add('rides'), minutes: add('minutes'), revenueCents: add('revenueCents') };
}
