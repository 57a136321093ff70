import type { CityId } from '@scooter/cities/city';
import { CITY_IDS } from '@scooter/cities/city';
import { HOUR_MS, type Instant } from '@scooter/domain/time';
import { and, eq, gt, inArray, lt, max, notExists, sql } from 'drizzle-orm';
import type { Context } from '../../../context';
import { isAnyOf } from '../../../db/any-of';
import { type Database, inTransaction } from '../../../db/database';
import { insertMany } from '../../../db/insert-many';
import { HISTORY_KEPT_MS } from '../../fleet/history';
import { type Scooter, scooterEvents } from '../../fleet/tables';
import { IS_LAST_EVENT, type MdsEvent, type MdsVehicle, mdsEvents, mdsVehicles } from '../tables';
import { derivedId } from './ids';
import { isIdle, type Situation, situationAfter, situationOf, transitionsBetween } from './transitions';

const MOPEDS_PER_ROUND = 500;
const SOURCE_EVENTS_PER_ROUND = 1000;

type Sighting = Pick<Scooter, 'lat' | 'lng' | 'batteryPct' | 'rentalId'> & { at: Instant };

export interface EventLog {
  /** Resolves once everything that this process knew when called is in the log. */
  catchUp(): Promise<void>;
}

/** Changes the vehicle, and returns the events that tell of it. */
function advance(vehicle: MdsVehicle, to: Situation, { at, lat, lng, batteryPct, rentalId }: Sighting): MdsEvent[] {
  const transitions = transitionsBetween(vehicle.situation, to);
  vehicle.situation = to;
  return transitions.map(({ type, state }) => {
    if (type === 'trip_start') vehicle.rentalId = rentalId;
    const { cityId, deviceId, rentalId: trip } = vehicle;
    if (type === 'trip_end') vehicle.rentalId = null;
    vehicle.eventCount += 1;
    vehicle.lastEventAt = Math.max(at, vehicle.lastEventAt + 1);
    const place = { lat, lng, batteryPct };
    return {
      cityId,
      deviceId,
      number: vehicle.eventCount,
      at: vehicle.lastEventAt,
      type,
      state,
      rentalId: trip,
      ...place,
    };
  });
}

function newVehicle(scooterId: string, cityId: CityId): MdsVehicle {
  const deviceId = derivedId('device', scooterId);
  return { scooterId, cityId, deviceId, situation: 'away', rentalId: null, eventCount: 0, lastEventAt: 0, sourceId: 0 };
}

/** A moped's own events are written under its row lock, so their ids rise in the order of their commits. */
function untranslatedEvents(db: Database, ids: string[]) {
  const moped = sql`moped.id`;
  const translated = db
    .select({ upTo: max(mdsVehicles.sourceId) })
    .from(mdsVehicles)
    .where(eq(mdsVehicles.scooterId, moped));
  // Asked moped by moped, the index skips all that is translated, and the limit ends the reading.
  const source = db
    .select()
    .from(scooterEvents)
    .where(and(eq(scooterEvents.scooterId, moped), gt(scooterEvents.id, sql`coalesce(${translated}, 0)`)))
    .orderBy(scooterEvents.scooterId, scooterEvents.id)
    .limit(SOURCE_EVENTS_PER_ROUND)
    .as('source');
  const { id, scooterId, cityId, at, state, lat, lng, batteryPct, rentalId } = source;
  return db
    .select({ id, scooterId, cityId, at, state, lat, lng, batteryPct, rentalId })
    .from(sql`unnest(${sql.param(ids)}::text[]) with ordinality as moped (id, place)`)
    .crossJoinLateral(source)
    .orderBy(sql`moped.place`, id)
    .limit(SOURCE_EVENTS_PER_ROUND);
}

async function store(db: Database, vehicles: MdsVehicle[], events: MdsEvent[]): Promise<void> {
  await insertMany(db, mdsEvents, events);
  if (vehicles.length === 0) return;
  await db
    .insert(mdsVehicles)
    .values(vehicles)
    .onConflictDoUpdate({
      target: [mdsVehicles.scooterId, mdsVehicles.cityId],
      set: {
        situation: sql`excluded.situation`,
        rentalId: sql`excluded.rental_id`,
        eventCount: sql`excluded.event_count`,
        lastEventAt: sql`excluded.last_event_at`,
        sourceId: sql`excluded.source_id`,
      },
    });
}

