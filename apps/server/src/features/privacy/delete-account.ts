import type { Context } from '../../context';
import type { PersonalData } from '../../feature';
import type { Refusal } from '../../refusal';
import { changeRider } from '../accounts/riders';
import { withPassword } from '../accounts/with-password';

/** All or nothing. The rider is locked throughout, so no ride or payment can begin in between. */
export function deleteAccount(
  ctx: Context,
  holders: readonly PersonalData[],
  credentials: { riderId: string; password: string },
): Promise<Refusal | undefined> {
  return withPassword(ctx, credentials, async (tx, rider) => {
    for (const holder of holders) {
      const refusal = await holder.whyCannotErase?.(tx, rider.id);
      if (refusal) return refusal;
    }
    // Later features rest on earlier ones, so they go first.
    for (const holder of holders.toReversed()) await holder.erase(tx, rider.id);
    await changeRider(tx, rider.id, { deletedAt: ctx.clock.now() });
  });
}
