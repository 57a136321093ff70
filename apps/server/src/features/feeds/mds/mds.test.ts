import type { CityId } from '@scooter/cities/city';
import { DAY_MS, HOUR_MS } from '@scooter/domain/time';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { inTransaction } from '../../../db/database';
import { mdsProblems } from '../../../testing/feed-schemas';
import { illegalSteps } from '../../../testing/mds-transitions';
import { reserveNearest, startRide, takeRide } from '../../../testing/rides';
import { type StaffClient, signInStaff } from '../../../testing/sign-in-staff';
import { refusalOf, startTestServer, type TestRider, type TestServer } from '../../../testing/test-server';
import { changeScooter, type ScooterChange } from '../../fleet/change-scooters';
import { scooterEvents } from '../../fleet/tables';
import { createEventLog, purgeEvents } from './event-log';
import { derivedId } from './ids';

interface Item {
  device_id: string;
  trip_id: string;
  trip_ids?: string[];
  event_id: string;
  event_types: string[];
  vehicle_state: string;
  timestamp: number;
  location: object;
  last_event: Item;
  last_telemetry: Item;
}
type List = 'vehicles' | 'vehicles_status' | 'trips' | 'telemetry' | 'events';
type Body = Record<List, Item[]> & { links?: { next: string | null } };

let server: TestServer;
let admin: StaffClient;
let openedAt: number;
beforeAll(async () => {
  server = await startTestServer();
  admin = await signInStaff(server);
  openedAt = now() - HOUR_MS;
});
afterAll(() => server.close());

const now = () => server.ctx.clock.now();
const hourOf = (at: number) => new Date(at).toISOString().slice(0, 13);
const finishHour = () => server.advance((HOUR_MS - (now() % HOUR_MS)) / 1000);
const fleetIdOf = ({ scooterId }: { scooterId: string }) => server.ctx.fleet.getByPin(scooterId)?.id ?? '';
const edit = (id: string, change: ScooterChange) =>
  inTransaction(server.ctx.db, (tx) => changeScooter(tx, server.ctx, id, change, 'edited'));

