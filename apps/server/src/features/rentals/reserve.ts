import { blockedUntil, whyCannotReserve } from '@scooter/domain/eligibility';
import { newRental } from '@scooter/domain/rental/rental';
import { isOffered } from '@scooter/domain/scooter';
import { dayAt } from '@scooter/domain/time';
import type { Context } from '../../context';
import { inTransaction, violatedUniqueIndex } from '../../db/database';
import { isRefusal, type Refusal, refuse } from '../../refusal';
import { lockRider } from '../accounts/riders';
import type { City } from '../cities/city-catalogue';
import { lockScooter } from '../fleet/change-scooters';
import type { Scooter } from '../fleet/tables';
import { standingOf } from './rider-standing';
import { findRental } from './select-rentals';
import type { RentalRow } from './tables';
import { derivedColumns, insertRental, type Written } from './write-rental';

interface Wanted {
  id?: string;
  /** The pin's id. */
  scooterId: string;
}

/** The price is fixed here. */
function newRow(id: string, riderId: string, scooter: Scooter, city: City, now: number): RentalRow {
  const rental = newRental(now, city.reserveFreeMin);
  return Object.assign(rental, derivedColumns(rental), {
    id,
    riderId,
    scooterId: scooter.id,
    pinId: scooter.pinId,
    plate: scooter.plate,
    cityId: city.id,
    pricePerMinuteCents: city.pricePerMinuteCents,
    pausePricePerMinuteCents: city.pausePricePerMinuteCents,
    zoneVersion: city.zoneVersion,
    revision: 1,
    startLat: null,
    startLng: null,
    cost: null,
    amountCents: null,
    waivedMinutes: null,
    distanceM: null,
    route: null,
  });
}

/** The first try fails not only for a moped that is taken, but also while one of these rows is being written. */
function insertUnderLocks(ctx: Context, rental: RentalRow): Promise<Written | undefined> {
  return inTransaction(ctx.db, async (tx) => {
    await lockRider(tx, rental.riderId);
    await lockScooter(tx, rental.scooterId);
    return insertRental(tx, ctx, rental);
  });
}

async function hold(ctx: Context, riderId: string, wanted: Wanted): Promise<RentalRow | Refusal> {
  const now = ctx.clock.now();
  const standing = await standingOf(ctx.db, riderId, now);
  if (!standing) return refuse('unauthenticated');
  const scooter = ctx.fleet.getByPin(wanted.scooterId);
  if (!scooter) return refuse('scooter_unavailable');

  const city = ctx.cities.get(scooter.cityId);
  const block = whyCannotReserve(standing, now, dayAt(now, city.timeZone));
  if (block === 'too_many_cancellations')
    return refuse(block, { retryAt: blockedUntil(standing.cancellations, now) ?? now });
  if (block) return refuse(block);
  // Memory has the moped's newest status. Whether someone else has it is the database's to say.
  if (!isOffered(scooter, now, 'available')) return refuse('scooter_unavailable');

  const rental = newRow(wanted.id ?? ctx.newId(), riderId, scooter, city, now);
  try {
    const written = (await insertRental(ctx.db, ctx, rental)) ?? (await insertUnderLocks(ctx, rental));
    if (!written?.scooter) return refuse('scooter_unavailable');
    ctx.fleet.register(written.scooter);
    ctx.lastWritten.keep(rental);
    return rental;
  } catch (error) {
    const index = violatedUniqueIndex(error);
    if (index === undefined) throw error;
    return refuse(index === 'one_rental_a_rider' ? 'rental_in_progress' : 'scooter_unavailable');
  }
}

export async function reserve(ctx: Context, riderId: string, wanted: Wanted): Promise<RentalRow | Refusal> {
  const held = await hold(ctx, riderId, wanted);
  // A repeat is always refused, by the very rental that it repeats.
  const earlier = isRefusal(held) && wanted.id && (await findRental(ctx.db, { id: wanted.id }));
  if (!earlier) return held;
  return earlier.riderId === riderId && earlier.pinId === wanted.scooterId ? earlier : refuse('id_conflict');
}
