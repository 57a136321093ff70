import { timeZoneOf } from '@scooter/cities/city';
import { type PromoState, promoState } from '@scooter/domain/promo';
import type { Staff } from '@scooter/domain/staff';
import { type Day, dayAt } from '@scooter/domain/time';
import { and, eq, exists, getTableColumns, gte } from 'drizzle-orm';
import type { Context } from '../../context';
import type { Database } from '../../db/database';
import { type Page, type PageQuery, selectPage } from '../../db/paging';
import { type Refusal, refuse } from '../../refusal';
import { type Rider, riders } from '../accounts/tables';
import { type PromoCode, promoCodes, promoRedemptions, type Redemption } from '../promos/tables';
import { rentals } from '../rentals/tables';
import { inCities } from '../staff/city-scope';
import { type CsvColumns, csvTime } from '../staff/csv-export';
import { containing } from '../staff/list-filters';

export type ListedPromo = PromoCode & { state: PromoState };
type Use = Redemption & Pick<Rider, 'name' | 'cityId'> & { hasRidden: boolean };

export const PROMO_COLUMNS: CsvColumns<ListedPromo> = {
  code: (promo) => promo.code,
  state: (promo) => promo.state,
  bonusMinutes: (promo) => promo.bonusMinutes,
  validUntil: (promo) => promo.validUntil,
  newUsersOnly: (promo) => promo.newUsersOnly,
  uses: (promo) => promo.uses,
  maxUses: (promo) => promo.maxUses,
  createdAt: (promo) => csvTime(promo.createdAt),
};

export function todayAtOffice(ctx: Context): Day {
  return dayAt(ctx.clock.now(), timeZoneOf());
}

export function withState(ctx: Context, promo: PromoCode): ListedPromo {
  return { ...promo, state: promoState(promo, todayAtOffice(ctx)) };
}

export function listPromos(ctx: Context, query: { q?: string } & PageQuery): Promise<Page<ListedPromo> | Refusal> {
  const { createdAt, code } = promoCodes;
  return selectPage<ListedPromo>(
    query,
    { by: [createdAt, code], direction: 'desc', keyOf: (promo) => [promo.createdAt, promo.code] },
    async (slice) => {
      const promos = await ctx.db
        .select()
        .from(promoCodes)
        .where(and(containing(query.q?.replace(/\s/g, ''), code), slice.where))
        .orderBy(...slice.orderBy)
        .limit(slice.limit);
      return promos.map((promo) => withState(ctx, promo));
    },
  );
}

export async function listUses(
  db: Database,
  staff: Staff,
  code: string,
  query: PageQuery,
): Promise<Page<Use> | Refusal> {
  if ((await db.$count(promoCodes, eq(promoCodes.code, code))) === 0) return refuse('not_found');
  const { redeemedAt, riderId } = promoRedemptions;
  const tripsSince = db
    .select({ id: rentals.id })
    .from(rentals)
    .where(and(eq(rentals.riderId, riderId), gte(rentals.startedAt, redeemedAt)));
  return selectPage<Use>(
    query,
    { by: [redeemedAt, riderId], direction: 'desc', keyOf: (use) => [use.redeemedAt, use.riderId] },
    (slice) =>
      db
        .select({
          ...getTableColumns(promoRedemptions),
          name: riders.name,
          cityId: riders.cityId,
          hasRidden: exists(tripsSince).mapWith(Boolean),
        })
        .from(promoRedemptions)
        .innerJoin(riders, eq(riders.id, riderId))
        .where(and(eq(promoRedemptions.code, code), inCities(staff, riders.cityId), slice.where))
        .orderBy(...slice.orderBy)
        .limit(slice.limit),
  );
}
