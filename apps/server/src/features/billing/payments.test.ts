import { randomUUID } from 'node:crypto';
import { afterAll, beforeAll, describe, expect, test } from 'vitest';
import { TEST_CARDS } from '../../adapters/payments/test-cards';
import { inTransaction } from '../../db/database';
import { outcomesOf } from '../../testing/accounts';
import { addCard, buyPacks, deleteAccount, minutesOf } from '../../testing/money';
import { reserveNearest, takeRide } from '../../testing/rides';
import { signInStaff } from '../../testing/sign-in-staff';
import { refusalOf, startTestServer, type TestServer } from '../../testing/test-server';
import { audit } from '../audit/audit';
import { settleTrip } from './settle-trip';
import { tripMoneyEvents } from './trip-payments';

let server: TestServer;
beforeAll(async () => {
  server = await startTestServer();
});
afterAll(() => server.close());

describe('packs', () => {
  test('three packs sent twice make one payment and 90 minutes', async () => {
    const [rider, id] = [await server.rider(), randomUUID()];
    const first = await buyPacks(rider, 3, id);
    expect(first).toMatchObject({ id, state: 'paid', minutes: 90, amountCents: 2250 });
    expect(await buyPacks(rider, 3, id)).toEqual(first);
    expect(await minutesOf(rider)).toBe(90);
    expect((await rider.api('GET /api/v1/receipts')).items).toMatchObject([{ kind: 'pack', amountCents: 2250 }]);
  });

  test("an id is no use for other content, and shows nobody another rider's purchase", async () => {
    const [rider, other] = [await server.rider(), await server.rider()];
    const params = await buyPacks(rider);
    const calls = [
      () => buyPacks(rider, 2, params.id),
      () => buyPacks(other, 1, params.id),
      () => rider.api('POST /api/v1/payments', { body: { id: params.id } }),
      () => other.api('GET /api/v1/pack-purchases/:id', { params }),
      () => other.api('GET /api/v1/payments/:id', { params }),
    ];
    const problems = await Promise.all(calls.map((call) => refusalOf(call())));
    expect(problems.map(({ status }) => status)).toEqual([409, 409, 409, 404, 404]);
  });

  test('a decline adds no minutes and makes no debt', async () => {
    const rider = await server.rider({ cardNumber: TEST_CARDS.declined });
    expect((await buyPacks(rider)).state).toBe('failed');
    expect(await rider.api('GET /api/v1/me')).toMatchObject({ packMinutes: 0, debtCents: 0, reserveBlock: null });
  });

  test('a lost reply leaves it pending until the status is checked', async () => {
    const rider = await server.rider({ cardNumber: TEST_CARDS.losesReply });
    const purchase = await buyPacks(rider);
    expect([purchase.state, await minutesOf(rider)]).toEqual(['pending', 0]);
    expect((await rider.api('GET /api/v1/pack-purchases/:id', { params: purchase })).state).toBe('paid');
    expect(await minutesOf(rider)).toBe(30);
  });

  test('a rider who polls far faster than the app does is held back', async () => {
    const rider = await server.rider();
    const read = () => rider.api('GET /api/v1/payments/:id', { params: { id: rider.id } });
    // Twice the limit and more, since its window may turn meanwhile.
    expect(await outcomesOf(Array.from({ length: 301 }, read))).toContain('rate_limited');
  });

  test('a slow charge is credited by the sweeper, with nobody asking', async () => {
    const rider = await server.rider({ cardNumber: TEST_CARDS.slow });
    await buyPacks(rider);
    await server.advance(30);
    expect(await minutesOf(rider)).toBe(0);
    await server.advance(30);
    expect(await minutesOf(rider)).toBe(30);
  });

  test.each([
    [{ quantity: 0 }, 'invalid_request'],
    [{ quantity: 11 }, 'invalid_request'],
    [{ quantity: 1.5 }, 'invalid_request'],
    [{ productId: 'none' }, 'not_found'],
    [{ expectedAmountCents: 700 }, 'price_changed'],
  ])('refuses %o', async (change, code) => {
    const rider = await server.rider();
    const body = { productId: 'pack-30', quantity: 1, ...change };
    expect((await refusalOf(rider.api('POST /api/v1/pack-purchases', { body }))).code).toBe(code);
    expect(await minutesOf(rider)).toBe(0);
  });
});

