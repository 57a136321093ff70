import { CITY_IDS } from '@scooter/cities/city';
import { DAY_MS, type Instant } from '@scooter/domain/time';
import { and, eq, exists, gt, inArray, lt } from 'drizzle-orm';
import { alias } from 'drizzle-orm/pg-core';
import type { Database } from '../../db/database';
import { scooterEvents } from './tables';

/** How long we know where a moped has been. Fines and damage claims can take most of a year to arrive. */
export const HISTORY_KEPT_MS = 365 * DAY_MS;

/** A moped's last event stays, since the cities' feeds learn of it from there. */
export async function purgeHistory(db: Database, now: Instant): Promise<void> {
  const { id, scooterId, cityId, at } = scooterEvents;
  const later = alias(scooterEvents, 'later');
  const laterEvents = db
    .select({ id: later.id })
    .from(later)
    .where(and(eq(later.scooterId, scooterId), gt(later.id, id)));
  // Naming every city lets it use the index.
  await db
    .delete(scooterEvents)
    .where(and(inArray(cityId, CITY_IDS), lt(at, now - HISTORY_KEPT_MS), exists(laterEvents)));
}
