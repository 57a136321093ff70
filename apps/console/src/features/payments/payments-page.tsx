import type { StaffPayment } from '@scooter/api/endpoints/staff-billing';
import type { ReactNode } from 'react';
import { useCityLabel } from '../../data/city';
import { useHasRole } from '../../data/session';
import { DialogButton } from '../../ui/dialog-button';
import type { Filter } from '../../ui/filters';
import { cityName, dateTime, money, sentence } from '../../ui/format';
import { Page } from '../../ui/page';
import { PagedList } from '../../ui/paged-list';
import type { Column } from '../../ui/table';
import { AccountsDialog } from './accounts-dialog';
import { cardOf, PAYMENT_STATE_NAMES, riderOf, StateTag } from './payment-state';

const FILTERS: Filter[] = [
  { kind: 'search', label: 'Rider, email or id' },
  { kind: 'choice', name: 'state', label: 'State', options: PAYMENT_STATE_NAMES },
  { kind: 'choice', name: 'purpose', label: 'Purpose', options: { ride: 'Rides', pack: 'Packs' } },
  { kind: 'days' },
];

const COLUMNS: Column<StaffPayment>[] = [
  { header: 'Made', cell: (payment) => dateTime(payment.createdAt, payment.cityId) },
  { header: 'Rider', wrap: true, cell: riderOf },
  { header: 'For', cell: (payment) => sentence(payment.purpose) },
  { header: 'City', minor: true, cell: (payment) => cityName(payment.cityId) },
  { header: 'Card', minor: true, cell: cardOf },
  { header: 'State', cell: (payment) => <StateTag state={payment.state} /> },
  { header: 'Amount', numeric: true, cell: (payment) => money(payment.amountCents) },
  { header: 'Refunded', numeric: true, cell: ({ refundedCents }) => (refundedCents > 0 ? money(refundedCents) : null) },
];

export default function PaymentsPage(): ReactNode {
  const keepsAccounts = useHasRole('operations');
  return (
    <Page
      title="Payments"
      subtitle={useCityLabel()}
      actions={
        keepsAccounts && (
          <DialogButton dialog={(close) => <AccountsDialog onClose={close} />}>Export for the accountant</DialogButton>
        )
      }
    >
      <PagedList
        label="Payments"
        route="GET /api/v1/staff/payments"
        exportRoute="GET /api/v1/staff/payments.csv"
        filters={FILTERS}
        empty={{ title: 'No payments yet', hint: 'Rides and packs appear here as they are charged.' }}
        rowKey={(payment) => payment.id}
        rowLink={(payment) => `/payments/${payment.id}`}
        columns={COLUMNS}
      />
    </Page>
  );
}
