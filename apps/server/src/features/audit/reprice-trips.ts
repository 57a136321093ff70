import { isDeepStrictEqual } from 'node:util';
import { billRide } from '@scooter/domain/rental/bill';
import { and, eq, gt } from 'drizzle-orm';
import type { Database } from '../../db/database';
import { type RentalRow, rentals } from '../rentals/tables';
import { BATCH_SIZE, everyRow } from './every-row';

const { id, startedAt, endedAt, closedAt, pausedAt, pausedMs, fault, cost, amountCents } = rentals;
const { pricePerMinuteCents, pausePricePerMinuteCents } = rentals;
const COLUMNS = {
  id,
  startedAt,
  endedAt,
  closedAt,
  pausedAt,
  pausedMs,
  fault,
  cost,
  amountCents,
  pricePerMinuteCents,
  pausePricePerMinuteCents,
};

function isPricedRightly(trip: Pick<RentalRow, keyof typeof COLUMNS>): boolean {
  if (trip.cost === null || trip.endedAt === null) return false;
  // Readings are not kept for ever, so the bill is believed on whether the moped moved.
  const farthestM = trip.cost.billedMinutes === 0 ? 0 : Number.POSITIVE_INFINITY;
  const due = billRide(trip, farthestM, trip.cost.packMinutesUsed, trip.endedAt).cost;
  return isDeepStrictEqual(due, trip.cost) && due.amountCents === trip.amountCents;
}

/** Prices every ended trip again, from its times and the prices fixed at Reserve. */
export async function repriceTrips(db: Database): Promise<{ trips: number; wrong: string[] }> {
  const result = { trips: 0, wrong: [] as string[] };
  const batch = (after: string) =>
    db
      .select(COLUMNS)
      .from(rentals)
      .where(and(eq(rentals.phase, 'ended'), gt(id, after)))
      .orderBy(id)
      .limit(BATCH_SIZE);
  for await (const trip of everyRow(batch)) {
    result.trips++;
    if (!isPricedRightly(trip)) result.wrong.push(trip.id);
  }
  return result;
}
