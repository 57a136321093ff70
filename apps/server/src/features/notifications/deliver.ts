import type { Language } from '@scooter/domain/languages';
import { HOUR_MS, MINUTE_MS, SECOND_MS } from '@scooter/domain/time';
import { and, eq, inArray, lte, sql } from 'drizzle-orm';
import type { Context } from '../../context';
import { riders } from '../accounts/tables';
import { composeMail, composePush } from './compose';
import { type Content, openContent } from './content';
import { recordPushResult } from './devices';
import { DELIVERY } from './notification';
import { devices, type NotificationRow, notifications } from './tables';

const BATCH = 20;
/** Longer than a send can take. A process that dies mid-send has its rows taken over after this. */
const CLAIM_MS = 2 * MINUTE_MS;
const FIRST_RETRY_MS = 15 * SECOND_MS;

type Addressed = NotificationRow & Content & { email: string; language: Language; usefulForMs: number };

async function claim(ctx: Context, ids: readonly string[] | undefined): Promise<NotificationRow[]> {
  const now = ctx.clock.now();
  const due = ctx.db.$with('due').as(
    ctx.db
      .select({ id: notifications.id })
      .from(notifications)
      .where(and(lte(notifications.dueAt, now), ids && inArray(notifications.id, [...ids])))
      .orderBy(notifications.dueAt)
      .limit(BATCH)
      .for('update', { skipLocked: true }),
  );
  return ctx.db
    .with(due)
    .update(notifications)
    .set({ dueAt: now + CLAIM_MS, attempts: sql`${notifications.attempts} + 1` })
    .where(inArray(notifications.id, ctx.db.select().from(due)))
    .returning();
}

async function close(ctx: Context, { id }: NotificationRow, sentAt: number | null): Promise<void> {
  await ctx.db.update(notifications).set({ content: null, dueAt: null, sentAt }).where(eq(notifications.id, id));
}

/** Gives up what is too late to be useful, or has nobody left to go to. */
async function address(ctx: Context, rows: readonly NotificationRow[]): Promise<Addressed[]> {
  const riderIds = rows.map((row) => row.riderId);
  const recipients = await ctx.db.select().from(riders).where(inArray(riders.id, riderIds));
  const addressed: Addressed[] = [];
  for (const row of rows) {
    const rider = recipients.find(({ id }) => id === row.riderId);
    const usefulForMs = row.createdAt + DELIVERY[row.kind].usefulMs - ctx.clock.now();
    if (!rider?.email || !row.content || usefulForMs <= 0) {
      await close(ctx, row, null);
      continue;
    }
    try {
      const content = openContent(ctx.settings.documentKeys, row.id, row.content);
      addressed.push({ ...row, ...content, email: rider.email, language: rider.language, usefulForMs });
    } catch (error) {
      ctx.log.error({ err: error, notificationId: row.id }, 'a notification could not be decrypted');
    }
  }
  return addressed;
}

async function sendPush(
  ctx: Context,
  { riderId, email, language, notification, usefulForMs }: Addressed,
): Promise<void> {
  const known = await ctx.db.select().from(devices).where(eq(devices.riderId, riderId));
  const result = await ctx.push.send({
    ...composePush(notification, language),
    riderEmail: email,
    deviceTokens: known.map((device) => device.token),
    ttlSeconds: Math.ceil(usefulForMs / SECOND_MS),
  });
  await recordPushResult(ctx, result);
}

function sendMail(ctx: Context, { email, language, notification, attachments }: Addressed): Promise<void> {
  return ctx.mailer.send({ ...composeMail(notification, language, ctx.settings), to: email, attachments });
}

async function attempt(ctx: Context, row: Addressed): Promise<void> {
  const { id, channel, attempts } = row;
  try {
    await (channel === 'push' ? sendPush(ctx, row) : sendMail(ctx, row));
  } catch (error) {
    // A mail server's message quotes the address, so only codes are logged.
    const { code, statusCode, responseCode } = error as { code?: string; statusCode?: number; responseCode?: number };
    ctx.log.warn({ code, status: statusCode ?? responseCode, channel }, 'a notification was not accepted');
    const dueAt = ctx.clock.now() + Math.min(FIRST_RETRY_MS * 2 ** (attempts - 1), HOUR_MS);
    await ctx.db.update(notifications).set({ dueAt }).where(eq(notifications.id, id));
    return;
  }
  await close(ctx, row, ctx.clock.now());
}

/** Sends everything that is due, or only the rows named. Each goes out at least once. */
export async function deliverDue(ctx: Context, ids?: readonly string[]): Promise<void> {
  let claimed: NotificationRow[];
  do {
    claimed = await claim(ctx, ids);
    if (claimed.length === 0) return;
    await Promise.all((await address(ctx, claimed)).map((row) => attempt(ctx, row)));
  } while (claimed.length === BATCH);
}
