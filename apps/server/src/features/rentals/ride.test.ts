import { randomUUID } from 'node:crypto';
import { CITIES } from '@scooter/cities/city';
import { offsetBy } from '@scooter/domain/geo';
import { DAY_MS } from '@scooter/domain/time';
import { eq } from 'drizzle-orm';
import { afterAll, describe, expect, it } from 'vitest';
import { nearestPin, reserveNearest, startRide, takeRide } from '../../testing/rides';
import { refusalOf, startTestServer } from '../../testing/test-server';
import { purgeHistory } from '../fleet/history';
import { scooterEvents } from '../fleet/tables';
import { advanceRental } from './advance-rental';
import { LastWritten } from './last-written';
import { purgeRoutes } from './personal-data';
import { findRental } from './select-rentals';

const server = await startTestServer({ scootersPerCity: 60 });
afterAll(() => server.close());

const { centre } = CITIES.madrid;
const COUNTRYSIDE = { lat: 40.7, lng: -3.3 };
const reserve = (rider, scooterId, id) => rider.api('POST /api/v1/reservations', { body: { scooterId, id } });
const cancel = (rider, params) => rider.api('POST /api/v1/reservations/:id/cancel', { params });
const end = (rider, params) => rider.api('POST /api/v1/trips/:id/end', { params });
const me = (rider) => rider.api('GET /api/v1/me');
const pinsAround = (rider, { lat, lng }) =>
  rider.api('GET /api/v1/scooters', {
    query: { south: lat - 1e-5, north: lat + 1e-5, west: lng - 1e-5, east: lng + 1e-5 },
  });

describe('reserving', () => {
  it('holds a moped for 15 minutes and takes its pin off the map', async () => {
    const [rider, other] = [await server.rider(), await server.rider()];
    const pin = await nearestPin(rider);
    const reservation = await reserve(rider, pin.id);
    expect(Date.parse(reservation.expiresAt) - Date.parse((await me(rider)).serverTime)).toBe(15 * 60_000);
    expect(await pinsAround(other, pin)).toEqual([]);
    const query = { south: pin.lat, north: pin.lat, west: pin.lng, east: pin.lng };
    expect(await other.api('GET /api/v1/scooters/taken', { query })).toEqual([pin.id]);
    expect(await refusalOf(reserve(other, pin.id))).toMatchObject({
      status: 409,
      detail: 'Scooter no longer available',
    });
    expect((await refusalOf(reserveNearest(rider))).code).toBe('rental_in_progress');
  });

  it('lets a hold expire at no charge, after one warning', async () => {
    const rider = await server.rider();
    const pin = await nearestPin(rider);
    const params = await reserve(rider, pin.id);
    await server.advance(899);
    expect((await me(rider)).reservation.state).toBe('active');
    await server.advance(1);
    expect((await rider.api('GET /api/v1/reservations/:id', { params })).state).toBe('expired');
    expect((await refusalOf(rider.api('POST /api/v1/reservations/:id/start', { params }))).code).toBe(
      'reservation_not_active',
    );
    expect(await pinsAround(rider, pin)).toEqual([pin]);
    expect((await rider.api('GET /api/v1/trips')).items).toEqual([]);
    const outbox = await server.api('GET /sandbox/outbox', { query: { to: rider.email } });
    expect(outbox.filter(({ channel }) => channel === 'push')).toHaveLength(1);
  });

  it('answers a repeated id with the first result, and refuses it from anyone or for anything else', async () => {
    const [rider, other] = [await server.rider(), await server.rider()];
    const [id, pin] = [randomUUID(), await nearestPin(rider)];
    expect(await reserve(rider, pin.id, id)).toEqual(await reserve(rider, pin.id, id));
    expect((await refusalOf(reserve(other, pin.id, id))).code).toBe('id_conflict');
    expect((await refusalOf(reserve(rider, (await nearestPin(rider)).id, id))).code).toBe('id_conflict');
  });

  it('blocks for 30 minutes after the third cancellation in an hour', async () => {
    const rider = await server.rider();
    for (let i = 0; i < 3; i++) await cancel(rider, await reserveNearest(rider));
    await server.advance(1799);
    expect((await refusalOf(reserveNearest(rider))).code).toBe('too_many_cancellations');
    await server.advance(1);
    expect((await reserveNearest(rider)).state).toBe('active');
  });

  it.each([
    ['a battery under 15%', { batteryPct: 14 }],
    ['a helmet missing', { helmets: 1 }],
  ])('hides and refuses a moped with %s', async (_, change) => {
    const rider = await server.rider();
    const pin = await nearestPin(rider);
    await server.play(pin.id, change);
    expect(await pinsAround(rider, pin)).toEqual([]);
    expect((await refusalOf(reserve(rider, pin.id))).code).toBe('scooter_unavailable');
  });

  it('hides a moped that has been silent for more than 10 minutes', async () => {
    const rider = await server.rider();
    const pin = await nearestPin(rider);
    await server.advance(0);
    await server.play(pin.id, { fault: 'silent' });
    await server.advance(600);
    expect(await pinsAround(rider, pin)).toEqual([pin]);
    await server.advance(1);
    expect(await pinsAround(rider, pin)).toEqual([]);
    expect((await refusalOf(reserve(rider, pin.id))).code).toBe('scooter_unavailable');
    await server.play(pin.id, { fault: 'none' });
    expect(await pinsAround(rider, pin)).toEqual([pin]);
  });

  it('sounds the horn, and says when the moped does not', async () => {
    const rider = await server.rider();
    const params = await reserveNearest(rider);
    const find = () => rider.api('POST /api/v1/reservations/:id/find', { params });
    expect(await find()).toMatchObject({ kind: 'locate', result: 'ok' });
    expect((await server.play(params.scooterId, { fault: 'refuses' })).lastHornAt).not.toBeNull();
    expect((await find()).result).toBe('failed');
    expect((await me(rider)).reservation.failedCommands).toBe(1);
    await server.play(params.scooterId, { fault: 'none' });
  });
});

