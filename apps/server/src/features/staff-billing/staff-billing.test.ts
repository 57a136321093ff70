import { randomUUID } from 'node:crypto';
import { parse } from 'csv-parse/sync';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { TEST_CARDS } from '../../adapters/payments/test-cards';
import { addCard, buyPacks, minutesOf } from '../../testing/money';
import { takeRide } from '../../testing/rides';
import { type StaffClient, signInStaff } from '../../testing/sign-in-staff';
import { refusalOf, startTestServer, type TestServer } from '../../testing/test-server';
import { changeRider } from '../accounts/riders';
import { audit } from '../audit/audit';

let server: TestServer;
let admin: StaffClient;
beforeAll(async () => {
  server = await startTestServer();
  admin = await signInStaff(server);
});
afterAll(() => server.close());

const reason = 'The moped was slow';
const refund = (paymentId: string | null, amountCents: number, more = {}, staff = admin) =>
  staff('POST /api/v1/staff/refunds', { body: { paymentId: paymentId ?? '', amountCents, reason, ...more } });
const rowsOf = async (file: Promise<Blob>) =>
  parse<Record<string, string>>(await (await file).text(), { columns: true });

test('a trip is refunded in parts up to its price, each once, with a receipt and an audit entry', async () => {
  const rider = await server.rider();
  const { id: tripId, paymentId } = await takeRide(server, rider, 180);
  const once = { id: randomUUID(), tripId };
  const first = await refund(paymentId, 44, once);
  expect(first).toMatchObject({ state: 'refunded', staffName: admin.staffName });
  expect(await refund(paymentId, 44, once)).toEqual(first);
  expect((await refusalOf(refund(paymentId, 43, once))).code).toBe('id_conflict');
  expect((await refusalOf(refund(paymentId, 44, { tripId }))).code).toBe('refund_too_large');
  await refund(paymentId, 43, { tripId });

  const [payment] = (await admin('GET /api/v1/staff/trips/:id/payments', { params: { id: tripId } })).payments;
  expect(payment).toMatchObject({
    riderName: (await rider.api('GET /api/v1/me')).name,
    refundedCents: 87,
    items: [{ tripId, refundableCents: 0 }],
  });
  expect(payment?.receipts.map(({ vatCents }) => vatCents)).toEqual([15, 8, 7]);
  const log = await admin('GET /api/v1/staff/audit-log', { query: { q: paymentId ?? '' } });
  expect(log.items).toMatchObject(Array(2).fill({ action: 'payment.refund', reason }));
  const timeline = await rider.api('GET /api/v1/trips/:id/timeline', { params: { id: tripId } });
  expect(timeline.filter(({ kind }) => kind === 'refund')).toHaveLength(2);
  expect(JSON.stringify(timeline)).not.toContain(reason);
});

test('a refunded pack loses its share of the minutes, as far as they are unspent', async () => {
  const rider = await server.rider();
  const { id } = await buyPacks(rider);
  expect((await refund(id, 250)).minutesTaken).toBe(10);
  await takeRide(server, rider, 15 * 60);
  expect((await refund(id, 500)).minutesTaken).toBe(5);
  expect(await minutesOf(rider)).toBe(0);
});

test('a refund needs a paid payment, one of its trips, a sum and a reason', async () => {
  const rider = await server.rider({ cardNumber: TEST_CARDS.declined });
  const { id: tripId, paymentId: failedId } = await takeRide(server, rider, 60);
  await addCard(rider);
  const { id } = await rider.api('POST /api/v1/payments', {});
  const calls = [
    refund(failedId, 1, { tripId }),
    refund(randomUUID(), 1),
    refund(id, 1),
    refund(id, 0, { tripId }),
    refund(id, 1, { tripId, reason: ' ' }),
  ];
  const problems = await Promise.all(calls.map(refusalOf));
  expect(problems.map(({ code, errors }) => errors?.[0]?.field ?? code)).toEqual([
    'payment_not_paid',
    'not_found',
    'tripId',
    'amountCents',
    'reason',
  ]);
});

test("staff of one city neither see nor refund another's payments", async () => {
  const trip = await takeRide(server, await server.rider({ cityId: 'valencia' }), 60);
  const params = { id: trip.paymentId ?? '' };
  const [receipt] = (await admin('GET /api/v1/staff/payments/:id', { params })).receipts;
  const staff = await signInStaff(server, { role: 'support', cityIds: ['milan'] });
  const calls = [
    staff('GET /api/v1/staff/payments/:id', { params }),
    staff('GET /api/v1/staff/trips/:id/payments', { params: trip }),
    staff('GET /api/v1/staff/receipts/:id/pdf', { params: { id: receipt?.id ?? '' } }),
    refund(params.id, 1, { tripId: trip.id }, staff),
  ];
  expect((await Promise.all(calls.map(refusalOf))).map(({ status }) => status)).toEqual(Array(4).fill(403));
  expect((await staff('GET /api/v1/staff/payments')).items).toEqual([]);
});

test('payments are found by rider, trip, state and purpose, and a name stays text in the export', async () => {
  const rider = await server.rider();
  await changeRider(server.ctx.db, rider.id, { name: '=Sample rider' });
  const [trip, purchase] = [await takeRide(server, rider, 60), await buyPacks(rider)];
  const found = async (query: object) =>
    (await admin('GET /api/v1/staff/payments', { query })).items.map(({ id }) => id);
  expect(await found({ q: trip.id })).toEqual([trip.paymentId]);
  expect(await found({ q: rider.email.toUpperCase(), purpose: 'pack' })).toEqual([purchase.id]);
  expect(await found({ q: rider.id, state: 'failed' })).toEqual([]);
  const rows = await rowsOf(admin('GET /api/v1/staff/payments.csv', { query: { q: rider.id, purpose: 'pack' } }));
  expect(rows).toMatchObject([{ rider: "'=Sample rider", euros: '7.5' }]);
});

test("the accountant's month turns at each city's own midnight, and refunds are negative", async () => {
  const year = new Date(server.ctx.clock.now()).getUTCFullYear() + 2;
  await server.advance((Date.UTC(year, 0, 31, 23, 30) - server.ctx.clock.now()) / 1000);
  await buyPacks(await server.rider({ cityId: 'lisbon' }));
  await refund((await buyPacks(await server.rider({ cityId: 'rome' }))).id, 87);
  const month = (number: string) =>
    rowsOf(admin('GET /api/v1/staff/accounts.csv', { query: { month: `${year}-${number}` } }));
  expect(await month('01')).toMatchObject([
    { receipt: `PT-${year}-000001`, netEuros: '6.1', vatPct: '23', vatEuros: '1.4' },
  ]);
  expect(await month('02')).toMatchObject([
    { receipt: `IT-${year}-000001`, date: `${year}-02-01`, totalEuros: '7.5' },
    { receipt: `IT-${year}-000002`, kind: 'refund', netEuros: '-0.71', vatEuros: '-0.16', totalEuros: '-0.87' },
  ]);
  expect((await refusalOf(month('13'))).status).toBe(400);
  expect((await audit(server.ctx)).findings).toEqual([]);
});
