import { gt, type SQL, sql } from 'drizzle-orm';
import { isAnyOf } from '../../db/any-of';
import { type Database, onlyRow, queryRows } from '../../db/database';
import { type Scooter, scooters } from './tables';

/** Under which changed mopeds are announced to other processes. */
export const FLEET_TOPIC = 'scooters';
const ROWS_PER_READ = 10_000;

/** In pages, so that a million mopeds never sit in memory twice. */
export async function* readScooters(db: Database, ids: readonly string[] | null): AsyncGenerator<Scooter[]> {
  if (ids) {
    for (let first = 0; first < ids.length; first += ROWS_PER_READ) {
      const some = ids.slice(first, first + ROWS_PER_READ);
      yield await db.select().from(scooters).where(isAnyOf(scooters.id, some));
    }
    return;
  }
  for (let after: string | undefined = ''; after !== undefined; ) {
    const rows: Scooter[] = await db
      .select()
      .from(scooters)
      .where(gt(scooters.id, after))
      .orderBy(scooters.id)
      .limit(ROWS_PER_READ);
    yield rows;
    after = rows[ROWS_PER_READ - 1]?.id;
  }
}

/**
 * One statement for many statuses. An older status never replaces a newer one that another process
 * stored. It waits for no row, so it cannot deadlock, and returns the mopeds that it had to skip.
 */
export async function writeStatuses<Row extends Scooter>(db: Database, batch: readonly Row[]): Promise<Row[]> {
  // For numbers, booleans and our ids, JSON's array syntax is PostgreSQL's but for the brackets, and far quicker to make.
  const column = (type: string, read: (scooter: Scooter) => unknown): SQL =>
    sql`${`{${JSON.stringify(batch.map(read)).slice(1, -1)}}`}::text::${sql.raw(type)}[]`;
  const { skipped } = onlyRow(
    await queryRows<{ skipped: number[] | null }>(
      db,
      sql`
    with status as (
      select s.*, free.id is not null as free
      from unnest(
        ${column('text', (s) => s.id)}, ${column('float8', (s) => s.lat)}, ${column('float8', (s) => s.lng)},
        ${column('int2', (s) => s.batteryPct)}, ${column('int2', (s) => s.helmets)}, ${column('bool', (s) => s.locked)},
        ${column('float8', (s) => s.speedKmh)}, ${column('float8', (s) => s.fixedAt)},
        ${column('float8', (s) => s.reportedAt)}, ${column('float8', (s) => s.lastSeen)}
      ) with ordinality as s(id, lat, lng, battery_pct, helmets, locked, speed_kmh, fixed_ms, reported_ms, seen_ms, number)
      left join lateral (select id from ${scooters} where id = s.id for no key update skip locked) free on true
    ), stored as (
      update ${scooters} set
        lat = s.lat, lng = s.lng, battery_pct = s.battery_pct, helmets = s.helmets, locked = s.locked,
        speed_kmh = s.speed_kmh, fixed_at = to_timestamp(s.fixed_ms / 1000),
        reported_at = to_timestamp(s.reported_ms / 1000), last_seen = to_timestamp(s.seen_ms / 1000)
      from status s
      where ${scooters.id} = s.id and s.free
        and (reported_at is null or reported_at <= to_timestamp(s.reported_ms / 1000)::timestamptz(3))
    )
    select json_agg(number) as skipped from status where not free`,
    ),
  );
  return (skipped ?? []).flatMap((number) => batch[number - 1] ?? []);
}
