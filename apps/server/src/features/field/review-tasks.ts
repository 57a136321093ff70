import { causesShownBy, isFixed, type TaskCause, VISIT_UNCONFIRMED_AFTER_MS } from '@scooter/domain/field/tasks';
import { groupBy } from '@scooter/domain/group-by';
import { and, eq, isNull, lt, or, type SQL, sql } from 'drizzle-orm';
import type { Context } from '../../context';
import { isAnyOf } from '../../db/any-of';
import type { Database } from '../../db/database';
import type { Scooter } from '../fleet/tables';
import { rentals } from '../rentals/tables';
import { fieldTasks } from './tables';

interface Verdict {
  scooterId: string;
  cause: TaskCause;
  lastSeen: number | null;
}

async function openCauses(db: Database, ids: readonly string[]): Promise<Map<string, { cause: TaskCause }[]>> {
  const { scooterId, cause, closedAt } = fieldTasks;
  const open = await db
    .select({ scooterId, cause })
    .from(fieldTasks)
    .where(and(isNull(closedAt), isAnyOf(scooterId, ids)));
  return groupBy(open, (task) => task.scooterId);
}

async function unconfirmedScooters({ db, clock }: Context): Promise<Set<string>> {
  const longAgo = clock.now() - VISIT_UNCONFIRMED_AFTER_MS;
  const provisional = and(eq(rentals.endProof, 'missing'), lt(rentals.endedAt, longAgo));
  const rows = await db
    .select({ scooterId: rentals.scooterId })
    .from(rentals)
    .where(and(rentals.holdsScooter, or(provisional, lt(rentals.unsureSince, longAgo))));
  return new Set(rows.map(({ scooterId }) => scooterId));
}

function asRows(verdicts: Verdict[]): SQL {
  return sql`(
    select "scooterId" as scooter_id, cause, to_timestamp("lastSeen" / 1000)::timestamptz(3) as judged_on
    from jsonb_to_recordset(${JSON.stringify(verdicts)}::text::jsonb) as given("scooterId" text, cause text, "lastSeen" float8)
  )`;
}

/**
 * Every process does this from its own copy of the fleet, so a verdict on an older reading than the
 * last one is dropped. Inserting in one order, and skipping locked rows, keeps processes from deadlocking.
 */
async function store({ db, clock }: Context, shown: Verdict[], fixed: Verdict[]): Promise<void> {
  const now = sql.param(clock.now(), fieldTasks.openedAt);
  if (shown.length > 0) {
    await db.execute(sql`
      insert into ${fieldTasks} (scooter_id, cause, opened_at, judged_on)
      select scooter_id, cause, ${now}::timestamptz, judged_on from ${asRows(shown)} verdict
      where not exists (
        select from ${fieldTasks} task
        where task.scooter_id = verdict.scooter_id and task.cause = verdict.cause and task.judged_on > verdict.judged_on)
      order by scooter_id, cause
      on conflict do nothing`);
  }
  if (fixed.length > 0) {
    await db.execute(sql`
      update ${fieldTasks} set closed_at = ${now}, judged_on = due.judged_on
      from (
        select task.id, verdict.judged_on from ${asRows(fixed)} verdict join ${fieldTasks} task using (scooter_id, cause)
        where task.closed_at is null and (task.judged_on > verdict.judged_on) is not true
        for update of task skip locked
      ) due
      where ${fieldTasks.id} = due.id`);
  }
}

async function reviewSome(ctx: Context, some: readonly Scooter[], unconfirmed: Set<string>): Promise<void> {
  const ids = some.map(({ id }) => id);
  const open = await openCauses(ctx.db, ids);
  const now = ctx.clock.now();
  const [shown, fixed]: [Verdict[], Verdict[]] = [[], []];
  for (const scooter of some) {
    const { id: scooterId, lastSeen, rentalId, cityId } = scooter;
    const isUnconfirmed = rentalId !== null && unconfirmed.has(scooterId);
    const situation = { now, parking: ctx.cities.get(cityId).parking, isUnconfirmed };
    const known = open.get(scooterId)?.map(({ cause }) => cause) ?? [];
    for (const cause of known) if (isFixed(cause, scooter, situation)) fixed.push({ scooterId, cause, lastSeen });
    for (const cause of causesShownBy(scooter, situation)) {
      if (!known.includes(cause)) shown.push({ scooterId, cause, lastSeen });
    }
  }
  await store(ctx, shown, fixed);
}

/** Opens and closes tasks by the latest readings of these mopeds, or of the whole fleet. */
export async function reviewTasks(ctx: Context, ids?: readonly string[]): Promise<void> {
  const unconfirmed = await unconfirmedScooters(ctx);
  for await (const some of ids ? [ids.flatMap((id) => ctx.fleet.get(id) ?? [])] : ctx.fleet.slices()) {
    await reviewSome(ctx, some, unconfirmed);
  }
}
