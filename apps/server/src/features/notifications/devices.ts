import { MINUTE_MS } from '@scooter/domain/time';
import { and, desc, eq, inArray, lte, notInArray } from 'drizzle-orm';
import type { PushResult } from '../../adapters/push/push-sender';
import type { Context } from '../../context';
import type { Database } from '../../db/database';
import { devices, pushTickets } from './tables';

const MAX_DEVICES = 5;
/** Expo asks senders to wait this long before they read a receipt. */
const RECEIPT_WAIT_MS = 15 * MINUTE_MS;
const RECEIPTS_AT_ONCE = 1000;

/** A device has one rider: the last to sign in on it. */
export async function addDevice(db: Database, device: typeof devices.$inferInsert): Promise<undefined> {
  await db.insert(devices).values(device).onConflictDoUpdate({ target: devices.token, set: device });
  const own = eq(devices.riderId, device.riderId);
  const newest = db
    .select({ token: devices.token })
    .from(devices)
    .where(own)
    .orderBy(desc(eq(devices.token, device.token)), desc(devices.registeredAt))
    .limit(MAX_DEVICES);
  await db.delete(devices).where(and(own, notInArray(devices.token, newest)));
}

export async function removeDevice(db: Database, riderId: string, token: string): Promise<undefined> {
  await db.delete(devices).where(and(eq(devices.riderId, riderId), eq(devices.token, token)));
}

export async function forgetDevices(db: Database, riderId: string): Promise<void> {
  const own = eq(devices.riderId, riderId);
  const tokens = db.select({ token: devices.token }).from(devices).where(own);
  await db.delete(pushTickets).where(inArray(pushTickets.deviceToken, tokens));
  await db.delete(devices).where(own);
}

export async function recordPushResult(ctx: Context, { tickets, goneTokens }: PushResult): Promise<void> {
  const dueAt = ctx.clock.now() + RECEIPT_WAIT_MS;
  if (goneTokens.length > 0) await ctx.db.delete(devices).where(inArray(devices.token, goneTokens));
  if (tickets.length > 0) await ctx.db.insert(pushTickets).values(tickets.map((ticket) => ({ ...ticket, dueAt })));
}

/** A receipt that cannot be read is not tried again: the next push to that device brings another. */
export async function retireGoneDevices(ctx: Context): Promise<void> {
  const due = ctx.db
    .select({ id: pushTickets.id })
    .from(pushTickets)
    .where(lte(pushTickets.dueAt, ctx.clock.now()))
    .limit(RECEIPTS_AT_ONCE);
  const tickets = await ctx.db.delete(pushTickets).where(inArray(pushTickets.id, due)).returning();
  if (tickets.length === 0) return;
  const gone = new Set(await ctx.push.findGone(tickets.map((ticket) => ticket.id)));
  const goneTokens = tickets.filter((ticket) => gone.has(ticket.id)).map((ticket) => ticket.deviceToken);
  await recordPushResult(ctx, { tickets: [], goneTokens });
}