async function cityOf(cityId: CityId) {
  const token = await admin('POST /api/v1/staff/feed-tokens', { body: { cityId, holder: 'Mobility office' } });
  const ask = (path: string, accept = 'application/vnd.mds+json;version=2.0') =>
    fetch(path.startsWith('/') ? `${server.url}/mds${path}` : path, {
      headers: { authorization: `Bearer ${token.secret}`, accept },
    });
  async function read(path: string) {
    const response = await ask(path);
    expect(response.status, path).toBe(200);
    expect(response.headers.get('content-type')).toMatch(/^application\/vnd\.mds\+json; ?version="?2\.0/);
    const body = (await response.json()) as Body;
    const standardPath = new URL(response.url).pathname.replace('/mds', '').replace(/[\da-f-]{36}/, '{device_id}');
    expect(mdsProblems(standardPath, body), path).toEqual([]);
    return body;
  }
  async function readAll(path: string, list: List): Promise<Item[]> {
    const body = await read(path);
    return body.links?.next ? [...body[list], ...(await readAll(body.links.next, list))] : body[list];
  }
  const events = () =>
    readAll(`/events/recent?start_time=${openedAt}&end_time=${now() + HOUR_MS}&page[size]=9`, 'events');
  async function storyOf(fleetId: string) {
    const own = (await events()).filter(({ device_id }) => device_id === derivedId('device', fleetId));
    expect(
      illegalSteps(own.map((event) => ({ type: event.event_types[0] ?? '', state: event.vehicle_state }))),
    ).toEqual([]);
    return own.flatMap(({ event_types }) => event_types);
  }
  return { token, ask, read, readAll, events, storyOf };
}

async function rideTo(rider: TestRider, seconds: number) {
  const started = await startRide(rider);
  const fleetId = fleetIdOf(started);
  const { lat = 0, lng = 0 } = started.scooter ?? {};
  const spot = server.ctx.cities.get(rider.cityId).parking.nearestParkingSpot({ lat: lat + 0.005, lng }) ?? {
    lat,
    lng,
  };
  await server.advance(seconds);
  await server.play(fleetId, spot);
  const trip = await rider.api('POST /api/v1/trips/:id/end', { params: started });
  return { trip, fleetId, from: { lat, lng }, to: spot };
}

test('a ride from before the first token shows as a trip, its telemetry and its events, with no rider', async () => {
  await finishHour();
  const hour = hourOf(now());
  await server.advance(60);
  const rider = await server.rider({ packMinutes: 10 });
  const { trip, fleetId, from, to } = await rideTo(rider, 725);
  const madrid = await cityOf('madrid');
  expect((await madrid.ask(`/trips?end_time=${hour}`)).status).toBe(404);
  await finishHour();

  const { trips } = await madrid.read(`/trips?end_time=${hour}`);
  expect(trips).toEqual([
    {
      provider_id: (await admin('GET /api/v1/staff/feeds')).mdsProviderId,
      device_id: derivedId('device', fleetId),
      trip_id: expect.any(String),
      trip_type: ['rider'],
      start_time: Date.parse(trip.startedAt),
      end_time: Date.parse(trip.startedAt) + 725_000,
      start_location: from,
      end_location: { lat: expect.closeTo(to.lat, 5), lng: expect.closeTo(to.lng, 5) },
      duration: 725,
      distance: trip.distanceM,
      standard_cost: 13 * 29,
      actual_cost: 87,
      currency: 'EUR',
    },
  ]);
  const trip_ids = [trips[0]?.trip_id];
  const { telemetry } = await madrid.read(`/telemetry?telemetry_time=${hour}`);
  expect([telemetry[0], telemetry.at(-1)]).toMatchObject([
    { trip_ids, location: from },
    { trip_ids, location: to },
  ]);
  expect(await madrid.readAll(`/telemetry?telemetry_time=${hour}&page[size]=2`, 'telemetry')).toEqual(telemetry);
  const { events } = await madrid.read(`/events/historical?event_time=${hour}`);
  expect(events).toMatchObject([
    { event_types: ['reservation_start'], vehicle_state: 'reserved' },
    { event_types: ['trip_start'], vehicle_state: 'on_trip', trip_ids },
    { event_types: ['trip_end'], vehicle_state: 'available', trip_ids, location: to },
  ]);
  const everything = JSON.stringify([trips, telemetry, events]);
  for (const secret of [rider.id, rider.email, trip.id, trip.scooterId]) expect(everything).not.toContain(secret);

  const rome = await cityOf('rome');
  expect(await rome.read(`/trips?end_time=${hour}`)).toEqual({ version: '2.0.0', trips: [] });
  expect((await rome.read(`/telemetry?telemetry_time=${hour}`)).telemetry).toEqual([]);
  expect((await rome.ask(`/vehicles/${trips[0]?.device_id}`)).status).toBe(404);

  await rider.api('POST /api/v1/me/delete', { body: { password: rider.password } });
  expect((await madrid.read(`/trips?end_time=${hour}`)).trips).toMatchObject([
    { trip_id: trip_ids[0], start_location: from },
  ]);
});

test("every turn of a moped's life is a legal transition, however many processes log it", async () => {
  const [lisbon, valencia] = [await cityOf('lisbon'), await cityOf('valencia')];
  const id = fleetIdOf(await reserveNearest(await server.rider({ cityId: 'lisbon' })));
  const steps = [
    () => server.advance(901),
    () => server.play(id, { batteryPct: 5 }),
    () => edit(id, { plate: 'NEW 0001' }),
    () => server.play(id, { batteryPct: 100 }),
    () => server.play(id, { fault: 'silent' }).then(() => server.advance(601)),
    () => server.play(id, { fault: 'none' }),
    () => edit(id, { state: 'maintenance' }),
    () => edit(id, { cityId: 'valencia', state: 'available' }),
    () => edit(id, { state: 'retired' }),
  ];
  for (const step of steps) {
    await step();
    await Promise.all([createEventLog(server.ctx).catchUp(), createEventLog(server.ctx).catchUp()]);
  }
  expect(await lisbon.storyOf(id)).toEqual([
    ...['provider_drop_off', 'reservation_start', 'reservation_cancel', 'battery_low', 'battery_charged'],
    ...['comms_lost', 'comms_restored', 'maintenance', 'rebalance_pick_up'],
  ]);
  expect(await valencia.storyOf(id)).toEqual(['provider_drop_off', 'decommissioned']);

  expect((await valencia.read('/vehicles/status')).vehicles_status).toHaveLength(21);
  await server.advance(91 * 60);
  expect((await valencia.read('/vehicles/status')).vehicles_status).toHaveLength(20);
  expect((await valencia.read(`/vehicles/${derivedId('device', id)}`)).vehicles).toMatchObject([
    { vehicle_id: 'NEW 0001', vehicle_type: 'moped', propulsion_types: ['electric'] },
  ]);
});

test('pages hold every vehicle once, and nobody is followed through a ride', async () => {
  const milan = await cityOf('milan');
  const vehicles = await milan.readAll('/vehicles?page[size]=7', 'vehicles');
  expect([vehicles.length, new Set(vehicles.map(({ device_id }) => device_id)).size]).toEqual([20, 20]);

  const trip = await startRide(await server.rider({ cityId: 'milan' }));
  await server.play(trip.scooterId, { lat: 45.4 });
  const { vehicles_status } = await milan.read(`/vehicles/status/${derivedId('device', fleetIdOf(trip))}`);
  expect(vehicles_status).toMatchObject([
    { last_event: { vehicle_state: 'on_trip' }, last_telemetry: { location: { lat: trip.scooter?.lat } } },
  ]);
});

test('an hour is held back while one of its rides may still be resumed', async () => {
  const barcelona = await cityOf('barcelona');
  await finishHour();
  const hour = hourOf(now());
  await takeRide(server, await server.rider({ cityId: 'barcelona' }), 60);
  const rider = await server.rider({ cityId: 'barcelona' });
  const trip = await startRide(rider);
  await server.play(trip.scooterId, { fault: 'refuses' });
  await refusalOf(rider.api('POST /api/v1/trips/:id/end', { params: trip }));
  await finishHour();
  expect((await barcelona.ask(`/trips?end_time=${hour}`)).status).toBe(202);
  await server.play(trip.scooterId, { fault: 'none' });
  await server.advance(600);
  expect((await barcelona.read(`/trips?end_time=${hour}`)).trips).toHaveLength(2);
});

test('a long history is replayed in full, and a busy hour comes whole', async () => {
  const rome = await cityOf('rome');
  await finishHour();
  const at = now();
  const turn = {
    scooterId: 'ROM-0001',
    cityId: 'rome',
    at,
    cause: 'edited',
    lat: 41.9,
    lng: 12.5,
    batteryPct: 50,
  } as const;
  const states = ['maintenance', 'available'] as const;
  await server.ctx.db
    .insert(scooterEvents)
    .values(Array.from({ length: 700 }, () => states.map((state) => ({ ...turn, state }))).flat());
  await edit(turn.scooterId, {});
  await finishHour();
  const body = await rome.read(`/events/historical?event_time=${hourOf(at)}`);
  expect([body.links, new Set(body.events.map(({ event_id }) => event_id)).size]).toEqual([undefined, 1400]);
});

test.each([
  ['/trips', 'missing_param', 'end_time'],
  ['/trips?end_time=2026-02-30T10', 'bad_param', 'end_time'],
  ['/trips?end_time=0000-01-01T00', 'bad_param', 'end_time'],
  ['/telemetry?telemetry_time=2026-01-01T24', 'bad_param', 'telemetry_time'],
  [`/events/recent?start_time=${Date.now()}`, 'missing_param', 'end_time'],
  [`/events/recent?start_time=${Date.now() - 15 * DAY_MS}&end_time=${Date.now()}`, 'bad_param', 'start_time'],
  ['/vehicles/MAD-0001', 'bad_param', 'device_id'],
  ['/vehicles?page[size]=0', 'bad_param', 'page[size]'],
  ['/vehicles?page[after]=made-up', 'bad_param', 'page[after]'],
])('a bad request names its parameter (%#)', async (path, error, parameter) => {
  const response = await (await cityOf('madrid')).ask(path);
  expect([response.status, await response.json()]).toMatchObject([400, { error, error_details: [parameter] }]);
});

test('only an admin issues a token, its secret is shown once, and revoking it ends its access', async () => {
  const { token, ask } = await cityOf('madrid');
  expect((await ask('/vehicles', 'application/vnd.mds+json;version=1.2')).status).toBe(406);
  expect((await ask('/vehicles', '*/*')).status).toBe(200);
  expect((await fetch(`${server.url}/mds/vehicles`)).status).toBe(401);

  const { items } = await admin('GET /api/v1/staff/feed-tokens', { query: { cityId: 'madrid' } });
  expect(items.find(({ id }) => id === token.id)).toEqual({
    ...token,
    secret: undefined,
    lastUsedAt: expect.any(String),
  });
  const operations = await signInStaff(server, { role: 'operations' });
  const issuing = operations('POST /api/v1/staff/feed-tokens', { body: { cityId: 'madrid', holder: 'Myself' } });
  expect((await refusalOf(issuing)).code).toBe('forbidden');

  await admin('POST /api/v1/staff/feed-tokens/:id/revoke', { params: token, body: { reason: 'Contract ended' } });
  expect((await ask('/vehicles')).status).toBe(401);
  const log = await admin('GET /api/v1/staff/audit-log', { query: { q: token.id } });
  expect(log.items.map(({ action }) => action).sort()).toEqual(['feed_token.issue', 'feed_token.revoke']);
});

test("after a year only each vehicle's last event is left, and its status still tells of it", async () => {
  const madrid = await cityOf('madrid');
  const [statuses, all] = [await madrid.readAll('/vehicles/status', 'vehicles_status'), await madrid.events()];
  await purgeEvents(server.ctx.db, now() + 364 * DAY_MS);
  expect(await madrid.events()).toEqual(all);

  await purgeEvents(server.ctx.db, now() + 366 * DAY_MS);
  expect(await madrid.readAll('/vehicles/status', 'vehicles_status')).toEqual(statuses);
  expect((await madrid.events()).length).toBe(new Set(all.map(({ device_id }) => device_id)).size);
});
