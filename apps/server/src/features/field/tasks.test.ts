import { afterAll, beforeAll, expect, test } from 'vitest';
import { startRide } from '../../testing/rides';
import { signInStaff } from '../../testing/sign-in-staff';
import { refusalOf, startTestServer } from '../../testing/test-server';
import { reviewTasks } from './review-tasks';

let server, staff;
beforeAll(async () => {
  // More mopeds than one slice of the scan holds.
  server = await startTestServer({ scootersPerCity: 180, reporting: false });
  staff = await signInStaff(server, { role: 'operations' });
});
afterAll(() => server.close());

const tasks = async (query, as = staff) => (await as('GET /api/v1/staff/field-tasks', { query })).items;
const causesOf = async (q) => (await tasks({ q })).map(({ cause }) => cause).sort();
const repair = (task, as = staff) =>
  as('POST /api/v1/staff/field-tasks/:id/repaired', { params: task, body: { reason: 'New pads' } });

test('one task opens for each cause, and each closes when the readings show it fixed', async () => {
  const { lat, lng } = await server.play('MIL-0180', {});
  await server.play('MIL-0180', { batteryPct: 12, helmets: 1, lat: lat + 0.5, fault: 'silent' });
  await server.play('MAD-0001', { batteryPct: 19 });
  await server.advance(11 * 60);
  await reviewTasks(server.ctx);
  expect(await causesOf('0180-mil')).toEqual(['helmets_missing', 'low_battery', 'outside_zone', 'silent']);
  expect(await tasks({})).toHaveLength(5);
  expect((await refusalOf(repair((await tasks({}))[0]))).code).toBe('task_closes_itself');

  await server.play('MIL-0180', { batteryPct: 100, fault: 'none' });
  await reviewTasks(server.ctx);
  expect(await causesOf('MIL-0180')).toEqual(['helmets_missing', 'outside_zone']);
  await server.play('MIL-0180', { helmets: 2, lat, lng });
  await reviewTasks(server.ctx);
  expect(await causesOf('MIL-0180')).toEqual([]);

  const first = await staff('GET /api/v1/staff/field-tasks', { query: { view: 'closed', limit: 3 } });
  const closed = [...first.items, ...(await tasks({ view: 'closed', after: first.next }))];
  expect(closed.map(({ closedBy }) => closedBy)).toEqual([null, null, null, null]);
  expect(await (await staff('GET /api/v1/staff/field-tasks.csv')).text()).toContain('0001 MAD,madrid,low_battery');
});

test('a process with an older reading neither reopens a closed task nor closes an open one', async () => {
  const { ctx } = server;
  const laggingWith = (scooter) => ({ ...ctx, fleet: { slices: () => [[scooter]] } });
  async function report(batteryPct) {
    await server.api('POST /sandbox/clock', { body: { advanceSeconds: 1 } });
    await server.play('ROM-0001', { batteryPct });
    await reviewTasks(ctx);
    return laggingWith({ ...ctx.fleet.get('ROM-0001') });
  }
  const full = await report(100);
  const flat = await report(5);
  await reviewTasks(full);
  expect(await causesOf('ROM-0001')).toEqual(['low_battery']);
  await report(100);
  await reviewTasks(flat);
  expect(await causesOf('ROM-0001')).toEqual([]);
});

test('reported faults share one task, and its repair returns the moped to service', async () => {
  const rider = await server.rider({ cityId: 'lisbon' });
  const trip = await startRide(rider);
  for (const category of ['brakes', 'damage', 'damage']) {
    await rider.api('POST /api/v1/reports', { body: { rentalId: trip.id, category } });
  }
  const [task, ...others] = await tasks({ cityId: 'lisbon' });
  expect([task, ...others]).toMatchObject([{ cause: 'fault', safety: true, categories: ['brakes', 'damage'] }]);
  expect((await refusalOf(repair(task))).code).toBe('scooter_rented');

  await rider.api('POST /api/v1/trips/:id/end', { params: trip });
  await server.advance(60);
  expect(server.ctx.fleet.get(task.scooterId).state).toBe('maintenance');
  const roman = await signInStaff(server, { role: 'field', cityIds: ['rome'] });
  expect(await tasks({}, roman)).toEqual([]);
  expect((await refusalOf(repair(task, roman))).code).toBe('forbidden');

  await repair(task);
  expect(server.ctx.fleet.get(task.scooterId).state).toBe('available');
  expect(await tasks({ cityId: 'lisbon', view: 'closed' })).toMatchObject([{ closedBy: staff.staffName }]);
});

test('an end that stays provisional gets one task, until the moped is heard from', async () => {
  const rider = await server.rider({ cityId: 'valencia' });
  const trip = await startRide(rider);
  const { id } = [...server.ctx.fleet.all()].find(({ rentalId }) => rentalId === trip.id);
  await server.play(id, { fault: 'silent' });
  await rider.api('POST /api/v1/trips/:id/end', { params: trip }).catch(() => undefined);
  await server.advance(5 * 60);
  expect(await causesOf(id)).toEqual([]);
  await server.advance(6 * 60);
  expect(await tasks({ q: id })).toMatchObject([{ cause: 'unconfirmed_lock', rentalId: trip.id }]);

  await server.play(id, { fault: 'none' });
  await server.advance(10 * 60);
  await reviewTasks(server.ctx);
  expect(await causesOf(id)).toEqual([]);
});
