import type { Context } from '../../context';
import type { Transaction } from '../../db/database';
import { isRefusal, type Refusal, refuse } from '../../refusal';
import { passwordMatches } from './passwords';
import { findRider, withRider } from './riders';
import type { Rider } from './tables';

/** For what a stolen, unlocked phone must not be enough: the rider types their password again. */
export async function withPassword<Result>(
  ctx: Context,
  { riderId, password }: { riderId: string; password: string },
  work: (tx: Transaction, rider: Rider) => Promise<Result>,
): Promise<Result | Refusal> {
  const checked = await findRider(ctx.db, riderId);
  if (!checked) return refuse('unauthenticated');
  const matches = await passwordMatches(checked.passwordHash, password);
  if (isRefusal(matches)) return matches;
  if (!matches) return refuse('wrong_credentials');
  return withRider(ctx.db, riderId, async (tx, rider) =>
    rider.passwordHash === checked.passwordHash ? work(tx, rider) : refuse('wrong_credentials'),
  );
}
