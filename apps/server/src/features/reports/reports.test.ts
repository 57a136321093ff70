import { randomUUID } from 'node:crypto';
import type { Input } from '@scooter/api/client';
import { eq } from 'drizzle-orm';
import { afterAll, beforeAll, describe, expect, test } from 'vitest';
import { signUp } from '../../testing/accounts';
import { nearestPin, reserveNearest, startRide } from '../../testing/rides';
import { signInStaff } from '../../testing/sign-in-staff';
import { refusalOf, startTestServer, type TestRider, type TestServer } from '../../testing/test-server';
import { fieldTasks } from '../field/tables';
import { freeRideFlags } from './free-rides';

let server: TestServer;
beforeAll(async () => {
  server = await startTestServer();
});
afterAll(() => server.close());

const report = ({ api }: Pick<TestRider, 'api'>, body: Input<'POST /api/v1/reports'>['body']) =>
  api('POST /api/v1/reports', { body });

function mopedAt(pinId: string) {
  const moped = server.ctx.fleet.getByPin(pinId);
  if (!moped) throw new Error('No moped has this pin');
  return moped;
}

const tasksOf = ({ id }: { id: string }) => server.ctx.db.select().from(fieldTasks).where(eq(fieldTasks.scooterId, id));

describe('from a rental', () => {
  test('a safety fault makes a short ride free, and sends the moped to a crew when it ends', async () => {
    const rider = await server.rider();
    const trip = await startRide(rider);
    const moped = mopedAt(trip.scooterId);
    await server.advance(70);
    expect(await report(rider, { rentalId: trip.id, category: 'brakes' })).toMatchObject({ withdraws: true });
    expect(moped.state).toBe('in_ride');

    expect(await rider.api('POST /api/v1/trips/:id/end', { params: trip })).toMatchObject({ amountCents: 0 });
    expect(moped.state).toBe('maintenance');
    expect(await tasksOf(moped)).toMatchObject([{ cause: 'fault', categories: ['brakes'], safety: true }]);
    const followUp = await rider.api('GET /api/v1/trips/:id/follow-up', { params: trip });
    expect(followUp.replacementOffered).toBe(true);
  });

  test('dirt is no fault: the ride is billed and the moped stays', async () => {
    const rider = await server.rider();
    const trip = await startRide(rider);
    const moped = mopedAt(trip.scooterId);
    await server.advance(70);
    await report(rider, { rentalId: trip.id, category: 'dirty' });
    expect(await rider.api('POST /api/v1/trips/:id/end', { params: trip })).toMatchObject({ amountCents: 58 });
    expect(moped.state).toBe('available');
    expect(await tasksOf(moped)).toEqual([]);
  });

  test('reserving, reporting and cancelling withdraws three mopeds a day and no more', async () => {
    const rider = await server.rider({ cityId: 'milan' });
    const states = [];
    for (let i = 0; i < 4; i++) {
      const reservation = await reserveNearest(rider);
      const moped = mopedAt(reservation.scooterId);
      await report(rider, { rentalId: reservation.id, category: 'steering' });
      await rider.api('POST /api/v1/reservations/:id/cancel', { params: reservation });
      states.push(moped.state);
    }
    expect(states).toEqual(['maintenance', 'maintenance', 'maintenance', 'available']);
  });

  test('a report that arrives after the cancellation is kept, as if from the sheet', async () => {
    const rider = await server.rider({ cityId: 'lisbon' });
    const reservation = await reserveNearest(rider);
    await rider.api('POST /api/v1/reservations/:id/cancel', { params: reservation });
    expect(await report(rider, { rentalId: reservation.id, category: 'lights' })).toMatchObject({ withdraws: false });
    expect(await tasksOf(mopedAt(reservation.scooterId))).toHaveLength(1);
  });

  test('the third free ride is flagged to the staff of that city', async () => {
    const rider = await server.rider({ cityId: 'valencia' });
    const staff = await signInStaff(server, { role: 'support' });
    const flagged = [];
    for (let i = 0; i < 3; i++) {
      const trip = await startRide(rider);
      await server.advance(30);
      await report(rider, { rentalId: trip.id, category: 'power' });
      await report(rider, { rentalId: trip.id, category: 'damage' });
      await rider.api('POST /api/v1/trips/:id/end', { params: trip });
      flagged.push((await staff('GET /api/v1/staff/trips/:id/evidence', { params: trip })).freeRider?.freeRides);
    }
    expect(flagged).toEqual([undefined, undefined, 3]);
    expect(await staff('GET /api/v1/staff/free-riders')).toMatchObject([{ riderId: rider.id, freeRides: 3 }]);
    expect(await freeRideFlags(server.ctx)).toMatchObject([{ cityId: 'valencia', count: 1 }]);
    const elsewhere = await signInStaff(server, { role: 'support', cityIds: ['rome'] });
    expect(await elsewhere('GET /api/v1/staff/free-riders')).toEqual([]);
  });
});

