import { Text } from '@mantine/core';
import type { Refund } from '@scooter/api/endpoints/staff-billing';
import type { CityId } from '@scooter/cities/city';
import type { ReactNode } from 'react';
import { counted, dateTime, money } from '../../ui/format';
import { Table } from '../../ui/table';
import { StateTag } from './payment-state';

function whyOf({ reason, staffName, minutesTaken, state }: Refund): string {
  const minutes = minutesTaken > 0 && state !== 'failed' ? ` (${counted(minutesTaken, 'minute')} taken back)` : '';
  return `${staffName}: ${reason}${minutes}`;
}

export function RefundTable({ refunds, cityId }: { refunds: Refund[]; cityId: CityId }): ReactNode {
  return (
    <Table
      label="Refunds"
      rows={refunds}
      rowKey={(refund) => refund.id}
      columns={[
        {
          header: 'Refund',
          wrap: true,
          cell: (refund) => (
            <>
              {dateTime(refund.createdAt, cityId)}
              <Text size="xs" c="dimmed">
                {whyOf(refund)}
              </Text>
            </>
          ),
        },
        { header: 'State', cell: (refund) => <StateTag state={refund.state} /> },
        { header: 'Amount', numeric: true, cell: (refund) => money(refund.amountCents) },
      ]}
    />
  );
}
