import { totalCents } from '@scooter/domain/payment';
import { and, eq, ne } from 'drizzle-orm';
import type { Context } from '../../context';
import type { Transaction } from '../../db/database';
import { type Refusal, refuse } from '../../refusal';
import { withRider } from '../accounts/riders';
import { lookupOf } from './collect-payment';
import { assignCharges, defaultCard, openPayment } from './open-payment';
import { awaitPayment, findPayment, type PaymentView } from './payment-view';
import { recordPayment } from './record-payment';
import { payments, tripCharges } from './tables';

/** One new charge for every trip whose charge failed, at the price that it ended with: exactly the debt shown. */
export async function payDebt(ctx: Context, riderId: string, id = ctx.newId()): Promise<PaymentView | Refusal> {
  if (!(await findPayment(ctx.db, id))) await cancelUnauthenticated(ctx, riderId, id);
  const refusal = await withRider(ctx.db, riderId, (tx) => openRetry(tx, ctx, riderId, id));
  return refusal ?? awaitPayment(ctx, riderId, id);
}

/** An attempt that waits for the rider could still be paid, so the provider must call it off first. */
async function cancelUnauthenticated(ctx: Context, riderId: string, retryId: string): Promise<void> {
  const waiting = await ctx.db
    .select()
    .from(payments)
    .where(and(eq(payments.riderId, riderId), eq(payments.purpose, 'ride'), eq(payments.state, 'needs_rider')));
  for (const payment of waiting.filter(({ id }) => id !== retryId)) {
    const lookup = lookupOf(payment);
    const report = lookup && (await ctx.payments.cancel(lookup));
    if (report && report.state !== 'unknown') await recordPayment(ctx, payment.id, report);
  }
}

async function openRetry(tx: Transaction, ctx: Context, riderId: string, id: string): Promise<Refusal | null> {
  const earlier = await findPayment(tx, id);
  if (earlier) {
    const isRepeat = earlier.riderId === riderId && earlier.purpose === 'ride' && !earlier.offSession;
    return isRepeat ? null : refuse('id_conflict');
  }

  const unpaid = await tx
    .select({ charge: tripCharges, state: payments.state })
    .from(payments)
    .innerJoin(tripCharges, eq(tripCharges.paymentId, payments.id))
    .where(and(eq(payments.riderId, riderId), ne(payments.state, 'paid')))
    .orderBy(payments.createdAt, tripCharges.tripId);
  const failed = unpaid.filter(({ state }) => state === 'failed').map(({ charge }) => charge);
  const [oldest] = failed;
  if (!oldest) return refuse(unpaid.length > 0 ? 'payment_pending' : 'nothing_to_pay');
  const card = await defaultCard(tx, riderId);
  if (!card) return refuse('payment_method_required');

  const intent = { id, riderId, cityId: oldest.cityId, purpose: 'ride', offSession: false } as const;
  if (!(await openPayment(tx, ctx, { ...intent, ...card, amountCents: totalCents(failed) }))) {
    return refuse('id_conflict');
  }
  await assignCharges(tx, id, failed);
  return null;
}