describe('from a sheet', () => {
  test('it takes two approved riders to withdraw a moped, and two again after its repair', async () => {
    const [first, second] = [await server.rider({ cityId: 'rome' }), await server.rider({ cityId: 'rome' })];
    const { id } = await nearestPin(first);
    const unsafe = { scooterId: id, category: 'brakes' } as const;
    await report(first, unsafe);
    await report(first, unsafe);
    await report(await signUp(server), unsafe);
    expect(mopedAt(id).state).toBe('available');

    expect(await report(second, unsafe)).toMatchObject({ withdraws: true });
    expect((await nearestPin(first)).id).not.toBe(id);

    const [task] = await tasksOf(mopedAt(id));
    const crew = await signInStaff(server, { role: 'field' });
    await crew('POST /api/v1/staff/field-tasks/:id/repaired', {
      params: { id: Number(task?.id) },
      body: { reason: 'New brake pads' },
    });
    expect(await report(second, unsafe)).toMatchObject({ withdraws: false });
    expect(mopedAt(id).state).toBe('available');
  });

  test('a repeat of its id acts once, and other content under that id is refused', async () => {
    const rider = await server.rider({ cityId: 'barcelona' });
    const sent = {
      id: randomUUID(),
      scooterId: (await nearestPin(rider)).id,
      category: 'other',
      note: '=1+1',
    } as const;
    const [made, repeated] = await Promise.all([report(rider, sent), report(rider, sent)]);
    expect(repeated).toEqual(made);
    expect((await refusalOf(report(rider, { ...sent, note: 'Other' }))).code).toBe('id_conflict');
    expect((await refusalOf(report(await server.rider(), sent))).code).toBe('id_conflict');

    const crew = await signInStaff(server, { role: 'field', cityIds: ['barcelona'] });
    const { items } = await crew('GET /api/v1/staff/reports');
    expect(items).toMatchObject([{ id: sent.id, note: '=1+1', riderId: null }]);
    const q = mopedAt(sent.scooterId).plate.toLowerCase().replace(' ', '');
    expect(await (await crew('GET /api/v1/staff/reports.csv', { query: { q } })).text()).toContain("'=1+1");
    const { items: logged } = await (await signInStaff(server))('GET /api/v1/staff/audit-log');
    expect(logged.map(({ action }) => action)).toContain('report.export');
  });

  test("it must name one moped, and never another rider's rental", async () => {
    const rider = await server.rider();
    const { id: rentalId } = await reserveNearest(await server.rider());
    const codeFor = async (subject: object) =>
      (await refusalOf(report(rider, { category: 'brakes', ...subject }))).code;
    expect(await codeFor({})).toBe('invalid_request');
    expect(await codeFor({ rentalId, scooterId: 'pin' })).toBe('invalid_request');
    expect(await codeFor({ rentalId })).toBe('not_found');
    expect(await codeFor({ scooterId: randomUUID() })).toBe('scooter_unavailable');
  });
});
