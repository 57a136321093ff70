import type { CityPricing, PriceEdit } from '@scooter/api/endpoints/staff-pricing';
import type { CityId } from '@scooter/cities/city';
import type { Staff } from '@scooter/domain/staff';
import { DAY_MS } from '@scooter/domain/time';
import { eq } from 'drizzle-orm';
import type { Context } from '../../context';
import { inTransaction, onlyRow } from '../../db/database';
import { isRefusal, type Refusal } from '../../refusal';
import { changePrices } from '../cities/change-prices';
import { cities } from '../cities/tables';
import { beforeAndAfter, logChange } from '../staff/audit-log';
import { citiesInScope, refuseOutside } from '../staff/city-scope';
import { type CsvColumns, csvEuros } from '../staff/csv-export';
import { takingsSince, total } from '../staff-today/hourly-takings';

export const USE_WINDOW_MS = 30 * DAY_MS;

export const PRICE_COLUMNS: CsvColumns<CityPricing> = {
  cityId: (row) => row.cityId,
  ridingEuros: (row) => csvEuros(row.pricePerMinuteCents),
  pausedEuros: (row) => csvEuros(row.pausePricePerMinuteCents ?? row.pricePerMinuteCents),
  holdMinutes: (row) => row.reserveFreeMin,
  trips30Days: (row) => row.trips,
  minutes30Days: (row) => row.billedMinutes,
  euros30Days: (row) => csvEuros(row.tripCents),
};

const { pricePerMinuteCents, pausePricePerMinuteCents, reserveFreeMin, revision } = cities;
const terms = { pricePerMinuteCents, pausePricePerMinuteCents, reserveFreeMin };

export async function listPrices({ db, clock }: Context, staff: Staff, cityId?: CityId): Promise<CityPricing[]> {
  const now = clock.now();
  const recent = await takingsSince(db, now - USE_WINDOW_MS, now);
  const rows = await db.select({ cityId: cities.id, ...terms, revision }).from(cities);
  return citiesInScope(staff, cityId).flatMap((id) => {
    const { rides, minutes, revenueCents } = total(recent.filter((takings) => takings.cityId === id));
    return rows
      .filter((row) => row.cityId === id)
      .map((row) => ({ ...row, trips: rides, billedMinutes: minutes, tripCents: revenueCents }));
  });
}

export async function editPrices(
  ctx: Context,
  staff: Staff,
  cityId: CityId,
  edit: PriceEdit,
): Promise<PriceEdit | Refusal> {
  return (
    refuseOutside(staff, cityId) ??
    inTransaction(ctx.db, async (tx) => {
      const before = onlyRow(await tx.select(terms).from(cities).where(eq(cities.id, cityId)));
      const changed = await changePrices(tx, ctx, { ...edit, cityId });
      if (isRefusal(changed)) return changed;
      const { revision: _, ...after } = edit;
      const details = beforeAndAfter(before, after);
      await logChange(tx, ctx, staff, { action: 'prices.edit', subject: `city ${cityId}`, cityId, details });
      return { ...after, ...changed };
    })
  );
}
