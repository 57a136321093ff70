import { Anchor } from '@mantine/core';
import { pathOf } from '@scooter/api/client';
import type { PaymentDetail } from '@scooter/api/endpoints/staff-billing';
import type { PaymentState } from '@scooter/domain/payment';
import { Link } from '@tanstack/react-router';
import type { ReactNode } from 'react';
import { usePathId } from '../../data/address';
import { LIVE_MS, useApi } from '../../data/use-api';
import { Facts } from '../../ui/facts';
import { cityName, dateTime, money, number, sentence } from '../../ui/format';
import { Page } from '../../ui/page';
import { Panel } from '../../ui/panel';
import { Loaded } from '../../ui/states';
import { Table } from '../../ui/table';
import { Notice } from '../../ui/tag';
import { cardOf, riderOf, StateTag } from './payment-state';
import { RefundButton } from './refund-dialog';
import { RefundTable } from './refund-table';

const MEANINGS: Partial<Record<PaymentState, string>> = {
  pending: 'The provider has not confirmed this yet. The server keeps asking, and starts no other charge meanwhile.',
  needs_rider: 'The bank wants the rider to confirm this in the app. It is cancelled if they have not within an hour.',
  failed: 'No money was taken. Another attempt is a payment of its own.',
};

function Items({ payment }: { payment: PaymentDetail }): ReactNode {
  return (
    <Table
      label="What it is for"
      rows={payment.items}
      rowKey={(item) => item.tripId ?? 'packs'}
      columns={[
        {
          header: 'Item',
          cell: ({ tripId, packMinutes }) =>
            tripId ? (
              <Link to={`/trips/${tripId}`}>Trip {tripId.slice(0, 8)}</Link>
            ) : (
              `${number(packMinutes ?? 0)} pack minutes`
            ),
        },
        { header: 'Amount', numeric: true, cell: (item) => money(item.amountCents) },
        { header: 'Refundable', numeric: true, cell: (item) => money(item.refundableCents) },
        {
          header: 'Actions',
          actions: true,
          cell: (item) => <RefundButton payment={payment} item={item} inRow />,
        },
      ]}
    />
  );
}

function Receipts({ payment }: { payment: PaymentDetail }): ReactNode {
  return (
    <Table
      label="Receipts"
      rows={payment.receipts}
      rowKey={(receipt) => receipt.id}
      columns={[
        {
          header: 'PDF',
          cell: (receipt) => (
            <Anchor href={pathOf('GET /api/v1/staff/receipts/:id/pdf', { params: { id: receipt.id } })} download>
              {receipt.number}
            </Anchor>
          ),
        },
        { header: 'For', cell: (receipt) => sentence(receipt.kind) },
        { header: 'Issued', cell: (receipt) => dateTime(receipt.issuedAt, payment.cityId) },
        { header: 'VAT', numeric: true, cell: (receipt) => money(receipt.vatCents) },
        { header: 'Amount', numeric: true, cell: (receipt) => money(receipt.amountCents) },
      ]}
    />
  );
}

export default function PaymentPage(): ReactNode {
  const query = useApi('GET /api/v1/staff/payments/:id', { params: { id: usePathId() } }, { refreshMs: LIVE_MS });
  return (
    <Page
      title={query.data ? `Payment of ${money(query.data.amountCents)}` : 'Payment'}
      subtitle={query.data && <StateTag state={query.data.state} />}
      back={{ to: '/payments', label: 'Payments' }}
    >
      <Loaded query={query}>
        {(payment) => (
          <>
            {MEANINGS[payment.state] && <Notice>{MEANINGS[payment.state]}</Notice>}
            <Panel>
              <Facts
                of={{
                  Rider: <Link to={`/riders/${payment.riderId}`}>{riderOf(payment)}</Link>,
                  Made: `${dateTime(payment.createdAt, payment.cityId)}, ${cityName(payment.cityId)}`,
                  Card: cardOf(payment),
                  'Our id': payment.id,
                  'Provider’s id': payment.providerRef,
                }}
              />
            </Panel>
            <Panel title="What it is for" flush>
              <Items payment={payment} />
            </Panel>
            {payment.refunds.length > 0 && (
              <Panel title="Refunds" flush>
                <RefundTable refunds={payment.refunds} cityId={payment.cityId} />
              </Panel>
            )}
            {payment.receipts.length > 0 && (
              <Panel title="Receipts" flush>
                <Receipts payment={payment} />
              </Panel>
            )}
          </>
        )}
      </Loaded>
    </Page>
  );
}
