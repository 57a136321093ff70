import type { PaymentFilters, staffPayment } from '@scooter/api/endpoints/staff-billing';
import { uuid } from '@scooter/api/fields';
import type { Staff } from '@scooter/domain/staff';
import { and, eq, inArray, or, type SQL, sql } from 'drizzle-orm';
import type { z } from 'zod';
import type { Database } from '../../db/database';
import { type Page, type PageQuery, type Slice, selectPage } from '../../db/paging';
import type { Refusal } from '../../refusal';
import { ofRidersMatching } from '../accounts/search-riders';
import { riders } from '../accounts/tables';
import { payments, paymentTrips, refunds } from '../billing/tables';
import { inCities } from '../staff/city-scope';
import { type CsvColumns, csvEuros, csvTime } from '../staff/csv-export';
import { withinDays } from '../staff/list-filters';

export type ListedPayment = z.output<typeof staffPayment>;

export const PAYMENT_COLUMNS: CsvColumns<ListedPayment> = {
  id: (row) => row.id,
  createdAt: (row) => csvTime(row.createdAt),
  cityId: (row) => row.cityId,
  riderId: (row) => row.riderId,
  rider: (row) => row.riderName,
  purpose: (row) => row.purpose,
  state: (row) => row.state,
  euros: (row) => csvEuros(row.amountCents),
  refundedEuros: (row) => csvEuros(row.refundedCents),
  providerRef: (row) => row.providerRef,
};

export function selectPayments(db: Database, { where, orderBy, limit }: Slice): Promise<ListedPayment[]> {
  const { id, riderId, purpose, cityId, amountCents, state, brand, last4, providerRef, createdAt } = payments;
  const refunded = db
    .select({ cents: sql`coalesce(sum(${refunds.amountCents}), 0)::int` })
    .from(refunds)
    .where(and(eq(refunds.paymentId, id), eq(refunds.state, 'refunded')));
  const refundedCents = sql<number>`${refunded}`;
  // As subqueries, both are read for the page alone. A join would be done for every match before sorting.
  const riderName = sql<string | null>`${db
    .select({ name: sql`coalesce(${riders.name}, ${riders.email})` })
    .from(riders)
    .where(eq(riders.id, riderId))}`;
  return db
    .select({
      id,
      riderId,
      riderName,
      purpose,
      cityId,
      amountCents,
      refundedCents,
      state,
      brand,
      last4,
      providerRef,
      createdAt,
    })
    .from(payments)
    .where(where)
    .orderBy(...orderBy)
    .limit(limit);
}

export async function paymentIdsOfTrip(db: Database, tripId: string): Promise<string[]> {
  const attempts = await db.select().from(paymentTrips).where(eq(paymentTrips.tripId, tripId));
  return attempts.map(({ paymentId }) => paymentId);
}

async function matching(db: Database, typed: string | undefined): Promise<SQL | undefined> {
  const id = uuid.safeParse(typed).data;
  if (id === undefined) return ofRidersMatching(db, payments.riderId, typed);
  return or(inArray(payments.id, [id, ...(await paymentIdsOfTrip(db, id))]), eq(payments.riderId, id));
}

export async function listPayments(
  db: Database,
  staff: Staff,
  query: PaymentFilters & PageQuery,
): Promise<Page<ListedPayment> | Refusal> {
  const wanted = and(
    inCities(staff, payments.cityId, query.cityId),
    await matching(db, query.q),
    query.state && eq(payments.state, query.state),
    query.purpose && eq(payments.purpose, query.purpose),
    withinDays(payments.createdAt, query),
  );
  return selectPage<ListedPayment>(
    query,
    { by: [payments.createdAt, payments.id], direction: 'desc', keyOf: (row) => [row.createdAt, row.id] },
    (slice) => selectPayments(db, { ...slice, where: and(wanted, slice.where) }),
  );
}
