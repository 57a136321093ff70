import type { CityId } from '@scooter/cities/city';
import { groupBy } from '@scooter/domain/group-by';
import type { Instant } from '@scooter/domain/time';
import { recordPastCharges } from '../../adapters/payments/local-provider';
import type { Context } from '../../context';
import type { Transaction } from '../../db/database';
import { insertMany } from '../../db/insert-many';
import { issuePastReceipts } from '../receipts/issue-receipt';
import { paymentMethods, payments, paymentTrips, tripCharges } from './tables';

export interface PastTrip {
  tripId: string;
  riderId: string;
  cityId: CityId;
  amountCents: number;
  endedAt: Instant;
}

const SAMPLE_CARD = { brand: 'visa', last4: '4242' };

/** For the sandbox's sample history: what paying for each trip with the local provider would have left behind. */
export async function recordPaidTrips(
  tx: Transaction,
  ctx: Pick<Context, 'newId' | 'settings'>,
  trips: readonly PastTrip[],
): Promise<void> {
  const paid = trips
    .filter(({ amountCents }) => amountCents > 0)
    .sort((a, b) => a.endedAt - b.endedAt)
    .map(({ tripId, riderId, cityId, amountCents, endedAt }) => ({
      tripId,
      riderId,
      cityId,
      amountCents,
      paymentId: ctx.newId(),
      at: endedAt,
    }));
  await insertMany(
    tx,
    payments,
    paid.map(({ paymentId, riderId, cityId, amountCents, at }) => ({
      id: paymentId,
      riderId,
      cityId,
      amountCents,
      purpose: 'ride' as const,
      offSession: true,
      ...SAMPLE_CARD,
      state: 'paid' as const,
      providerRef: paymentId,
      createdAt: at,
      settledAt: at,
    })),
  );
  const cards = [...groupBy(paid, ({ riderId }) => riderId)].map(([riderId, [first]]) => {
    const id = ctx.newId();
    return {
      id,
      riderId,
      ...SAMPLE_CARD,
      processorRef: id,
      requestKey: id,
      isDefault: true,
      createdAt: first?.at ?? 0,
    };
  });
  await insertMany(tx, paymentMethods, cards);
  await insertMany(tx, tripCharges, paid);
  await insertMany(tx, paymentTrips, paid);
  await recordPastCharges(tx, paid);
  await issuePastReceipts(tx, ctx, paid);
}