describe('riding', () => {
  it('bills 12 min 5 s as 13 minutes, the pack first', async () => {
    const rider = await server.rider({ packMinutes: 10 });
    const started = await startRide(rider);
    await server.advance(725);
    const parked = await server.play(started.scooterId, centre);
    const trip = await end(rider, started);
    expect(trip).toMatchObject({
      state: 'completed',
      billedMinutes: 13,
      packMinutesUsed: 10,
      amountCents: 87,
      payment: 'paid',
    });
    expect(trip.route.coordinates).toEqual([
      [started.scooter.lng, started.scooter.lat],
      [centre.lng, centre.lat],
    ]);
    expect(await me(rider)).toMatchObject({ packMinutes: 0, trip: null, reservation: null });
    expect(await end(rider, started)).toEqual(trip);

    const [pin] = await pinsAround(rider, centre);
    expect([started.scooterId, parked.id]).not.toContain(pin.id);
    await server.play(pin.id, { batteryPct: 1 });
  });

  it('makes no payment for a ride that the pack covers', async () => {
    const rider = await server.rider({ packMinutes: 10 });
    expect(await takeRide(server, rider, 60)).toMatchObject({ state: 'completed', billedMinutes: 1, payment: 'none' });
    expect((await me(rider)).packMinutes).toBe(9);
  });

  it('lists every failed condition of an End, points to a legal spot, and keeps the trip active', async () => {
    const rider = await server.rider();
    const trip = await startRide(rider);
    await server.play(trip.scooterId, { ...COUNTRYSIDE, helmets: 1 });
    const refusal = await refusalOf(end(rider, trip));
    expect(refusal).toMatchObject({
      status: 409,
      failures: ['outside_zone', 'helmets_missing'],
      position: COUNTRYSIDE,
    });
    expect(refusal.detail).toContain('Store both helmets');
    expect((await me(rider)).trip).toMatchObject({ state: 'active', endedAt: null });

    await server.advance(90);
    await server.play(trip.scooterId, { ...refusal.nearestParking, helmets: 2 });
    expect(await end(rider, trip)).toMatchObject({ state: 'completed', billedMinutes: 2 });
  });

  it('blocks reserving after a failed charge, until it is paid', async () => {
    const rider = await server.rider({ cardNumber: '4000000000000341' });
    const trip = await takeRide(server, rider, 120);
    expect(trip).toMatchObject({ state: 'payment_failed', amountCents: 58 });
    expect((await refusalOf(reserveNearest(rider))).code).toBe('payment_outstanding');

    const card = { number: '4242424242424242', expiryMonth: 1, expiryYear: 2099, cvc: '123' };
    await rider.api('POST /api/v1/payment-methods', { body: { card } });
    await rider.api('POST /api/v1/payments');
    expect((await rider.api('GET /api/v1/trips/:id', { params: trip })).state).toBe('completed');
    expect((await reserveNearest(rider)).state).toBe('active');
  });

  it('reminds once after 180 minutes, and never stops the ride', async () => {
    const rider = await server.rider();
    await startRide(rider);
    const pushes = async () =>
      (await server.api('GET /sandbox/outbox', { query: { to: rider.email } })).filter((m) => m.channel === 'push');
    await server.advance(180 * 60);
    expect(await pushes()).toHaveLength(0);
    await server.advance(1);
    await server.advance(3600);
    expect(await pushes()).toHaveLength(1);
    expect((await me(rider)).trip.state).toBe('active');
  });

  it('pauses anywhere, and shows paused minutes as their own line', async () => {
    const rider = await server.rider({ packMinutes: 2 });
    const params = await startRide(rider);
    await server.advance(100);
    await server.play(params.scooterId, COUNTRYSIDE);
    expect((await rider.api('POST /api/v1/trips/:id/pause', { params })).phase).toBe('paused');
    expect((await server.play(params.scooterId, {})).locked).toBe(true);
    await server.advance(170);
    await rider.api('POST /api/v1/trips/:id/open-case', { params });
    expect((await rider.api('POST /api/v1/trips/:id/resume', { params })).phase).toBe('riding');
    await server.advance(35);
    await server.play(params.scooterId, offsetBy(centre, 20, 20));
    expect(await end(rider, params)).toMatchObject({
      billedMinutes: 6,
      pausedMinutes: 2,
      packMinutesUsed: 2,
      ridingCents: 58,
      pausedCents: 58,
      amountCents: 116,
    });
  });

  it('records a companion, and pages trips newest first', async () => {
    const rider = await server.rider();
    const first = await takeRide(server, rider, 60);
    const second = await startRide(rider);
    await rider.api('PATCH /api/v1/trips/:id', { params: second, body: { helmetsTaken: 2 } });
    const page = await rider.api('GET /api/v1/trips', { query: { limit: 1 } });
    expect(page.items).toMatchObject([{ id: second.id, helmetsTaken: 2 }]);
    expect(await rider.api('GET /api/v1/trips', { query: { after: page.next } })).toMatchObject({
      items: [{ id: first.id }],
      next: null,
    });
  });
});

