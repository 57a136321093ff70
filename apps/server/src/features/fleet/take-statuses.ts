import type { ScooterStatus } from '@scooter/api/gateway-contract';
import type { DropReason, Reading } from '@scooter/domain/readings';
import type { Instant } from '@scooter/domain/time';
import type { Context } from '../../context';
import { storeReadings } from './readings';

export interface RentalReading extends Reading {
  rentalId: string;
  scooterId: string;
}

export type DropCounts = Partial<Record<DropReason, number>>;

export interface Taken {
  applied: number;
  dropped: DropCounts;
  /** The readings of rented mopeds, oldest first. They must be stored before the status is acknowledged. */
  rented: RentalReading[];
}

/** Everything dropped since this process started, for its metrics. */
export const droppedReadings: DropCounts = {};

export function countDropped(counts: DropCounts, reason: DropReason): void {
  counts[reason] = (counts[reason] ?? 0) + 1;
  droppedReadings[reason] = (droppedReadings[reason] ?? 0) + 1;
}

/** Puts what can be believed of a status on the map, counts it, and returns that part. */
function takeOne(
  { fleet }: Context,
  taken: Taken,
  status: ScooterStatus,
  now: Instant,
  trusted: boolean,
): Reading | null {
  const scooter = fleet.get(status.scooterId);
  if (!scooter) {
    countDropped(taken.dropped, 'unknown_scooter');
    return null;
  }
  const { applied, dropped, reading } = fleet.take(scooter, status, now, trusted);
  if (applied) taken.applied++;
  if (dropped) countDropped(taken.dropped, dropped);
  if (reading && scooter.rentalId) taken.rented.push({ ...reading, rentalId: scooter.rentalId, scooterId: scooter.id });
  return reading;
}

const nothingTaken = (): Taken => ({ applied: 0, dropped: {}, rented: [] });

/** No database is involved. */
export function takeStatuses(ctx: Context, statuses: readonly ScooterStatus[], trusted = false): Taken {
  const [now, taken] = [ctx.clock.now(), nothingTaken()];
  for (const status of statuses) takeOne(ctx, taken, status, now, trusted);
  // A tracker may flush its buffer newest first.
  taken.rented.sort((a, b) => a.ts - b.ts);
  return taken;
}

/** Takes the status that came with the answer to a rental's command. This process may not have heard of the rental yet. */
export async function takeAnsweredStatus(
  ctx: Context,
  rentalId: string,
  status: ScooterStatus,
): Promise<Reading | null> {
  const reading = takeOne(ctx, nothingTaken(), status, ctx.clock.now(), false);
  if (reading) await storeReadings(ctx.db, [{ ...reading, rentalId, scooterId: status.scooterId }]);
  return reading;
}
