import { type ScooterStatus, scooterStatus } from '@scooter/api/gateway-contract';
import { z } from 'zod';
import type { Context } from '../../context';
import { storeReadings } from '../fleet/readings';
import { countDropped, type DropCounts, type Taken, takeStatuses } from '../fleet/take-statuses';
import { observeReadings } from '../rentals/observe-readings';

export type IntakeReport = Pick<Taken, 'applied' | 'dropped'>;

const compiledStatus = z.compile(scooterStatus);

async function settleRented(ctx: Context, taken: Taken): Promise<IntakeReport> {
  await storeReadings(ctx.db, taken.rented);
  await observeReadings(ctx, taken.rented);
  return taken;
}

/**
 * The whole intake: clean, store, derive, acknowledge. Statuses of parked mopeds are acknowledged at
 * once and stored within a second; what a bill or a route rests on is stored first.
 */
export function receiveStatuses(
  ctx: Context,
  statuses: readonly ScooterStatus[],
  { trusted = false } = {},
): IntakeReport | Promise<IntakeReport> {
  const taken = takeStatuses(ctx, statuses, trusted);
  return taken.rented.length === 0 ? taken : settleRented(ctx, taken);
}

/** For statuses whose shape is not yet checked. One bad status does not sink the rest. */
export async function receiveBatch(ctx: Context, items: readonly unknown[]): Promise<IntakeReport> {
  const statuses: ScooterStatus[] = [];
  const malformed: DropCounts = {};
  for (const item of items) {
    const parsed = compiledStatus.safeParse(item);
    if (parsed.success) statuses.push(parsed.data);
    else countDropped(malformed, 'malformed');
  }
  const { applied, dropped } = await receiveStatuses(ctx, statuses);
  return { applied, dropped: { ...dropped, ...malformed } };
}
