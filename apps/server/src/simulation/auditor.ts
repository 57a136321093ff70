import { groupBy } from '@scooter/domain/group-by';
import { eq } from 'drizzle-orm';
import type { Database } from '../db/database';
import { minuteEntries, payments, refunds } from '../features/billing/tables';
import { scooterEvents, scooters } from '../features/fleet/tables';
import { type RentalRow, rentals } from '../features/rentals/tables';
import { MINIMUM_CHARGE_CENTS } from './bank';
import type { Diary, World } from './world';

// The auditor shares no rule with the server. It goes by the mopeds', the bank's and the riders' own records.

type Findings = Generator<string>;
type Entry = typeof minuteEntries.$inferSelect;

const sum = <Item>(items: Iterable<Item>, value: (item: Item) => number): number =>
  [...items].reduce((total, item) => total + value(item), 0);

function* judgeMeter(diary: Diary, { startedAt, endedAt, phase, holdsScooter }: RentalRow): Findings {
  if (holdsScooter) yield `is stuck in "${phase}"`;
  if (startedAt === null || endedAt === null) {
    if (diary.toldStarted) yield 'started for its rider, and is no finished trip';
    return;
  }
  const unlocked = diary.moped.lockChanges.some(
    ({ at, locked }) => !locked && at >= diary.reservedAt && at <= startedAt,
  );
  if (!unlocked) yield 'was billed from before its moped unlocked';
  if (!diary.toldStarted && !diary.rode)
    yield 'was billed, though its rider was told that it had not started and did not ride';
  if (diary.answeredEndAt !== null && endedAt > Math.max(startedAt, diary.answeredEndAt)) {
    yield `was billed for ${endedAt - diary.answeredEndAt} ms after a valid End`;
  }
  const wasInPlainSight = diary.toldStarted && !diary.unobserved && !diary.forcedByStaff;
  const atTheTap = endedAt >= (diary.firstTapAt ?? 0) && endedAt <= (diary.tappedAt ?? 0);
  if (wasInPlainSight && !atTheTap) yield `ended ${endedAt - (diary.tappedAt ?? 0)} ms from the tap`;
}

function* judgePrice(diary: Diary, trip: RentalRow, entries: Entry[]): Findings {
  const { startedAt, endedAt, closedAt, amountCents, pricePerMinuteCents } = trip;
  if (startedAt === null || endedAt === null || closedAt === null) return;
  const mayBeFree = diary.reportedFault && endedAt - startedAt <= 120_000;
  // A ride that the server could not see moving may be free too.
  const isFree = mayBeFree && (!diary.rode || (diary.unobserved && trip.cost?.billedMinutes === 0));
  const minutes = isFree ? 0 : Math.ceil((endedAt - startedAt) / 60_000);
  const fromPack = -sum(entries, (entry) => (entry.refId === trip.id ? entry.minutes : 0));
  if (amountCents !== (minutes - fromPack) * pricePerMinuteCents)
    yield `costs ${amountCents} for ${minutes} minutes, ${fromPack} from a pack`;
  const leftAfter = sum(entries, (entry) =>
    entry.at < closedAt || (entry.at === closedAt && entry.minutes < 0) ? entry.minutes : 0,
  );
  if (amountCents && leftAfter > 0) yield `was charged with ${leftAfter} pack minutes left`;
}

function* judgeAccount({ bank, orders }: World, riderId: string, trips: RentalRow[], entries: Entry[]): Findings {
  const bought = orders.filter((order) => order.riderId === riderId && bank.charges.get(order.id)?.pays);
  const owed = sum(trips, (trip) => trip.amountCents ?? 0) + sum(bought, (order) => order.amountCents);
  const taken = sum(bank.charges.values(), (charge) =>
    charge.riderId === riderId && charge.pays ? charge.amountCents : 0,
  );
  // Less than the bank's minimum waits for a later charge.
  if (taken > owed || owed - taken >= MINIMUM_CHARGE_CENTS) yield `owed ${owed} cents, and the bank took ${taken}`;
  const expected = sum(bought, (order) => order.minutes) - sum(trips, (trip) => trip.cost?.packMinutesUsed ?? 0);
  const balance = sum(entries, (entry) => entry.minutes);
  if (balance !== expected || balance < 0) yield `has ${balance} minutes, and should have ${expected}`;
}

async function judgeFleet(db: Database, { mopeds }: World): Promise<string[]> {
  const findings: string[] = [];
  for (const { scooterId, at } of await db.select().from(scooterEvents).where(eq(scooterEvents.state, 'available'))) {
    const wasLocked = mopeds.get(scooterId)?.lockChanges.findLast((change) => change.at <= at)?.locked ?? true;
    if (!wasLocked) findings.push(`moped ${scooterId} was freed while unlocked`);
  }
  for (const { id, state } of await db.select().from(scooters)) {
    if (state !== 'available' || !mopeds.get(id)?.locked) findings.push(`moped ${id} is stuck: ${state}, or unlocked`);
  }
  return findings;
}

async function judgeBooks(db: Database, { bank }: World): Promise<string[]> {
  const wrongPayments = (await db.select().from(payments)).filter(
    ({ id, state }) => state !== (bank.charges.get(id)?.pays ? 'paid' : 'failed'),
  );
  const wrongRefunds = (await db.select().from(refunds)).filter(
    ({ id, state, amountCents }) => state !== 'refunded' || bank.refunds.get(id)?.amountCents !== amountCents,
  );
  return [...wrongPayments, ...wrongRefunds].map(
    ({ id, state }) => `payment or refund ${id} is "${state}", and the bank disagrees`,
  );
}

const byRider = <Row extends { riderId: string }>(rows: Row[]): Map<string, Row[]> =>
  groupBy(rows, ({ riderId }) => riderId);

/** Everything that is wrong once the world has healed. */
export async function judge(db: Database, world: World): Promise<string[]> {
  const rows = await db.select().from(rentals);
  const diaries = new Map(world.diaries.map((diary) => [diary.id, diary]));
  const ledgers = byRider(await db.select().from(minuteEntries));
  const findings =
    rows.length === diaries.size ? [] : [`riders made ${diaries.size} rentals, and ${rows.length} are stored`];
  for (const [riderId, trips] of byRider(rows)) {
    const entries = ledgers.get(riderId) ?? [];
    for (const finding of judgeAccount(world, riderId, trips, entries)) findings.push(`rider ${riderId} ${finding}`);
    for (const trip of trips) {
      const diary = diaries.get(trip.id);
      for (const finding of diary ? [...judgeMeter(diary, trip), ...judgePrice(diary, trip, entries)] : [])
        findings.push(`rental ${trip.id} ${finding}`);
    }
  }
  return [...findings, ...(await judgeFleet(db, world)), ...(await judgeBooks(db, world))];
}
