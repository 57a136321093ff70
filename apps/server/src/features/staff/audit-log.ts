import type { CityId } from '@scooter/cities/city';
import type { Context } from '../../context';
import type { Database } from '../../db/database';
import { auditEntries } from './tables';

export interface Actor {
  id: string | null;
  name: string;
  cityIds: readonly string[] | null;
}

/** Whoever can run a command on the database may work in every city. */
export const COMMAND_LINE: Actor = { id: null, name: 'Command line', cityIds: null };

export interface Change {
  /** `thing.verb`, such as `rider.suspend`. */
  action: string;
  /** `thing id`, such as `rider 3f2c…`. The log outlives a rider's deletion, so never their name or email. */
  subject: string;
  cityId?: CityId | null;
  reason?: string | null;
  details?: Record<string, unknown>;
}

/** The details of an edit: the fields that it set, as they were and as they are. */
export function beforeAndAfter<Edit extends object>(
  before: NoInfer<Edit>,
  after: Edit,
): { before: object; after: Edit } {
  return { before: Object.fromEntries(Object.entries(before).filter(([field]) => field in after)), after };
}

/** Call in the transaction that makes the change, so that neither can exist without the other. */
export async function logChange(
  tx: Database,
  ctx: Pick<Context, 'clock'>,
  actor: Pick<Actor, 'id' | 'name'>,
  change: Change | Change[],
): Promise<void> {
  const stamp = { at: ctx.clock.now(), staffId: actor.id, staffName: actor.name };
  const entries = [change].flat().map((one) => ({ ...stamp, ...one }));
  if (entries.length > 0) await tx.insert(auditEntries).values(entries);
}

/** Call before sending a list that names riders. */
export function logExport(
  ctx: Pick<Context, 'db' | 'clock'>,
  actor: Pick<Actor, 'id' | 'name'>,
  thing: string,
  cityId: CityId | undefined,
): Promise<void> {
  return logChange(ctx.db, ctx, actor, { action: `${thing}.export`, subject: `${thing}s`, cityId });
}