it('acts on what another process has since written, not on what this one remembers', async () => {
  const rider = await server.rider({ cityId: 'milan' });
  const { id } = await startRide(rider);
  const elsewhere = { ...server.ctx, lastWritten: new LastWritten() };
  const takeHelmets = (ctx, count) => advanceRental(ctx, { id }, { type: 'take_helmets', count });

  await takeHelmets(elsewhere, 2);
  await takeHelmets(server.ctx, 1);
  expect(await findRental(server.ctx.db, { id })).toMatchObject({ helmetsTaken: 1 });
  await advanceRental(elsewhere, { id }, { type: 'report_fault', severity: 'minor' });
  await takeHelmets(server.ctx, 2);
  expect(await findRental(server.ctx.db, { id })).toMatchObject({ helmetsTaken: 2, fault: 'minor' });
});

it("keeps a rider's rental from everyone else", async () => {
  const [rider, other] = [await server.rider(), await server.rider()];
  const params = await reserveNearest(rider);
  expect((await refusalOf(cancel(other, params))).status).toBe(404);
  await rider.api('POST /api/v1/reservations/:id/start', { params });
  const routes = [
    'GET /api/v1/reservations/:id',
    ...['cancel', 'find', 'start'].map((action) => `POST /api/v1/reservations/:id/${action}`),
    ...['', '/timeline', '/zones'].map((part) => `GET /api/v1/trips/:id${part}`),
    ...['pause', 'resume', 'open-case', 'end'].map((action) => `POST /api/v1/trips/:id/${action}`),
  ];
  for (const route of routes) {
    expect((await refusalOf(other.api(route, { params }))).status, route).toBe(404);
    expect((await refusalOf(server.api(route, { params }))).status, route).toBe(401);
  }
  expect((await me(rider)).trip.phase).toBe('riding');
});

it.each([
  ['GET /api/v1/scooters/nearest', { query: { lat: 91, lng: 0 } }, 'lat'],
  ['GET /api/v1/scooters/nearest', { query: { lat: 40, lng: '' } }, 'lng'],
  ['GET /api/v1/scooters', { query: { south: 41, north: 40, west: 0, east: 1 } }, 'south'],
  ['POST /api/v1/reservations', { body: { scooterId: 7 } }, 'scooterId'],
  ['GET /api/v1/trips/:id', { params: { id: 'last' } }, 'id'],
  ['GET /api/v1/trips', { query: { after: 'nonsense' } }, 'after'],
])('names the bad field of %s %j', async (route, input, field) => {
  const refusal = await refusalOf((await server.rider()).api(route, input));
  expect(refusal).toMatchObject({ status: 400, code: 'invalid_request', errors: [{ field }] });
});

it("forgets a trip's route and the moped's history after a year, but not the trip or the moped", async () => {
  const rider = await server.rider({ cityId: 'valencia' });
  const params = await takeRide(server, rider, 120);
  const { db, clock } = server.ctx;
  const { scooterId } = await findRental(db, params);
  const history = () => db.select().from(scooterEvents).where(eq(scooterEvents.scooterId, scooterId));
  async function purgeAfter(days) {
    for (const purge of [purgeRoutes, purgeHistory]) await purge(db, clock.now() + days * DAY_MS);
    return rider.api('GET /api/v1/trips/:id', { params });
  }

  expect((await purgeAfter(364)).route).toEqual(params.route);
  expect(await history()).toHaveLength(4);
  expect(await purgeAfter(366)).toMatchObject({ amountCents: 58, route: { coordinates: [] } });
  expect(await findRental(db, params)).toMatchObject({ startLat: null, startLng: null, anchor: null });
  expect(await history()).toMatchObject([{ cause: 'trip_ended' }]);
});
