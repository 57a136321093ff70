import { holdsScooter, type Rental, scooterStateDuring } from '@scooter/domain/rental/rental';
import type { TimelineNote } from '@scooter/domain/rental/timeline';
import { dueAt } from '@scooter/domain/rental/timers';
import type { Instant } from '@scooter/domain/time';
import { getTableColumns, sql } from 'drizzle-orm';
import type { Context } from '../../context';
import type { Database } from '../../db/database';
import { gathered } from '../../db/gathered';
import { columnNames, selectColumns } from '../../db/json-rows';
import { riders } from '../accounts/tables';
import { CHANGED_SCOOTER, type DescribedChange, describeChange, scooterChangeSteps } from '../fleet/change-scooters';
import type { Registration } from '../fleet/live-fleet';
import { type ScooterChangeCause, scooters } from '../fleet/tables';
import { type RentalRow, rentalEvents, rentals } from './tables';

// A rental, its timeline and its moped are written in one statement: one round trip, and no lock held
// while we think. Many riders share that statement, so it waits for no row. It writes nothing for a rental
// whose rows someone else has changed or locked, and the caller tries again with those rows locked.

export interface StaffAction {
  staffName: string;
  reason: string;
}

export interface Written {
  /** For the live fleet, once committed. Null if the moped's state did not change. */
  scooter: Registration | null;
}

interface Write {
  rental: RentalRow;
  at: Instant;
  notes: TimelineNote[];
  scooter: DescribedChange | undefined;
}

const columns = getTableColumns(rentals);
const { id: _, ...changing } = columns;

const ownScooter = sql`select from ${scooters} where id = fields->'rental'->>'scooterId'`;

/** What follows the step `rental`, which has the calls whose rental was written. */
const withTheRest = sql`
  timeline as (
    insert into ${rentalEvents} (rental_id, at, kind, details, staff_name, reason)
    select rental.id, to_timestamp((fields->'at')::float8 / 1000), kind, coalesce(details, '{}'), "staffName", reason
    from rental, jsonb_to_recordset(fields->'notes') as note(kind text, details jsonb, "staffName" text, reason text)
  ), ${scooterChangeSteps(sql`rental`)}`;
const answer = sql`(select json_build_object('scooter', ${CHANGED_SCOOTER}) from rental where number = call.number)`;

// Sharing the rider's row keeps the account from being deleted meanwhile.
const insertStatement = gathered<Write, Written>('insert_rental', {
  steps: sql`free as (
    select distinct on (fields->'rental'->>'scooterId') * from call
    where exists (
        select from ${riders} where id = (fields->'rental'->>'riderId')::uuid and deleted_at is null for share skip locked)
      and exists (
        ${ownScooter} and state = 'available' and pin_id = (fields->'rental'->>'pinId')::uuid for no key update skip locked)
    order by fields->'rental'->>'scooterId', number
  ), inserted as (
    insert into ${rentals} (${columnNames(columns)})
    select given.* from free, lateral (${selectColumns(columns, sql`fields->'rental'`)}) given
    returning id
  ), rental as (
    select id, free.* from inserted join free on id = (fields->'rental'->>'id')::uuid
  ), ${withTheRest}`,
  answer,
});

const isUnchanged = sql`id = (fields->'rental'->>'id')::uuid and revision = (fields->'rental'->'revision')::int - 1`;

const updateStatement = gathered<Write, Written>('update_rental', {
  steps: sql`free as materialized (
    select * from call
    where exists (select from ${rentals} where ${isUnchanged} for no key update skip locked)
      and (fields->'scooter' is null or exists (${ownScooter} for no key update skip locked))
  ), rental as (
    update ${rentals} set (${columnNames(changing)}) = (${selectColumns(changing, sql`fields->'rental'`)})
    from free where ${isUnchanged}
    returning id, free.*
  ), ${withTheRest}`,
  answer,
});

/** The columns that exist so that the database can index what the rules say. */
export function derivedColumns(rental: Rental): Pick<RentalRow, 'holdsScooter' | 'dueAt'> {
  return { holdsScooter: holdsScooter(rental), dueAt: dueAt(rental) };
}

export function insertRental(db: Database, ctx: Context, rental: RentalRow): Promise<Written | undefined> {
  const { id, scooterId, pricePerMinuteCents, reservedAt } = rental;
  return insertStatement(db, {
    rental,
    at: reservedAt,
    notes: [{ kind: 'reserved', details: { pricePerMinuteCents } }],
    scooter: describeChange(ctx, scooterId, { state: 'reserved' }, 'reserved', id),
  });
}

function scooterChangeCause(before: RentalRow, after: RentalRow): ScooterChangeCause | null {
  if (scooterStateDuring(after) === scooterStateDuring(before)) return null;
  if (after.holdsScooter) return 'trip_started';
  return after.startedAt === null ? 'reservation_cancelled' : 'trip_ended';
}

/** `after` is one revision on from `before`. */
export function updateRental(
  db: Database,
  ctx: Context,
  { before, after, notes }: { before: RentalRow; after: RentalRow; notes: TimelineNote[] },
  staff?: StaffAction,
): Promise<Written | undefined> {
  const cause = scooterChangeCause(before, after);
  return updateStatement(db, {
    rental: after,
    at: ctx.clock.now(),
    notes: notes.map((note) => (note.kind.endsWith('_by_staff') ? { ...note, ...staff } : note)),
    scooter: cause
      ? describeChange(ctx, after.scooterId, { state: scooterStateDuring(after) }, cause, after.id)
      : undefined,
  });
}
