import { Text } from '@mantine/core';
import type { PaymentDetail } from '@scooter/api/endpoints/staff-billing';
import type { ReactNode } from 'react';
import { LIVE_MS, useApi } from '../../data/use-api';
import { counted, dateTime, money } from '../../ui/format';
import { Panel } from '../../ui/panel';
import { Loaded } from '../../ui/states';
import { type Column, Table } from '../../ui/table';
import { StateTag } from './payment-state';
import { RefundButton } from './refund-dialog';
import { RefundTable } from './refund-table';

const COLUMNS: Column<PaymentDetail>[] = [
  { header: 'Charge', cell: (payment) => dateTime(payment.createdAt, payment.cityId) },
  { header: 'State', cell: (payment) => <StateTag state={payment.state} /> },
  {
    header: 'Amount',
    numeric: true,
    cell: ({ amountCents, items }) =>
      money(amountCents) + (items.length > 1 ? ` for ${counted(items.length, 'trip')}` : ''),
  },
];

/** A trip's charges and refunds, as a panel of its page. */
export function TripPayment({ tripId }: { tripId: string }): ReactNode {
  const charges = useApi('GET /api/v1/staff/trips/:id/payments', { params: { id: tripId } }, { refreshMs: LIVE_MS });
  const paid = charges.data?.payments.find(({ state }) => state === 'paid');
  const item = paid?.items.find((found) => found.tripId === tripId);
  const refunds = paid?.refunds.filter((refund) => refund.tripId === tripId) ?? [];
  return (
    <Panel title="Payment" flush actions={paid && item && <RefundButton payment={paid} item={item} />}>
      <Loaded query={charges}>
        {({ payments, carriedCents }) =>
          payments.length > 0 ? (
            <Table
              label="Charges"
              rows={payments}
              rowKey={({ id }) => id}
              rowLink={({ id }) => `/payments/${id}`}
              columns={COLUMNS}
            />
          ) : (
            <Text c="dimmed" p="md">
              {carriedCents > 0
                ? `${money(carriedCents)} is under the provider’s minimum, and is added to the rider’s next trip.`
                : 'Nothing has been charged.'}
            </Text>
          )
        }
      </Loaded>
      {paid && refunds.length > 0 && (
        <div style={{ borderTop: 'var(--hairline)' }}>
          <RefundTable refunds={refunds} cityId={paid.cityId} />
        </div>
      )}
    </Panel>
  );
}
