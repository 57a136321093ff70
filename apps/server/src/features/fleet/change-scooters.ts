import type { Instant } from '@scooter/domain/time';
import { eq, type SQL, sql } from 'drizzle-orm';
import type { Context } from '../../context';
import { isAnyOf } from '../../db/any-of';
import { announcing } from '../../db/change-feed';
import type { Transaction } from '../../db/database';
import { gathered } from '../../db/gathered';
import { insertMany } from '../../db/insert-many';
import type { Registration } from './live-fleet';
import { FLEET_TOPIC } from './stored-scooters';
import { type Scooter, type ScooterChangeCause, scooterEvents, scooters } from './tables';

export type NewScooter = Pick<Scooter, 'id' | 'plate' | 'cityId' | 'lat' | 'lng'> &
  Partial<Pick<Scooter, 'state' | 'batteryPct' | 'helmets'>>;

export type ScooterChange = Partial<Pick<Scooter, 'plate' | 'cityId' | 'state'>>;

// Other requests get a turn between inserts.
const ROWS_PER_INSERT = 2000;

/** A new moped stays off the map until it reports. */
export async function addScooters(tx: Transaction, ctx: Context, added: readonly NewScooter[]): Promise<void> {
  const at = ctx.clock.now();
  for (let first = 0; first < added.length; first += ROWS_PER_INSERT) {
    const values = added
      .slice(first, first + ROWS_PER_INSERT)
      .map((scooter) => ({ state: 'available' as const, batteryPct: 100, helmets: 2, ...scooter, pinId: ctx.newId() }));
    await insertMany(tx, scooters, values);
    const place = new Map(values.map(({ id }, i) => [id, i]));
    const rows = await tx
      .select()
      .from(scooters)
      .where(isAnyOf(scooters.id, [...place.keys()]));
    rows.sort((a, b) => (place.get(a.id) ?? 0) - (place.get(b.id) ?? 0));
    await insertMany(
      tx,
      scooterEvents,
      rows.map(({ id, ...row }) => ({ ...row, scooterId: id, at, cause: 'added' as const })),
    );
    await ctx.fleet.added(tx, rows);
  }
}

export async function lockScooter(tx: Transaction, id: string): Promise<Scooter | undefined> {
  return (await tx.select().from(scooters).where(eq(scooters.id, id)).for('no key update'))[0];
}

export interface DescribedChange extends ScooterChange, Partial<Pick<Scooter, 'lat' | 'lng' | 'batteryPct' | 'pinId'>> {
  scooterId: string;
  rentalId: string | null;
  cause: ScooterChangeCause;
  at: Instant;
  origin: string;
}

/** A moped's pin gets a new id when a trip ends. */
export function describeChange(
  ctx: Context,
  scooterId: string,
  { plate, cityId, state }: ScooterChange,
  cause: ScooterChangeCause,
  rentalId: string | null,
): DescribedChange {
  const { lat, lng, batteryPct } = ctx.fleet.get(scooterId) ?? {};
  const pinId = cause === 'trip_ended' ? ctx.newId() : undefined;
  const [at, origin] = [ctx.clock.now(), ctx.changes.origin];
  return { scooterId, plate, cityId, state, pinId, rentalId, cause, at, lat, lng, batteryPct, origin };
}

/**
 * The one way to change a moped other than by its statuses, as steps of a gathered statement, so that a
 * rental can write itself and its moped at once. It makes each change that `calls` describe under `scooter`.
 */
export function scooterChangeSteps(calls: SQL): SQL {
  return sql`
    scooter as (
      update ${scooters} moped set
        plate = coalesce(change.plate, moped.plate), city_id = coalesce("cityId", city_id),
        state = coalesce(change.state, moped.state), pin_id = coalesce("pinId", pin_id),
        rental_id = case when coalesce(change.state, moped.state) in ('reserved', 'in_ride') then coalesce("rentalId", rental_id) end,
        revision = revision + 1
      from ${calls} calls, jsonb_to_record(fields->'scooter') as change(
        "scooterId" text, plate text, "cityId" text, state text, "pinId" uuid, "rentalId" uuid,
        cause text, at float8, lat float8, lng float8, "batteryPct" int, origin uuid)
      where moped.id = "scooterId"
      returning number, moped.id, moped.plate, city_id, pin_id, moped.state, rental_id, revision, "rentalId", cause, at, origin,
        coalesce(change.lat, moped.lat) as lat, coalesce(change.lng, moped.lng) as lng, coalesce("batteryPct", battery_pct) as battery_pct
    ), scooter_event as (
      insert into ${scooterEvents} (scooter_id, city_id, at, cause, state, lat, lng, battery_pct, rental_id)
      select id, city_id, to_timestamp(at / 1000), cause, state, lat, lng, battery_pct, "rentalId" from scooter
    ), announced as (${announcing(FLEET_TOPIC, sql`scooter`)})`;
}

/** Selects from those steps what `fleet.register` takes, or null. */
export const CHANGED_SCOOTER = sql`(
  select json_build_object('id', id, 'plate', plate, 'cityId', city_id, 'pinId', pin_id, 'state', state, 'rentalId', rental_id, 'revision', revision)
  from scooter where number = call.number)`;

const writeChange = gathered<{ scooter: DescribedChange }, Registration>('change_scooter', {
  steps: scooterChangeSteps(sql`call`),
  answer: CHANGED_SCOOTER,
});

export async function changeScooter(
  tx: Transaction,
  ctx: Context,
  id: string,
  change: ScooterChange,
  cause: ScooterChangeCause,
): Promise<Registration> {
  const scooter = await writeChange(tx, { scooter: describeChange(ctx, id, change, cause, null) });
  if (!scooter) throw new Error('There is no such moped');
  tx.afterCommit(() => ctx.fleet.register(scooter));
  return scooter;
}
