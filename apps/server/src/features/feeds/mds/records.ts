import type { CityId } from '@scooter/cities/city';
import type { LatLng, Position } from '@scooter/domain/geo';
import { COMMAND_DEADLINE_MS } from '@scooter/domain/rental/rental';
import { DAY_MS, type Instant, MINUTE_MS, SECOND_MS } from '@scooter/domain/time';
import { type AnyColumn, and, eq, gte, isNull, lt, notInArray, or, type SQL, sql } from 'drizzle-orm';
import type { Context } from '../../../context';
import { type Page, type PageQuery, selectPage } from '../../../db/paging';
import { isRefusal, type Refusal } from '../../../refusal';
import { readings, type ScooterChangeCause, scooterEvents, scooters } from '../../fleet/tables';
import { rentals } from '../../rentals/tables';
import { TOP_SPEED_KMH } from '../gbfs/files';
import { IS_LAST_EVENT, type MdsEvent, mdsEvents, mdsVehicles } from '../tables';
import { derivedId } from './ids';

/** How long MDS keeps a removed vehicle in each list. */
const LISTED_AFTER_REMOVAL_MS = { vehicles: 30 * DAY_MS, status: 90 * MINUTE_MS };

/** Whose records, and which page of them. */
export interface Reader {
  ctx: Context;
  cityId: CityId;
  providerId: string;
  page: PageQuery;
}

export interface Span {
  from: Instant;
  until: Instant;
}

export type Records = Promise<Page<object> | Refusal>;

function during(column: AnyColumn, { from, until }: Span): SQL | undefined {
  return and(gte(column, from), lt(column, until));
}

function asRecords<Row>(page: Page<Row> | Refusal, toRecord: (row: Row) => object | []): Page<object> | Refusal {
  return isRefusal(page) ? page : { items: page.items.flatMap(toRecord), next: page.next };
}

function eventRecord({ providerId }: Reader, event: MdsEvent): object {
  return {
    device_id: event.deviceId,
    provider_id: providerId,
    event_id: derivedId('event', `${event.cityId} ${event.deviceId} ${event.number}`),
    vehicle_state: event.state,
    event_types: [event.type],
    timestamp: event.at,
    location: { lat: event.lat, lng: event.lng },
    battery_percent: event.batteryPct,
    ...(event.rentalId && { trip_ids: [derivedId('trip', event.rentalId)] }),
  };
}

type Point = LatLng & { at: Instant; batteryPct: number; rentalId: string | null; speedKmh?: number | null };

function telemetryRecord({ providerId }: Reader, deviceId: string, point: Point): object {
  const { lat, lng, at, speedKmh } = point;
  return {
    device_id: deviceId,
    provider_id: providerId,
    telemetry_id: derivedId('telemetry', `${deviceId} ${at}`),
    timestamp: at,
    trip_ids: point.rentalId && [derivedId('trip', point.rentalId)],
    journey_id: null,
    location: { lat, lng, ...(typeof speedKmh === 'number' && { speed: Math.round(speedKmh / 0.36) / 10 }) },
    battery_percent: point.batteryPct,
  };
}

function selectVehicles({ ctx, cityId, page }: Reader, list: 'vehicles' | 'status', deviceId: string | undefined) {
  const isListed = or(
    notInArray(mdsVehicles.situation, ['retired', 'away']),
    gte(mdsVehicles.lastEventAt, ctx.clock.now() - LISTED_AFTER_REMOVAL_MS[list]),
  );
  return selectPage<{ scooterId: string; plate: string; event: MdsEvent }>(
    page,
    { by: [mdsVehicles.deviceId], direction: 'asc', keyOf: (row) => [row.event.deviceId] },
    ({ where, orderBy, limit }) =>
      ctx.db
        .select({ scooterId: scooters.id, plate: scooters.plate, event: mdsEvents })
        .from(mdsVehicles)
        .innerJoin(scooters, eq(scooters.id, mdsVehicles.scooterId))
        .innerJoin(mdsEvents, IS_LAST_EVENT)
        .where(and(eq(mdsVehicles.cityId, cityId), deviceId ? eq(mdsVehicles.deviceId, deviceId) : isListed, where))
        .orderBy(...orderBy)
        .limit(limit),
  );
}

export async function vehicleRecords(reader: Reader, deviceId?: string): Records {
  return asRecords(await selectVehicles(reader, 'vehicles', deviceId), ({ plate, event }) => ({
    device_id: event.deviceId,
    provider_id: reader.providerId,
    vehicle_id: plate,
    vehicle_type: 'moped',
    propulsion_types: ['electric'],
    maximum_speed: TOP_SPEED_KMH,
  }));
}

