import { groupBy } from '@scooter/domain/group-by';
import { and, inArray, isNotNull, or } from 'drizzle-orm';
import type { Context } from '../../context';
import type { RentalReading } from '../fleet/take-statuses';
import { advanceRental } from './advance-rental';
import { rentals } from './tables';

/** Most readings change nothing, so only rentals that are waiting on their moped are locked and decided. */
export async function observeReadings(ctx: Context, readings: readonly RentalReading[]): Promise<void> {
  const byRental = groupBy(readings, ({ rentalId }) => rentalId);
  const waiting = await ctx.db
    .select({ id: rentals.id })
    .from(rentals)
    .where(
      and(inArray(rentals.id, [...byRental.keys()]), or(isNotNull(rentals.unsureSince), isNotNull(rentals.command))),
    )
    .orderBy(rentals.id);
  for (const { id } of waiting)
    await advanceRental(ctx, { id }, { type: 'readings', readings: byRental.get(id) ?? [] });
}