describe('rides', () => {
  test('a trip that packs cover makes no payment', async () => {
    const rider = await server.rider({ packMinutes: 10, cardNumber: TEST_CARDS.declined });
    expect(await takeRide(server, rider, 600)).toMatchObject({ state: 'completed', payment: 'none', paymentId: null });
  });

  test('settling a trip again takes neither minutes nor money', async () => {
    const rider = await server.rider({ packMinutes: 10 });
    const trip = await takeRide(server, rider, 725);
    const again = { ...trip, tripId: trip.id, riderId: rider.id };
    expect(await inTransaction(server.ctx.db, (tx) => settleTrip(tx, server.ctx, again))).toBeNull();
    expect(await minutesOf(rider)).toBe(0);
  });

  test('a failed charge blocks until it is paid, at its first price, whatever was bought or changed since', async () => {
    const rider = await server.rider({ packMinutes: 10, cardNumber: TEST_CARDS.declined, cityId: 'milan' });
    const trip = await takeRide(server, rider, 725);
    expect(trip).toMatchObject({ state: 'payment_failed', amountCents: 87 });
    expect((await refusalOf(reserveNearest(rider))).code).toBe('payment_outstanding');
    expect((await refusalOf(deleteAccount(rider))).code).toBe('payment_outstanding');
    await server.advance(1);
    const mail = await server.api('GET /sandbox/outbox', { query: { to: rider.email } });
    expect(mail.filter(({ channel, text }) => channel === 'mail' && text.includes('€0.87'))).toHaveLength(1);
    expect((await rider.api('POST /api/v1/payments', {})).state).toBe('failed');

    await server.advance(1);
    await addCard(rider);
    await buyPacks(rider);
    const body = { pricePerMinuteCents: 99, pausePricePerMinuteCents: null, reserveFreeMin: 15, revision: 1 };
    await (await signInStaff(server))('PUT /api/v1/staff/prices/:id', { params: { id: 'milan' }, body });
    const retry = { body: { id: randomUUID() } };
    const paid = await rider.api('POST /api/v1/payments', retry);
    expect(paid).toMatchObject({ state: 'paid', amountCents: 87, tripIds: [trip.id] });
    expect(await rider.api('POST /api/v1/payments', retry)).toEqual(paid);
    expect((await refusalOf(rider.api('POST /api/v1/payments', {}))).code).toBe('nothing_to_pay');

    expect(await rider.api('GET /api/v1/me')).toMatchObject({ packMinutes: 30, debtCents: 0, reserveBlock: null });
    const events = await tripMoneyEvents(server.ctx.db, trip.id);
    expect(events.map(({ details }) => details.state)).toEqual(['failed', 'failed', 'paid']);
  });

  test('while a retry is pending the debt stands, and no second retry begins', async () => {
    const rider = await server.rider({ cardNumber: TEST_CARDS.declined });
    await takeRide(server, rider, 60);
    await addCard(rider, TEST_CARDS.slow);
    expect((await rider.api('POST /api/v1/payments', {})).state).toBe('pending');
    expect((await refusalOf(rider.api('POST /api/v1/payments', {}))).code).toBe('payment_pending');
    expect((await rider.api('GET /api/v1/me')).debtCents).toBe(29);
    await server.advance(60);
    expect((await rider.api('GET /api/v1/me')).debtCents).toBe(0);
  });
});

test('after all this, the books agree with the provider', async () => {
  expect((await audit(server.ctx)).findings).toEqual([]);
});
