import { CITIES } from '@scooter/cities/city';
import { totalCents } from '@scooter/domain/payment';
import { dayAt, type Instant } from '@scooter/domain/time';
import { includedVatCents, refundedVatCents, VAT_PCT } from '@scooter/domain/vat';
import { and, eq, sql } from 'drizzle-orm';
import type { Context } from '../../context';
import { onlyRow, type Transaction } from '../../db/database';
import { insertMany } from '../../db/insert-many';
import { type PaymentRow, type RefundRow, refunds } from '../billing/tables';
import { paymentReceipt } from './receipts';
import { type ReceiptLine, type ReceiptRow, receiptSeries, receipts } from './tables';

type Issuer = Pick<Context, 'clock' | 'newId' | 'settings'>;
type Item = Pick<ReceiptLine, 'tripId' | 'cityId' | 'amountCents'>;
type Draft = Pick<
  ReceiptRow,
  'kind' | 'riderId' | 'paymentId' | 'refundId' | 'cityId' | 'lines' | 'issuedAt' | 'awaitsMail'
>;

/** Each country and year has a series. */
function seriesOf({ cityId, issuedAt }: Draft): string {
  const { country, timeZone } = CITIES[cityId];
  return `${country}-${dayAt(issuedAt, timeZone).slice(0, 4)}`;
}

/** A series' counter stays locked until the commit, so this goes last in its transaction. */
async function issue(tx: Transaction, ctx: Omit<Issuer, 'clock'>, drafts: readonly Draft[]): Promise<void> {
  const placed = drafts.map((draft) => ({ ...draft, series: seriesOf(draft) }));
  for (const series of new Set(placed.map((draft) => draft.series))) {
    const ofSeries = placed.filter((draft) => draft.series === series);
    const lastSerial = sql`${receiptSeries.lastSerial} + ${ofSeries.length}`;
    const counter = onlyRow(
      await tx
        .insert(receiptSeries)
        .values({ series, lastSerial: ofSeries.length })
        .onConflictDoUpdate({ target: receiptSeries.series, set: { lastSerial } })
        .returning(),
    );
    const rows = ofSeries.map((draft, index) => ({
      ...draft,
      id: ctx.newId(),
      serial: counter.lastSerial - ofSeries.length + index + 1,
      amountCents: totalCents(draft.lines),
      vatCents: draft.lines.reduce((sum, line) => sum + line.vatCents, 0),
      operator: ctx.settings.operator,
    }));
    await insertMany(tx, receipts, rows);
  }
}

/** Each line bears the VAT of its own city's country. */
function lineOf({ tripId, cityId, amountCents }: Item): ReceiptLine {
  const vatPct = VAT_PCT[CITIES[cityId].country];
  return { tripId, cityId, amountCents, vatPct, vatCents: includedVatCents(amountCents, vatPct) };
}

export function issuePaymentReceipt(
  tx: Transaction,
  ctx: Issuer,
  payment: PaymentRow,
  items: readonly Item[],
): Promise<void> {
  const { id: paymentId, purpose: kind, riderId, cityId } = payment;
  const lines = items.map(lineOf);
  return issue(tx, ctx, [
    { kind, riderId, paymentId, refundId: null, cityId, lines, issuedAt: ctx.clock.now(), awaitsMail: true },
  ]);
}

/** For the sandbox's sample history, oldest first. These are not mailed. */
export function issuePastReceipts(
  tx: Transaction,
  ctx: Omit<Issuer, 'clock'>,
  trips: readonly (Item & { riderId: string; paymentId: string; at: Instant })[],
): Promise<void> {
  const drafts = trips.map((trip): Draft => {
    const { riderId, paymentId, cityId, at } = trip;
    return {
      kind: 'ride',
      riderId,
      paymentId,
      refundId: null,
      cityId,
      lines: [lineOf(trip)],
      issuedAt: at,
      awaitsMail: false,
    };
  });
  return issue(tx, ctx, drafts);
}

/** Call with the payment locked, before the refund is marked as made. It uses the rate that was charged. */
export async function issueRefundReceipt(tx: Transaction, ctx: Issuer, refund: RefundRow): Promise<void> {
  const { id: refundId, paymentId, tripId, amountCents } = refund;
  const original = await paymentReceipt(tx, paymentId);
  const { cityId, vatPct } = onlyRow(original.lines.filter((line) => line.tripId === tripId));
  const made = await tx
    .select()
    .from(refunds)
    .where(and(eq(refunds.paymentId, paymentId), eq(refunds.state, 'refunded')));
  const beforeCents = totalCents(made.filter((other) => other.tripId === tripId));
  const line = { tripId, cityId, amountCents, vatPct, vatCents: refundedVatCents(amountCents, beforeCents, vatPct) };
  const draft = { kind: 'refund', riderId: original.riderId, paymentId, refundId, cityId } as const;
  await issue(tx, ctx, [{ ...draft, lines: [line], issuedAt: ctx.clock.now(), awaitsMail: true }]);
}
