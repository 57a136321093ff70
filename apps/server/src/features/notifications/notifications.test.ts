import { LANGUAGES } from '@scooter/domain/languages';
import { eq } from 'drizzle-orm';
import { afterAll, beforeAll, beforeEach, expect, it } from 'vitest';
import type { Attachment, Mail } from '../../adapters/mail/mailer';
import type { Push } from '../../adapters/push/push-sender';
import { inTransaction } from '../../db/database';
import { startTestServer, type TestRider, type TestServer } from '../../testing/test-server';
import { composePush } from './compose';
import { deliverDue } from './deliver';
import { DELIVERY, type Notification } from './notification';
import { notify } from './notify';
import { notifications } from './tables';

let server: TestServer;
let outside: { down: boolean; mails: Mail[]; pushes: Push[] };

beforeAll(async () => {
  server = await startTestServer({
    scootersPerCity: 1,
    replace: () => ({
      mailer: {
        async send(mail) {
          if (outside.down) throw new Error('No connection');
          outside.mails.push(mail);
        },
      },
      // A token says what becomes of it: "gone" at once, "later" in its receipt, or its request is "refused".
      push: {
        async send(push) {
          const tokens = push.deviceTokens;
          if (outside.down || tokens.includes('refused')) throw new Error('Not accepted');
          outside.pushes.push(push);
          return {
            tickets: tokens.map((deviceToken) => ({ id: `${deviceToken} ${server.ctx.newId()}`, deviceToken })),
            goneTokens: tokens.filter((token) => token === 'gone'),
          };
        },
        findGone: async (ids) => ids.filter((id) => id.startsWith('later')),
      },
    }),
  });
});
beforeEach(() => {
  outside = { down: false, mails: [], pushes: [] };
});
afterAll(() => server.close());

async function tell(rider: TestRider, notification: Notification, attachments?: Attachment[]) {
  await inTransaction(server.ctx.db, (tx) => notify(tx, server.ctx, rider.id, notification, attachments));
  await server.ctx.background.idle();
}
const rowsOf = ({ id }: TestRider) => server.ctx.db.select().from(notifications).where(eq(notifications.riderId, id));
const addDevice = (rider: TestRider, token: string) => rider.api('POST /api/v1/me/push-tokens', { body: { token } });

async function devicesOf(rider: TestRider) {
  await tell(rider, { kind: 'long_ride' });
  return outside.pushes.at(-1)?.deviceTokens.toSorted();
}

it('words every kind in every language, with nothing left to fill in', () => {
  const values = { token: 't', tripId: 't', amountCents: 87, number: 'R-1', minutes: 5, reason: 'under_age' };
  for (const kind of Object.keys(DELIVERY)) {
    const texts = LANGUAGES.map((language) => composePush({ kind, ...values } as Notification, language));
    expect(JSON.stringify(texts.flatMap(Object.values))).not.toMatch(/undefined|[{}]/);
    expect(new Set(texts.map(({ body }) => body)).size).toBe(LANGUAGES.length);
  }
});

it("sends in the rider's language, with local money, the path and any attachment", async () => {
  const rider = await server.rider();
  await rider.api('PATCH /api/v1/me', { body: { language: 'it' } });
  await tell(rider, { kind: 'payment_failed', amountCents: 145 });
  expect(outside.pushes).toMatchObject([{ body: expect.stringMatching(/1,45\s€/), path: '/payment-methods' }]);

  const attachments = [{ filename: 'R-1.pdf', content: Buffer.from([0, 255, 10]) }];
  await tell(rider, { kind: 'receipt', number: 'R-1', amountCents: 87 }, attachments);
  expect(outside.mails.at(-1)).toMatchObject({ to: rider.email, subject: 'La tua ricevuta R-1', attachments });
});

it('sends nothing for a transaction that fails', async () => {
  const rider = await server.rider();
  const failing = inTransaction(server.ctx.db, async (tx) => {
    await notify(tx, server.ctx, rider.id, { kind: 'support_reply' });
    throw new Error('Rolled back');
  });
  await expect(failing).rejects.toThrow('Rolled back');
  await server.advance(600);
  expect(outside).toMatchObject({ mails: [], pushes: [] });
});

it('keeps mail encrypted through an outage, sends each once after it, and drops what came too late', async () => {
  const rider = await server.rider();
  outside.down = true;
  await tell(rider, { kind: 'hold_expiring' });
  for (let i = 0; i < 45; i++) await tell(rider, { kind: 'reset_password', token: `secret-${i}` });
  await server.advance(600);
  expect((await rowsOf(rider)).filter((row) => row.content?.includes('secret') === false)).toHaveLength(45);

  outside.down = false;
  await deliverDue(server.ctx);
  expect(outside.mails).toEqual([]);
  const later = { ...server.ctx, clock: { ...server.ctx.clock, now: () => server.ctx.clock.now() + 60_000 } };
  await Promise.all([deliverDue(later), deliverDue(later), deliverDue(later)]);
  expect(outside.mails).toHaveLength(45);
  expect(new Set(outside.mails.map((mail) => mail.path)).size).toBe(45);
  expect(outside.pushes).toEqual([]);
  expect((await rowsOf(rider)).filter((row) => row.content !== null)).toEqual([]);

  await server.advance(31 * 86_400);
  expect(await rowsOf(rider)).toEqual([]);
});

it("does not let one rider's refused token hold up another's push", async () => {
  const [first, second] = [await server.rider(), await server.rider()];
  await addDevice(first, 'refused');
  outside.down = true;
  for (const rider of [first, second]) await tell(rider, { kind: 'long_ride' });
  outside.down = false;
  await server.advance(15);
  expect(outside.pushes).toMatchObject([{ riderEmail: second.email }]);
});

it('retires a device that is gone, by its ticket or by its receipt after 15 minutes', async () => {
  const rider = await server.rider();
  for (const token of ['gone', 'kept', 'later']) await addDevice(rider, token);
  expect(await devicesOf(rider)).toEqual(['gone', 'kept', 'later']);
  await server.advance(14 * 60);
  expect(await devicesOf(rider)).toEqual(['kept', 'later']);
  await server.advance(60);
  expect(await devicesOf(rider)).toEqual(['kept']);
});

it('gives a device to the last rider on it, and a rider their five latest devices', async () => {
  const [first, second] = [await server.rider(), await server.rider()];
  await addDevice(first, 'shared');
  await addDevice(second, 'shared');
  await first.api('POST /api/v1/me/push-tokens/remove', { body: { token: 'shared' } });
  expect([await devicesOf(first), await devicesOf(second)]).toEqual([[], ['shared']]);

  await server.advance(1);
  for (const token of 'abcde') await addDevice(second, token);
  await second.api('POST /api/v1/me/push-tokens/remove', { body: { token: 'c' } });
  expect(await devicesOf(second)).toEqual([...'abde']);
});
