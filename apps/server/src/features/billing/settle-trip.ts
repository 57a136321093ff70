import type { CityId } from '@scooter/cities/city';
import { totalCents } from '@scooter/domain/payment';
import type { Context } from '../../context';
import type { Transaction } from '../../db/database';
import { addMinutes } from './minutes';
import { assignCharges, defaultCard, isCarriedBy, openPayment } from './open-payment';
import { tripCharges } from './tables';

export interface PricedTrip {
  tripId: string;
  riderId: string;
  cityId: CityId;
  packMinutesUsed: number;
  amountCents: number;
}

/**
 * Call in the transaction that ends the trip, with the rider locked. It gives the payment to collect
 * after the commit, or null when the trip is free or its sum is carried. A repeat changes nothing.
 */
export async function settleTrip(
  tx: Transaction,
  ctx: Pick<Context, 'clock' | 'newId' | 'payments'>,
  { tripId, riderId, cityId, packMinutesUsed, amountCents }: PricedTrip,
): Promise<string | null> {
  await addMinutes(tx, ctx, { riderId, minutes: -packMinutesUsed, reason: 'trip', refId: tripId });
  if (amountCents === 0) return null;
  const [added] = await tx
    .insert(tripCharges)
    .values({ tripId, riderId, cityId, amountCents })
    .onConflictDoNothing()
    .returning();
  if (!added) return null;

  const charges = await tx.select().from(tripCharges).where(isCarriedBy(riderId));
  const dueCents = totalCents(charges);
  if (dueCents < ctx.payments.minimumChargeCents) return null;

  const id = ctx.newId();
  const card = await defaultCard(tx, riderId);
  await openPayment(tx, ctx, {
    id,
    riderId,
    cityId,
    purpose: 'ride',
    amountCents: dueCents,
    offSession: true,
    ...card,
  });
  await assignCharges(tx, id, charges);
  return id;
}
