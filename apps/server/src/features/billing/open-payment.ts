import { and, eq, inArray, isNull, type SQL } from 'drizzle-orm';
import type { Context } from '../../context';
import type { Database, Transaction } from '../../db/database';
import {
  customers,
  type PaymentRow,
  paymentMethods,
  payments,
  paymentTrips,
  type TripCharge,
  tripCharges,
} from './tables';

export type CardInUse = Pick<PaymentRow, 'customerRef' | 'cardRef' | 'brand' | 'last4'>;
type Intent = Pick<PaymentRow, 'id' | 'riderId' | 'purpose' | 'cityId' | 'amountCents' | 'offSession'> &
  Partial<CardInUse>;

export async function defaultCard(db: Database, riderId: string): Promise<CardInUse | undefined> {
  const { processorRef, brand, last4 } = paymentMethods;
  const [card] = await db
    .select({ customerRef: customers.customerRef, cardRef: processorRef, brand, last4 })
    .from(paymentMethods)
    .innerJoin(customers, eq(customers.riderId, paymentMethods.riderId))
    .where(and(eq(paymentMethods.riderId, riderId), eq(paymentMethods.isDefault, true)));
  return card;
}

/** The first of a charge's three steps, with the rider locked. False if the id is taken. */
export async function openPayment(tx: Transaction, ctx: Pick<Context, 'clock'>, intent: Intent): Promise<boolean> {
  const now = ctx.clock.now();
  const added = await tx
    .insert(payments)
    .values({ ...intent, state: 'pending', createdAt: now, dueAt: now })
    .onConflictDoNothing()
    .returning({ id: payments.id });
  return added.length > 0;
}

export function isCarriedBy(riderId: string): SQL | undefined {
  return and(eq(tripCharges.riderId, riderId), isNull(tripCharges.paymentId), isNull(tripCharges.writtenOffAt));
}

export async function assignCharges(tx: Transaction, paymentId: string, charges: readonly TripCharge[]): Promise<void> {
  const tripIds = charges.map(({ tripId }) => tripId);
  await tx.update(tripCharges).set({ paymentId }).where(inArray(tripCharges.tripId, tripIds));
  await tx.insert(paymentTrips).values(tripIds.map((tripId) => ({ paymentId, tripId })));
}
