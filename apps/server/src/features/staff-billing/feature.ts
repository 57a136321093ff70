import type { staffBillingEndpoints } from '@scooter/api/endpoints/staff-billing';
import { worksIn } from '@scooter/domain/staff';
import type { Context } from '../../context';
import type { Feature } from '../../feature';
import { refuse } from '../../refusal';
import { receiptPdf } from '../receipts/receipt-pdf';
import { findReceipt } from '../receipts/receipts';
import { logExport } from '../staff/audit-log';
import { csvExport } from '../staff/csv-export';
import { exportAccounts } from './export-accounts';
import { listPayments, PAYMENT_COLUMNS } from './list-payments';
import { showPayment, showTripPayments } from './payment-detail';
import { refundPayment } from './refund-payment';

export function staffBillingFeature(ctx: Context): Feature<typeof staffBillingEndpoints> {
  const { db } = ctx;
  return {
    handlers: {
      'GET /api/v1/staff/payments': ({ staff, query }) => listPayments(db, staff, query),
      'GET /api/v1/staff/payments.csv': async ({ staff, query }) => {
        await logExport(ctx, staff, 'payment', query.cityId);
        return csvExport('payments', PAYMENT_COLUMNS, (page) => listPayments(db, staff, { ...query, ...page }));
      },
      'GET /api/v1/staff/payments/:id': ({ staff, params }) => showPayment(db, staff, params.id),
      'GET /api/v1/staff/trips/:id/payments': ({ staff, params }) => showTripPayments(db, staff, params.id),
      'POST /api/v1/staff/refunds': ({ staff, body }) => refundPayment(ctx, staff, body),
      'GET /api/v1/staff/receipts/:id/pdf': async ({ staff, params }) => {
        const receipt = await findReceipt(db, params.id);
        if (!receipt) return refuse('not_found');
        return receipt.lines.some(({ cityId }) => worksIn(staff, cityId))
          ? receiptPdf(db, receipt)
          : refuse('forbidden');
      },
      'GET /api/v1/staff/accounts.csv': ({ staff, query }) => exportAccounts(db, staff, query),
    },
  };
}
