import { getTableColumns, type SQL, sql } from 'drizzle-orm';
import type { Database, Transaction } from '../../db/database';
import { gathered } from '../../db/gathered';
import { asFields } from '../../db/json-rows';
import { type RentalRow, rentals } from './tables';

/** With a rider's id, another rider's rental is simply not there. */
export interface WhichRental {
  id: string;
  riderId?: string;
}

const byId = (lock?: SQL): SQL => sql`(
  select to_json(rental) from (
    select ${asFields(getTableColumns(rentals))} from ${rentals} where id = (fields->>'id')::uuid ${lock}
  ) rental)`;
const reading = gathered<{ id: string }, RentalRow>('find_rental', { answer: byId() });
const locking = gathered<{ id: string }, RentalRow>('lock_rental', { answer: byId(sql`for no key update`) });

export function ifTheirs(rental: RentalRow | undefined, { riderId }: WhichRental): RentalRow | undefined {
  return riderId === undefined || rental?.riderId === riderId ? rental : undefined;
}

export async function findRental(db: Database, which: WhichRental): Promise<RentalRow | undefined> {
  return ifTheirs(await reading(db, { id: which.id }), which);
}

export async function lockRental(tx: Transaction, which: WhichRental): Promise<RentalRow | undefined> {
  return ifTheirs(await locking(tx, { id: which.id }), which);
}
