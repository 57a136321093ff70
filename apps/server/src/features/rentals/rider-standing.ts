import { CANCELLATION_MEMORY_MS, type RiderStanding } from '@scooter/domain/eligibility';
import { countsAsCancellation, isHeld, isMeterRunning } from '@scooter/domain/rental/rental';
import type { Instant } from '@scooter/domain/time';
import { sql } from 'drizzle-orm';
import type { Database } from '../../db/database';
import { gathered } from '../../db/gathered';
import { asFields } from '../../db/json-rows';
import { riders } from '../accounts/tables';
import { debtCents, hasDefaultCard } from '../billing/standing';
import { type RentalRow, rentals } from './tables';

export interface Standing extends RiderStanding {
  debtCents: number;
  /** Rentals that are not over, oldest first. There can be several, since a stopped meter frees the rider. */
  open: Pick<RentalRow, 'id' | 'phase'>[];
}

const { id, phase, closedAt, failedCommands, fault } = rentals;
const { verification, licenceExpiry, birthDate } = riders;
const RENTAL_FIELDS = { id, phase, closedAt, failedCommands, fault };

interface Stored extends Omit<Standing, 'hasFailedPayment' | 'hasRental' | 'cancellations' | 'open'> {
  recent: Pick<RentalRow, keyof typeof RENTAL_FIELDS>[];
}

const readStanding = gathered<{ riderId: string; since: Instant }, Stored>('rider_standing', {
  answer: sql`(
    select to_json(standing) from (
      select ${asFields({ verification, licenceExpiry, birthDate })}, ${riders.suspendedAt} is not null as suspended,
        ${hasDefaultCard(riders.id)} as "hasDefaultCard", ${debtCents(riders.id)} as "debtCents",
        array(
          select rental from (
            select ${asFields(RENTAL_FIELDS)} from ${rentals}
            where ${rentals.riderId} = ${riders.id}
              and (${closedAt} is null or ${closedAt} > to_timestamp((fields->'since')::float8 / 1000))
            order by ${rentals.reservedAt}
          ) rental
        ) as recent
      from ${riders} where ${riders.id} = (fields->>'riderId')::uuid and ${riders.deletedAt} is null
    ) standing)`,
});

/** Everything that decides whether a rider may reserve, in one statement. Undefined for a deleted rider. */
export async function standingOf(db: Database, riderId: string, now: Instant): Promise<Standing | undefined> {
  const stored = await readStanding(db, { riderId, since: now - CANCELLATION_MEMORY_MS });
  if (!stored) return undefined;
  const open = stored.recent.filter((rental) => rental.closedAt === null);
  return Object.assign(stored, {
    hasFailedPayment: stored.debtCents > 0,
    hasRental: open.some((rental) => isHeld(rental) || isMeterRunning(rental)),
    cancellations: stored.recent.filter(countsAsCancellation).map((rental) => rental.closedAt ?? now),
    open,
  });
}
