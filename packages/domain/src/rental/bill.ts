import { priceRide, type RideCost, startedMinutes, type Tariff } from '../price';
import { type Instant, MINUTE_MS } from '../time';
import { SAME_SPOT_M } from './parked';
import { meterReading, type Rental } from './rental';

export const FREE_AFTER_FAULT_MS = 2 * MINUTE_MS;

export type Billable = Tariff & Pick<Rental, 'startedAt' | 'endedAt' | 'closedAt' | 'pausedAt' | 'pausedMs' | 'fault'>;

export interface Bill {
  cost: RideCost;
  /** Minutes between the start and the moped's lock that were not billed. */
  waivedMinutes: number;
}

/** A ride ended within two minutes, unmoved, with a fault reported, is free. */
export function billRide(rental: Billable, farthestM: number, packMinutes: number, now: Instant): Bill {
  const meter = meterReading(rental, now);
  const free = rental.fault !== null && meter.durationMs <= FREE_AFTER_FAULT_MS && farthestM <= SAME_SPOT_M;
  const cost = priceRide(free ? { durationMs: 0, pausedMs: 0 } : meter, rental, packMinutes);
  const elapsedMinutes = startedMinutes((rental.closedAt ?? now) - (rental.startedAt ?? now));
  return { cost, waivedMinutes: Math.max(0, elapsedMinutes - cost.billedMinutes) };
}
