import type { Staff } from '@scooter/domain/staff';
import type { Context } from '../../context';
import { inTransaction } from '../../db/database';
import { isRefusal, type Refusal } from '../../refusal';
import { logChange } from '../staff/audit-log';
import { type Decision, decideReview } from '../verification/decide-review';
import { reviewFor } from './open-review';

export function decide(ctx: Context, staff: Staff, id: string, decision: Decision): Promise<Refusal | undefined> {
  return inTransaction(ctx.db, async (tx) => {
    const review = await reviewFor(tx, staff, id);
    if (isRefusal(review)) return review;
    const refusal = await decideReview(tx, ctx, { review, reviewer: staff, decision });
    if (refusal) return refusal;
    await logChange(tx, ctx, staff, {
      action: decision.state === 'approved' ? 'review.approve' : 'review.reject',
      subject: `rider ${review.riderId}`,
      cityId: review.cityId,
      details: { id, ...(decision.state === 'rejected' && { rejectReason: decision.rejectReason }) },
    });
  });
}