export async function statusRecords(reader: Reader, deviceId?: string): Records {
  return asRecords(await selectVehicles(reader, 'status', deviceId), ({ scooterId, event }) => {
    const live = reader.ctx.fleet.get(scooterId);
    // Nobody is followed live through a ride, and no city sees a moped that has left it.
    const isShown =
      live?.lastSeen && live.state !== 'in_ride' && event.state !== 'on_trip' && event.state !== 'removed';
    const point = isShown ? { ...live, at: live.lastSeen ?? event.at, rentalId: null } : event;
    return {
      device_id: event.deviceId,
      provider_id: reader.providerId,
      last_event: eventRecord(reader, event),
      last_telemetry: telemetryRecord(reader, event.deviceId, point),
    };
  });
}

export async function eventRecords(reader: Reader, span: Span): Records {
  const page = await selectPage<MdsEvent>(
    reader.page,
    { by: [mdsEvents.at, mdsEvents.deviceId], direction: 'asc', keyOf: (event) => [event.at, event.deviceId] },
    ({ where, orderBy, limit }) =>
      reader.ctx.db
        .select()
        .from(mdsEvents)
        .where(and(eq(mdsEvents.cityId, reader.cityId), during(mdsEvents.at, span), where))
        .orderBy(...orderBy)
        .limit(limit),
  );
  return asRecords(page, (event) => eventRecord(reader, event));
}

export async function telemetryRecords(reader: Reader, span: Span): Records {
  // The reading that confirms the unlock is taken just before the meter starts.
  const isInTrip = sql`${readings.ts} >= ${rentals.startedAt} - make_interval(secs => ${COMMAND_DEADLINE_MS / SECOND_MS})`;
  const page = await selectPage<{ reading: typeof readings.$inferSelect; scooterId: string }>(
    reader.page,
    { by: [readings.ts, readings.rentalId], direction: 'asc', keyOf: ({ reading }) => [reading.ts, reading.rentalId] },
    ({ where, orderBy, limit }) =>
      reader.ctx.db
        .select({ reading: readings, scooterId: rentals.scooterId })
        .from(readings)
        .innerJoin(rentals, eq(rentals.id, readings.rentalId))
        .where(and(eq(rentals.cityId, reader.cityId), during(readings.ts, span), isInTrip, where))
        .orderBy(...orderBy)
        .limit(limit),
  );
  return asRecords(page, ({ reading, scooterId }) =>
    telemetryRecord(reader, derivedId('device', scooterId), { ...reading, at: reading.ts }),
  );
}

/** A deleted rider's route is gone, but the moped's own history still knows where it stood. */
function routeEnd(index: 0 | -1, cause: ScooterChangeCause): SQL<Position | null> {
  return sql`coalesce(${rentals.route} -> 'coordinates' -> ${sql.raw(`(${index})`)}, (
    select jsonb_build_array(e.lng, e.lat) from ${scooterEvents} e
    where e.scooter_id = rentals.scooter_id and e.rental_id = rentals.id and e.cause = ${cause} limit 1))`;
}

export async function tripRecords(reader: Reader, span: Span): Records {
  const { id, scooterId, startedAt, endedAt, distanceM, amountCents, cost, pricePerMinuteCents } = rentals;
  const ends = { start: routeEnd(0, 'trip_started'), end: routeEnd(-1, 'trip_ended') };
  const select = () =>
    reader.ctx.db
      .select({ id, scooterId, startedAt, endedAt, distanceM, amountCents, cost, pricePerMinuteCents, ...ends })
      .from(rentals);
  const page = await selectPage<Awaited<ReturnType<typeof select>>[number]>(
    reader.page,
    { by: [endedAt, id], direction: 'asc', keyOf: (trip) => [trip.endedAt ?? 0, trip.id] },
    ({ where, orderBy, limit }) =>
      select()
        .where(and(eq(rentals.cityId, reader.cityId), eq(rentals.phase, 'ended'), during(endedAt, span), where))
        .orderBy(...orderBy)
        .limit(limit),
  );
  return asRecords(page, (trip) => {
    if (trip.startedAt === null || trip.endedAt === null || !trip.start || !trip.end) return [];
    return {
      provider_id: reader.providerId,
      device_id: derivedId('device', trip.scooterId),
      trip_id: derivedId('trip', trip.id),
      trip_type: ['rider'],
      start_time: trip.startedAt,
      end_time: trip.endedAt,
      start_location: { lat: trip.start[1], lng: trip.start[0] },
      end_location: { lat: trip.end[1], lng: trip.end[0] },
      duration: Math.round((trip.endedAt - trip.startedAt) / SECOND_MS),
      distance: trip.distanceM ?? 0,
      standard_cost: (trip.cost?.billedMinutes ?? 0) * trip.pricePerMinuteCents,
      actual_cost: trip.amountCents ?? 0,
      currency: reader.ctx.cities.get(reader.cityId).currency,
    };
  });
}

/** Whether a meter stopped in this span on a ride that may yet be resumed or confirmed. */
export async function hasUnsettledTrip({ ctx, cityId }: Reader, span: Span): Promise<boolean> {
  const isUnsettled = and(eq(rentals.cityId, cityId), during(rentals.endedAt, span), isNull(rentals.closedAt));
  return (await ctx.db.$count(rentals, isUnsettled)) > 0;
}
