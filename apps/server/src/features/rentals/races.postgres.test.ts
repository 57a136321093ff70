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
  const waitingForLocks = () =>
    queryRows(
      ctx.db,
      sql`select from pg_stat_activity where datname = current_database() and wait_event_type = 'Lock'`,
    );

  // The use cases are called directly, so that they fall in one turn of the event loop.
  async function withFirstMopedLocked(act) {
    const { results } = await inTransaction(ctx.db, async (tx) => {
      await lockScooter(tx, ctx.fleet.getByPin(pins[0].id).id);
      const results = [0, 1, 2].map(act);
      await Promise.all(results.slice(1));
      await vi.waitFor(async () => expect(await waitingForLocks()).toHaveLength(1), 10_000);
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
