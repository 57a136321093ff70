import type { Instant } from '@scooter/domain/time';
import { and, eq, isNotNull, lt, sql } from 'drizzle-orm';
import type { Database } from '../../db/database';
import type { PersonalData } from '../../feature';
import { isoTime } from '../../iso-time';
import { refuse } from '../../refusal';
import { HISTORY_KEPT_MS } from '../fleet/history';
import { eraseReadings } from '../fleet/readings';
import { rentals } from './tables';

/** A route identifies a person without a name. */
const NO_WHEREABOUTS = {
  route: null,
  startLat: null,
  startLng: null,
  anchor: null,
  revision: sql`${rentals.revision} + 1`,
};

export const rentalData: PersonalData = {
  async export(db, riderId) {
    const rows = await db.select().from(rentals).where(eq(rentals.riderId, riderId)).orderBy(rentals.reservedAt);
    return {
      rentals: rows.map(({ id, cityId, plate, phase, helmetsTaken, cost, distanceM, route, ...times }) => ({
        id,
        cityId,
        plate,
        phase,
        reservedAt: isoTime(times.reservedAt),
        startedAt: isoTime(times.startedAt),
        endedAt: isoTime(times.endedAt),
        helmetsTaken,
        cost,
        distanceM,
        route,
      })),
    };
  },
  async whyCannotErase(tx, riderId) {
    const holding = and(eq(rentals.riderId, riderId), eq(rentals.holdsScooter, true));
    // A closed rental whose moped may be unlocked could still become a trip, unless staff ended it.
    const open = await tx.select({ phase: rentals.phase }).from(rentals).where(holding);
    return open.some(({ phase }) => phase !== 'ended') ? refuse('rental_in_progress') : null;
  },
  async erase(tx, riderId) {
    await eraseReadings(tx, tx.select({ id: rentals.id }).from(rentals).where(eq(rentals.riderId, riderId)));
    await tx.update(rentals).set(NO_WHEREABOUTS).where(eq(rentals.riderId, riderId));
  },
};

export async function purgeRoutes(db: Database, now: Instant): Promise<void> {
  await db
    .update(rentals)
    .set(NO_WHEREABOUTS)
    .where(and(lt(rentals.startedAt, now - HISTORY_KEPT_MS), eq(rentals.phase, 'ended'), isNotNull(rentals.startLat)));
}
