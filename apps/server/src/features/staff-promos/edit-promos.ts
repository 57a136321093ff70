import type { NewPromoCode, PromoCodeEdit } from '@scooter/api/endpoints/staff-promos';
import type { Staff } from '@scooter/domain/staff';
import type { Context } from '../../context';
import { inTransaction } from '../../db/database';
import { type Refusal, refuse, refuseField } from '../../refusal';
import { addPromoCode, changePromoCode, lockPromoCode } from '../promos/promo-codes';
import { beforeAndAfter, logChange } from '../staff/audit-log';
import { type ListedPromo, todayAtOffice, withState } from './list-promos';

const refuseCityStaff = (): Refusal =>
  refuse('forbidden', { detail: 'A promo code works in every city, and you work in only some' });

export function createPromo(ctx: Context, staff: Staff, terms: NewPromoCode): Promise<ListedPromo | Refusal> {
  return inTransaction(ctx.db, async (tx) => {
    if (staff.cityIds !== null) return refuseCityStaff();
    if (terms.validUntil < todayAtOffice(ctx)) return refuseField('validUntil', 'Must be today or later');
    const promo = await addPromoCode(tx, { ...terms, createdAt: ctx.clock.now() });
    if (!promo) return refuse('promo_code_taken', { errors: [{ field: 'code', message: 'This code exists already' }] });
    await logChange(tx, ctx, staff, { action: 'promo.add', subject: `promo ${promo.code}`, details: terms });
    return withState(ctx, promo);
  });
}

export function editPromo(
  ctx: Context,
  staff: Staff,
  code: string,
  { revision, ...terms }: PromoCodeEdit,
): Promise<ListedPromo | Refusal> {
  return inTransaction(ctx.db, async (tx) => {
    if (staff.cityIds !== null) return refuseCityStaff();
    const promo = await lockPromoCode(tx, code);
    if (!promo) return refuse('not_found');
    if (promo.revision !== revision) return refuse('edit_conflict');
    if (terms.maxUses < promo.uses) return refuseField('maxUses', `Must be at least the ${promo.uses} uses so far`);
    const details = beforeAndAfter(promo, terms);
    await logChange(tx, ctx, staff, { action: 'promo.edit', subject: `promo ${code}`, details });
    return withState(ctx, await changePromoCode(tx, code, { ...terms, revision: revision + 1 }));
  });
}
