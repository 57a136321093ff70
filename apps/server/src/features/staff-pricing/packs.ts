import type { NewPack, PackEdit, PackWithUse, SavedPack } from '@scooter/api/endpoints/staff-pricing';
import type { CityId } from '@scooter/cities/city';
import type { Staff } from '@scooter/domain/staff';
import { and, desc, eq, gte, sql } from 'drizzle-orm';
import type { Context } from '../../context';
import { inTransaction } from '../../db/database';
import { type Refusal, refuse } from '../../refusal';
import { addPack, changePack, findPack } from '../billing/packs';
import { packProducts, packPurchases, payments } from '../billing/tables';
import { beforeAndAfter, logChange } from '../staff/audit-log';
import { inCities } from '../staff/city-scope';
import { type CsvColumns, csvEuros } from '../staff/csv-export';
import { USE_WINDOW_MS } from './prices';

export const PACK_COLUMNS: CsvColumns<PackWithUse> = {
  id: (pack) => pack.id,
  minutes: (pack) => pack.minutes,
  euros: (pack) => csvEuros(pack.priceCents),
  onSale: (pack) => pack.active,
  sold30Days: (pack) => pack.sold,
  buyers30Days: (pack) => pack.buyers,
  euros30Days: (pack) => csvEuros(pack.salesCents),
};

export async function listPacks({ db, clock }: Context, staff: Staff, cityId?: CityId): Promise<PackWithUse[]> {
  const { purpose, createdAt, state } = payments;
  const recent = and(eq(purpose, 'pack'), gte(createdAt, clock.now() - USE_WINDOW_MS), eq(state, 'paid'));
  const sales = await db
    .select({
      id: packPurchases.productId,
      sold: sql<number>`sum(${packPurchases.quantity})::int`,
      buyers: sql<number>`count(distinct ${payments.riderId})::int`,
      salesCents: sql<number>`sum(${payments.amountCents})::int`,
    })
    .from(packPurchases)
    .innerJoin(payments, eq(payments.id, packPurchases.id))
    .where(and(recent, inCities(staff, payments.cityId, cityId)))
    .groupBy(packPurchases.productId);
  const packs = await db.select().from(packProducts).orderBy(desc(packProducts.active), packProducts.minutes);
  return packs.map((pack) => ({
    ...pack,
    sold: 0,
    buyers: 0,
    salesCents: 0,
    ...sales.find(({ id }) => id === pack.id),
  }));
}

export async function createPack(ctx: Context, staff: Staff, body: NewPack): Promise<SavedPack | Refusal> {
  if (staff.cityIds !== null) return refuse('packs_need_every_city');
  const { id = ctx.newId(), minutes, priceCents } = body;
  return inTransaction(ctx.db, async (tx) => {
    const added = await addPack(tx, { id, minutes, priceCents });
    if (!added) {
      const earlier = await findPack(tx, id);
      return earlier?.minutes === minutes && earlier.priceCents === priceCents ? earlier : refuse('id_conflict');
    }
    await logChange(tx, ctx, staff, { action: 'pack.add', subject: `pack ${id}`, details: { minutes, priceCents } });
    return added;
  });
}

export async function editPack(ctx: Context, staff: Staff, id: string, edit: PackEdit): Promise<SavedPack | Refusal> {
  if (staff.cityIds !== null) return refuse('packs_need_every_city');
  return inTransaction(ctx.db, async (tx) => {
    const before = await findPack(tx, id);
    if (!before) return refuse('not_found');
    const after = await changePack(tx, id, edit);
    if (!after) return refuse('edit_conflict');
    const details = beforeAndAfter(before, { priceCents: after.priceCents, active: after.active });
    await logChange(tx, ctx, staff, { action: 'pack.edit', subject: `pack ${id}`, details });
    return after;
  });
}
