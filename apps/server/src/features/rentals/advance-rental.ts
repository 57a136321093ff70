import { isDeepStrictEqual } from 'node:util';
import { decide, type RentalEvent } from '@scooter/domain/rental/decide';
import { COMMAND_DEADLINE_MS, type Command } from '@scooter/domain/rental/rental';
import type { RentalRefusal } from '@scooter/domain/rental/step';
import type { TimelineNote } from '@scooter/domain/rental/timeline';
import type { Context } from '../../context';
import { type Database, inTransaction, type Transaction } from '../../db/database';
import { collectPayment } from '../billing/collect-payment';
import { lockScooter } from '../fleet/change-scooters';
import type { Registration } from '../fleet/live-fleet';
import { readingsOf } from '../fleet/readings';
import { takeAnsweredStatus } from '../fleet/take-statuses';
import { notify } from '../notifications/notify';
import { billTrip } from './bill-trip';
import { parkingFor } from './parking-for';
import { newsOf } from './rider-news';
import { findRental, ifTheirs, lockRental, type WhichRental } from './select-rentals';
import type { RentalRow } from './tables';
import { derivedColumns, type StaffAction, updateRental } from './write-rental';

export interface Advanced {
  rental: RentalRow;
  refusal: RentalRefusal | undefined;
  /** The outside calls that follow, and all that follows from their answers. It never rejects. */
  followUp: Promise<void>;
}

interface Transition {
  before: RentalRow;
  /** The same object as `before` when nothing happened. */
  after: RentalRow;
  notes: TimelineNote[];
  refusal: RentalRefusal | undefined;
}

const NOTHING_FOLLOWS = Promise.resolve();

async function transitionOf(db: Database, ctx: Context, before: RentalRow, event: RentalEvent): Promise<Transition> {
  const { lat, lng, fixedAt } = ctx.fleet.get(before.scooterId) ?? { lat: 0, lng: 0, fixedAt: null };
  const mayBackDate = [before.endRequest, ...before.laterEnds].some((end) => end?.tappedAt);
  const { rental, notes, refusal } = decide(before, event, {
    now: ctx.clock.now(),
    newId: ctx.newId,
    verdictAt: (await parkingFor(db, ctx, before)).verdictAt,
    lastFix: { lat, lng, at: fixedAt ?? before.reservedAt },
    history: mayBackDate ? await readingsOf(db, before.id) : [],
  });
  if (notes.length === 0 && isDeepStrictEqual(rental, before)) return { before, after: before, notes, refusal };

  const after: RentalRow = Object.assign(rental, derivedColumns(rental), { revision: before.revision + 1 });
  if (before.startedAt === null && after.startedAt !== null) {
    const from = before.anchor ?? { lat, lng };
    Object.assign(after, {
      startLat: from.lat,
      startLng: from.lng,
      zoneVersion: ctx.cities.get(after.cityId).zoneVersion,
    });
  }
  return { before, after, notes, refusal };
}

const endsTrip = ({ before, after }: Transition): boolean => before.phase !== 'ended' && after.phase === 'ended';

/** The second and third steps of a command: call the gateway with no transaction open, then commit the outcome. */
async function deliver(ctx: Context, { id, scooterId }: RentalRow, command: Command): Promise<void> {
  const deadline = command.sentAt + COMMAND_DEADLINE_MS;
  const { outcome, status } = await ctx.gateway.send({
    scooterId,
    kind: command.kind,
    commandId: command.id,
    deadline,
  });
  const reading = status ? await takeAnsweredStatus(ctx, id, status) : null;
  const advanced = await advanceRental(ctx, { id }, { type: 'answer', commandId: command.id, outcome, reading });
  await advanced?.followUp;
}

/** Acts on a transition that has been committed. */
function followUp(
  ctx: Context,
  { before, after }: Transition,
  scooter: Registration | null,
  paymentId?: string | null,
): Promise<void> {
  ctx.lastWritten.keep(after);
  if (scooter) ctx.fleet.register(scooter);
  const calls: Promise<void>[] = [];
  if (after.command && after.command.id !== before.command?.id) calls.push(deliver(ctx, after, after.command));
  if (paymentId) calls.push(collectPayment(ctx, paymentId));
  return calls.length === 0 ? NOTHING_FOLLOWS : Promise.all(calls.map(ctx.background.run)).then(() => undefined);
}

/** Under the rental's lock, for a caller that has more to write. Undefined when there is no such rental. */
export async function advanceRentalIn(
  tx: Transaction,
  ctx: Context,
  which: WhichRental,
  event: RentalEvent,
  staff?: StaffAction,
): Promise<Advanced | undefined> {
  const before = await lockRental(tx, which);
  if (!before) return undefined;
  const transition = await transitionOf(tx, ctx, before, event);
  const { after, notes, refusal } = transition;
  const advanced: Advanced = { rental: after, refusal, followUp: NOTHING_FOLLOWS };
  if (after === before) return advanced;

  const billed = endsTrip(transition) ? await billTrip(tx, ctx, after) : undefined;
  Object.assign(after, billed?.columns);
  for (const news of newsOf(before, notes)) await notify(tx, ctx, before.riderId, news);
  await lockScooter(tx, before.scooterId);
  const written = await updateRental(tx, ctx, transition, staff);
  if (!written) throw new Error('A locked rental was not written');
  tx.afterCommit(() => {
    advanced.followUp = followUp(ctx, transition, written.scooter, billed?.paymentId);
  });
  return advanced;
}

/**
 * Every change to a rental: read it, decide, write the decision, then act on it. Most need no
 * transaction. One that bills or notifies, or whose rows were changed or locked, is decided again under a lock.
 */
export async function advanceRental(
  ctx: Context,
  which: WhichRental,
  event: RentalEvent,
): Promise<Advanced | undefined> {
  const remembered = ifTheirs(ctx.lastWritten.take(which.id), which);
  const before = remembered ?? (await findRental(ctx.db, which));
  if (!before) return undefined;
  const transition = await transitionOf(ctx.db, ctx, before, event);
  const { after, notes, refusal } = transition;

  if (after !== before && !endsTrip(transition) && newsOf(before, notes).length === 0) {
    const written = await updateRental(ctx.db, ctx, transition);
    if (written) return { rental: after, refusal, followUp: followUp(ctx, transition, written.scooter) };
  }
  if (remembered) return advanceRental(ctx, which, event);
  if (after === before) return { rental: before, refusal, followUp: NOTHING_FOLLOWS };
  return inTransaction(ctx.db, (tx) => advanceRentalIn(tx, ctx, which, event));
}
