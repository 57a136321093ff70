import { totalCents } from '@scooter/domain/payment';
import { eq } from 'drizzle-orm';
import type { Context } from '../../context';
import { onlyRow, type Transaction } from '../../db/database';
import { type Refusal, refuse, refuseField } from '../../refusal';
import { lockRider } from '../accounts/riders';
import { addMinutes, minuteBalance } from './minutes';
import { lockPayment } from './record-payment';
import { type PaymentRow, packPurchases, type RefundRow, refunds, tripCharges } from './tables';

export type RefundOrder = Pick<RefundRow, 'id' | 'tripId' | 'amountCents' | 'reason' | 'staffId' | 'staffName'>;

export function refundedOrPendingCents(ofPayment: readonly RefundRow[], tripId: string | null): number {
  return totalCents(ofPayment.filter((refund) => refund.tripId === tripId && refund.state !== 'failed'));
}

/** The first of a refund's three steps. Each trip, or the pack, can be refunded up to what was paid for it. */
export async function openRefund(
  tx: Transaction,
  ctx: Pick<Context, 'clock'>,
  { id: paymentId, riderId }: Pick<PaymentRow, 'id' | 'riderId'>,
  order: RefundOrder,
): Promise<'opened' | 'repeated' | Refusal> {
  const rider = await lockRider(tx, riderId);
  const payment = await lockPayment(tx, paymentId);
  const { id, tripId, amountCents } = order;
  const [earlier] = await tx.select().from(refunds).where(eq(refunds.id, id));
  if (earlier) {
    const sameTarget = earlier.paymentId === paymentId && earlier.tripId === tripId;
    const isRepeat = sameTarget && earlier.amountCents === amountCents && earlier.staffId === order.staffId;
    return isRepeat ? 'repeated' : refuse('id_conflict');
  }
  if (payment.state !== 'paid') return refuse('payment_not_paid');

  const trips = await tx.select().from(tripCharges).where(eq(tripCharges.paymentId, paymentId));
  const item = payment.purpose === 'pack' && tripId === null ? payment : trips.find((trip) => trip.tripId === tripId);
  if (!item) return refuseField('tripId', 'Must be a trip that this payment settled, or absent for a pack');
  const others = await tx.select().from(refunds).where(eq(refunds.paymentId, paymentId));
  const beforeCents = refundedOrPendingCents(others, tripId);
  if (beforeCents + amountCents > item.amountCents) return refuse('refund_too_large');

  let minutesTaken = 0;
  if (rider && payment.purpose === 'pack') {
    const { minutes } = onlyRow(await tx.select().from(packPurchases).where(eq(packPurchases.id, paymentId)));
    const minutesFor = (cents: number): number => Math.floor((minutes * cents) / payment.amountCents);
    const share = minutesFor(beforeCents + amountCents) - minutesFor(beforeCents);
    minutesTaken = Math.min(share, await minuteBalance(tx, riderId));
  }

  const now = ctx.clock.now();
  const [added] = await tx
    .insert(refunds)
    .values({ ...order, paymentId, minutesTaken, state: 'pending', createdAt: now, dueAt: now })
    .onConflictDoNothing()
    .returning({ id: refunds.id });
  if (!added) return refuse('id_conflict');
  await addMinutes(tx, ctx, { riderId, minutes: -minutesTaken, reason: 'pack_refund', refId: id });
  return 'opened';
}
