import type { reservation, trip, tripListItem } from '@scooter/api/endpoints/rentals';
import { billRide } from '@scooter/domain/rental/bill';
import { isHeld, isMeterRunning } from '@scooter/domain/rental/rental';
import { rangeKm } from '@scooter/domain/scooter';
import type { z } from 'zod';
import type { Context } from '../../context';
import { onlyRow } from '../../db/database';
import { minuteBalance } from '../billing/minutes';
import { tripPayments } from '../billing/trip-payments';
import { routeOf } from './route';
import type { RentalRow } from './tables';

export type ReservationView = z.output<typeof reservation>;
export type TripListView = z.output<typeof tripListItem>;
export type TripView = z.output<typeof trip>;

/** The rider sees the pin's id, and the moped's position only while it is theirs. */
function rentalView(ctx: Context, rental: RentalRow): Omit<ReservationView, 'state' | 'createdAt' | 'expiresAt'> {
  const { id, riderId, pinId, plate, cityId, phase, pricePerMinuteCents, pausePricePerMinuteCents, failedCommands } =
    rental;
  const live = rental.closedAt === null ? ctx.fleet.get(rental.scooterId) : undefined;
  const scooter = live
    ? {
        lat: live.lat,
        lng: live.lng,
        batteryPct: live.batteryPct,
        rangeKm: rangeKm(live.batteryPct),
        helmets: live.helmets,
      }
    : null;
  return {
    id,
    userId: riderId,
    scooterId: pinId,
    plate,
    cityId,
    phase,
    pricePerMinuteCents,
    pausePricePerMinuteCents,
    failedCommands,
    scooter,
  };
}

export function reservationView(ctx: Context, rental: RentalRow): ReservationView {
  const { phase, reservedAt, expiresAt } = rental;
  const state = phase === 'cancelled' || phase === 'expired' ? phase : isHeld(rental) ? 'active' : 'started';
  return Object.assign(rentalView(ctx, rental), { state, createdAt: reservedAt, expiresAt } as const);
}

function tripState(rental: RentalRow, payment: TripListView['payment']): TripListView['state'] {
  if (isMeterRunning(rental)) return 'active';
  if (rental.phase === 'locking' || payment === 'pending') return 'ending';
  return payment === 'failed' ? 'payment_failed' : 'completed';
}

/** For rentals that have started. A trip that has not ended shows what it would cost now. */
export async function tripListViews(ctx: Context, trips: readonly RentalRow[]): Promise<TripListView[]> {
  const now = ctx.clock.now();
  const endedIds = trips.filter(({ cost }) => cost !== null).map(({ id }) => id);
  const payments = endedIds.length > 0 ? await tripPayments(ctx.db, endedIds) : undefined;
  const views: TripListView[] = [];
  for (const rental of trips) {
    const { cost, waivedMinutes } = rental.cost
      ? { cost: rental.cost, waivedMinutes: rental.waivedMinutes ?? 0 }
      : billRide(rental, Infinity, await minuteBalance(ctx.db, rental.riderId), now);
    const { payment, paymentId } = payments?.get(rental.id) ?? { payment: 'none', paymentId: null };
    const { startedAt, endedAt, pausedAt, pausedMs, helmetsTaken, endFailures } = rental;
    views.push({
      ...rentalView(ctx, rental),
      ...cost,
      state: tripState(rental, payment),
      startedAt: startedAt ?? now,
      endedAt,
      pausedAt,
      pausedMs,
      helmetsTaken,
      waivedMinutes,
      provisional: rental.phase === 'locking' && rental.endProof !== 'seen',
      endFailures,
      payment,
      paymentId,
    });
  }
  return views;
}

export async function tripView(ctx: Context, rental: RentalRow): Promise<TripView> {
  const { route, distanceM } = rental.phase === 'ended' ? rental : await routeOf(ctx.db, rental);
  const listed = onlyRow(await tripListViews(ctx, [rental]));
  return { ...listed, route: route ?? { type: 'LineString', coordinates: [] }, distanceM: distanceM ?? 0 };
}
