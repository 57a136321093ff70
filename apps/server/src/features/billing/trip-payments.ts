import type { TripListItem } from '@scooter/api/endpoints/rentals';
import type { Instant } from '@scooter/domain/time';
import { eq } from 'drizzle-orm';
import { isAnyOf } from '../../db/any-of';
import type { Database } from '../../db/database';
import { payments, paymentTrips, refunds, tripCharges } from './tables';

export type TripPayment = Pick<TripListItem, 'payment' | 'paymentId'>;

/** Has an entry for every trip asked about. */
export async function tripPayments(db: Database, tripIds: readonly string[]): Promise<Map<string, TripPayment>> {
  const found = new Map<string, TripPayment>(tripIds.map((id) => [id, { payment: 'none', paymentId: null }]));
  if (tripIds.length === 0) return found;
  const { tripId, paymentId, writtenOffAt } = tripCharges;
  const rows = await db
    .select({ tripId, paymentId, writtenOffAt, state: payments.state })
    .from(tripCharges)
    .leftJoin(payments, eq(payments.id, paymentId))
    .where(isAnyOf(tripId, tripIds));
  for (const row of rows) {
    if (row.writtenOffAt !== null) continue;
    const payment = row.state === 'needs_rider' ? 'failed' : (row.state ?? 'carried');
    found.set(row.tripId, { payment, paymentId: row.paymentId });
  }
  return found;
}

export interface MoneyEvent {
  at: Instant;
  kind: 'payment' | 'refund';
  details: { state: string; amountCents: number };
}

/** Each attempt to charge a trip and each refund, as it stands now, oldest first. Fit for the rider's eyes. */
export async function tripMoneyEvents(db: Database, tripId: string): Promise<MoneyEvent[]> {
  const attempts = await db
    .select({ row: payments })
    .from(paymentTrips)
    .innerJoin(payments, eq(payments.id, paymentTrips.paymentId))
    .where(eq(paymentTrips.tripId, tripId));
  const paid = attempts.find(({ row }) => row.state === 'paid');
  const returned = paid ? await db.select().from(refunds).where(eq(refunds.paymentId, paid.row.id)) : [];
  return [
    ...attempts.map(({ row }) => ({ kind: 'payment' as const, ...row })),
    ...returned.filter((row) => row.tripId === tripId).map((row) => ({ kind: 'refund' as const, ...row })),
  ]
    .map(({ kind, state, amountCents, createdAt, settledAt }) => ({
      at: settledAt ?? createdAt,
      kind,
      details: { state, amountCents },
    }))
    .sort((a, b) => a.at - b.at);
}
