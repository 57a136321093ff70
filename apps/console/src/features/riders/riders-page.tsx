import type { ReactNode } from 'react';
import { useCityLabel } from '../../data/city';
import type { Filter } from '../../ui/filters';
import { cityName, date } from '../../ui/format';
import { Page } from '../../ui/page';
import { PagedList } from '../../ui/paged-list';
import { RiderStatus, VERIFICATION_LABELS } from './rider-facts';

const FILTERS: Filter[] = [
  { kind: 'search', label: 'Name, email or id' },
  { kind: 'choice', name: 'status', label: 'Status', options: { ...VERIFICATION_LABELS, suspended: 'Suspended' } },
];

export default function RidersPage(): ReactNode {
  return (
    <Page title="Riders" subtitle={useCityLabel()}>
      <PagedList
        label="Riders"
        route="GET /api/v1/staff/riders"
        exportRoute="GET /api/v1/staff/riders.csv"
        filters={FILTERS}
        empty={{ title: 'No riders yet', hint: 'People appear here as soon as they create an account.' }}
        rowKey={(rider) => rider.id}
        rowLink={(rider) => `/riders/${rider.id}`}
        columns={[
          { header: 'Name', wrap: true, cell: (rider) => rider.name ?? 'No name yet' },
          { header: 'Email', wrap: true, cell: (rider) => rider.email },
          { header: 'City', cell: (rider) => cityName(rider.cityId) },
          { header: 'Status', cell: (rider) => <RiderStatus rider={rider} /> },
          { header: 'Joined', minor: true, cell: (rider) => date(rider.createdAt, rider.cityId) },
        ]}
      />
    </Page>
  );
}