/** Replays these mopeds' history, then notes what their readings show now. Returns false while history is left. */
async function logRound(tx: Database, { clock, fleet }: Context, ids: string[]): Promise<boolean> {
  await tx.execute(sql`select pg_advisory_xact_lock(hashtext('mds events'))`);
  const known = new Map<string, MdsVehicle[]>(ids.map((id) => [id, []]));
  for (const row of await tx.select().from(mdsVehicles).where(isAnyOf(mdsVehicles.scooterId, ids))) {
    known.get(row.scooterId)?.push(row);
  }
  const changed = new Set<MdsVehicle>();
  const events: MdsEvent[] = [];
  function move(vehicle: MdsVehicle, to: Situation, sighting: Sighting): void {
    events.push(...advance(vehicle, to, sighting));
    changed.add(vehicle);
  }

  const sources = await untranslatedEvents(tx, ids);
  for (const source of sources) {
    const rows = known.get(source.scooterId) ?? [];
    if (!rows.some((row) => row.cityId === source.cityId)) rows.push(newVehicle(source.scooterId, source.cityId));
    for (const row of rows) {
      row.sourceId = source.id;
      move(row, row.cityId === source.cityId ? situationAfter(row.situation, source.state) : 'away', source);
    }
  }

  const isDone = sources.length < SOURCE_EVENTS_PER_ROUND;
  for (const row of isDone ? [...known.values()].flat() : []) {
    const live = fleet.get(row.scooterId);
    if (live?.state !== 'available' || !isIdle(row.situation)) continue;
    const situation = situationOf(live, clock.now());
    if (situation !== row.situation) move(row, situation, { ...live, at: clock.now() });
  }
  await store(tx, [...changed], events);
  return isDone;
}

/** A vehicle's last event stays, since its status tells of it. */
export async function purgeEvents(db: Database, now: Instant): Promise<void> {
  const ofVehicle = db.select({ deviceId: mdsVehicles.deviceId }).from(mdsVehicles).where(IS_LAST_EVENT);
  // Naming every city lets it use the index.
  const isOld = and(inArray(mdsEvents.cityId, CITY_IDS), lt(mdsEvents.at, now - HISTORY_KEPT_MS));
  await db.delete(mdsEvents).where(and(isOld, notExists(ofVehicle)));
}

/**
 * Keeps the cities' event log: the fleet's state changes in MDS terms, and what only readings show,
 * such as a flat battery or a lost link.
 */
export function createEventLog(ctx: Context): EventLog {
  /** How each moped looked when this process last logged it, so that a quiet fleet costs no query. */
  const logged = new Map<string, string>();
  let recheckAt = 0;
  let running: Promise<unknown> = Promise.resolve();
  let next: Promise<void> | undefined;

  async function logChanged(): Promise<void> {
    // Another process may have logged a short-lived condition and died before its end.
    if (performance.now() > recheckAt) {
      logged.clear();
      recheckAt = performance.now() + HOUR_MS;
    }
    const now = ctx.clock.now();
    const changed: [id: string, look: string][] = [];
    for await (const slice of ctx.fleet.slices()) {
      for (const scooter of slice) {
        const look = `${scooter.revision} ${situationOf(scooter, now)}`;
        if (logged.get(scooter.id) !== look) changed.push([scooter.id, look]);
      }
    }
    for (let first = 0; first < changed.length; first += MOPEDS_PER_ROUND) {
      const round = changed.slice(first, first + MOPEDS_PER_ROUND);
      const ids = round.map(([id]) => id);
      while (!(await inTransaction(ctx.db, (tx) => logRound(tx, ctx, ids))));
      for (const [id, look] of round) logged.set(id, look);
    }
  }

  return {
    catchUp() {
      // A pass under way may have looked too early. All who wait for it share the one after.
      next ??= running.then(() => {
        next = undefined;
        const pass = logChanged();
        running = pass.catch(() => undefined);
        return pass;
      });
      return next;
    },
  };
}
