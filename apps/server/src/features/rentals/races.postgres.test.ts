import { CITIES } from '@scooter/cities/city';
import { sql } from 'drizzle-orm';
import { afterAll, expect, it, vi } from 'vitest';
import { inTransaction, queryRows } from '../../db/database';
import { nearestPin, reserveNearest, startRide } from '../../testing/rides';
import { startTestServer } from '../../testing/test-server';
import { lockScooter } from '../fleet/change-scooters';
import { advanceRental } from './advance-rental';
import { reserve as reserveAtOnce } from './reserve';
import { findRental } from './select-rentals';
import { timelineOf } from './timeline';

const server = await startTestServer({ scootersPerCity: 60 });
afterAll(() => server.close());

const reserve = (rider, { id }) => rider.api('POST /api/v1/reservations', { body: { scooterId: id } });

async function outcomes(calls) {
  const results = await Promise.allSettled(calls);
  return results.map((result) => (result.status === 'fulfilled' ? 'won' : result.reason.problem.code)).sort();
}

function untilOneWaitsForALock() {
  const waiting = sql`select from pg_stat_activity where datname = current_database() and wait_event_type = 'Lock'`;
  return vi.waitFor(async () => expect(await queryRows(server.ctx.db, waiting)).toHaveLength(1), 30_000);
}

it('gives one moped to one of 50 riders', async () => {
  const riders = await Promise.all(Array.from({ length: 50 }, () => server.rider()));
  const pin = await nearestPin(riders[0]);
  expect(await outcomes(riders.map((rider) => reserve(rider, pin)))).toEqual([
    ...Array(49).fill('scooter_unavailable'),
    'won',
  ]);
});

it('gives one rider one of 50 mopeds', async () => {
  const rider = await server.rider({ cityId: 'rome' });
  const { lat, lng } = CITIES.rome.centre;
  const query = { south: lat - 1, north: lat + 1, west: lng - 1, east: lng + 1 };
  const pins = await rider.api('GET /api/v1/scooters', { query });
  expect(await outcomes(pins.slice(0, 50).map((pin) => reserve(rider, pin)))).toEqual([
    ...Array(49).fill('rental_in_progress'),
    'won',
  ]);
  expect(await rider.api('GET /api/v1/scooters', { query })).toHaveLength(pins.length - 1);
});

it('unlocks, ends and charges once however many times Start and End are sent', async () => {
  const rider = await server.rider({ packMinutes: 1 });
  const params = await reserveNearest(rider);
  const tenTimes = (route) => Promise.all(Array.from({ length: 10 }, () => rider.api(route, { params })));
  await tenTimes('POST /api/v1/reservations/:id/start');
  await server.advance(180);
  for (const trip of await tenTimes('POST /api/v1/trips/:id/end')) expect(trip.billedMinutes).toBe(3);
  await server.ctx.background.idle();

  const timeline = await rider.api('GET /api/v1/trips/:id/timeline', { params });
  const sent = timeline.filter(({ kind, details }) => kind === 'command_sent' && details.command !== 'status');
  expect(sent.map(({ details }) => details.command)).toEqual(['unlock', 'lock']);
  expect(timeline.filter(({ kind }) => kind === 'payment')).toMatchObject([
    { details: { state: 'paid', amountCents: 58 } },
  ]);
});

it('serves the other riders of a shared write while one moped is locked, and that one afterwards', async () => {
  const { ctx } = server;
  const riders = await Promise.all([1, 2, 3].map(() => server.rider({ cityId: 'milan' })));
  const pins = await riders[0].api('GET /api/v1/scooters/nearest', { query: CITIES.milan.centre });

  // The use cases are called directly, so that they fall in one turn of the event loop.
  async function withFirstMopedLocked(act) {
    const { results } = await inTransaction(ctx.db, async (tx) => {
      await lockScooter(tx, ctx.fleet.getByPin(pins[0].id).id);
      const results = [0, 1, 2].map(act);
      await Promise.all(results.slice(1));
      await untilOneWaitsForALock();
      return { results };
    });
    return Promise.all(results);
  }
  const states = () => pins.slice(0, 3).map(({ id }) => ctx.fleet.getByPin(id).state);

  const held = await withFirstMopedLocked((i) => reserveAtOnce(ctx, riders[i].id, { scooterId: pins[i].id }));
  expect(held).toMatchObject(riders.map(({ id }, i) => ({ riderId: id, pinId: pins[i].id, phase: 'reserved' })));
  expect(states()).toEqual(Array(3).fill('reserved'));

  await withFirstMopedLocked((i) => advanceRental(ctx, held[i], { type: 'cancel' }));
  expect(states()).toEqual(Array(3).fill('available'));
});

it('loses neither of two changes that were decided on the same reading of a rental', async () => {
  const { id } = await startRide(await server.rider({ cityId: 'lisbon' }));
  const events = [
    { type: 'report_fault', severity: 'minor' },
    { type: 'take_helmets', count: 2 },
  ];
  await Promise.all(events.map((event) => advanceRental(server.ctx, { id }, event)));
  expect(await findRental(server.ctx.db, { id })).toMatchObject({ fault: 'minor', helmetsTaken: 2 });
  const kinds = (await timelineOf(server.ctx.db, id)).map(({ kind }) => kind);
  expect(kinds.filter((kind) => /fault|helmets/.test(kind)).toSorted()).toEqual(['fault_reported', 'helmets_taken']);
});

it('holds no moped for an account that is being deleted', async () => {
  const rider = await server.rider({ cityId: 'valencia' });
  const pin = await nearestPin(rider);
  const { outcome } = await inTransaction(server.ctx.db, async (tx) => {
    await tx.execute(sql`update riders set deleted_at = now() where id = ${rider.id}`);
    const outcome = outcomes([reserve(rider, pin)]);
    await untilOneWaitsForALock();
    return { outcome };
  });
  expect(await outcome).toEqual(['scooter_unavailable']);
  expect(server.ctx.fleet.getByPin(pin.id).state).toBe('available');
});

it('refuses a pin whose moped has since been ridden away on another process', async () => {
  const rider = await server.rider({ cityId: 'barcelona' });
  const pin = await nearestPin(rider);
  await server.ctx.db.execute(sql`update scooters set pin_id = gen_random_uuid() where pin_id = ${pin.id}`);
  expect(await outcomes([reserve(rider, pin)])).toEqual(['scooter_unavailable']);
});

it('stores later a status that came while its moped was locked', async () => {
  const { db, fleet } = server.ctx;
  const scooter = fleet.get('VAL-0060');
  const stored = async () => (await queryRows(db, sql`select battery_pct from scooters where id = ${scooter.id}`))[0];
  await inTransaction(db, async (tx) => {
    await lockScooter(tx, scooter.id);
    await server.play(scooter.id, { batteryPct: 7 });
    await fleet.storeStatuses();
    expect(await stored()).not.toEqual({ battery_pct: 7 });
  });
  await vi.waitFor(async () => expect(await fleet.storeStatuses().then(stored)).toEqual({ battery_pct: 7 }), 30_000);
});
