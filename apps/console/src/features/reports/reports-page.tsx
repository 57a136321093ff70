import type { StaffReport } from '@scooter/api/endpoints/reports';
import { REPEATED_FREE_RIDES, REPORT_CATEGORY_NAMES } from '@scooter/domain/report';
import { Link } from '@tanstack/react-router';
import type { ReactNode } from 'react';
import { useCityFilter, useCityLabel } from '../../data/city';
import { useHasRole } from '../../data/session';
import { QUEUE_MS, useApi } from '../../data/use-api';
import type { Filter } from '../../ui/filters';
import { cityName, dateTime } from '../../ui/format';
import { Page } from '../../ui/page';
import { PagedList } from '../../ui/paged-list';
import { Panel } from '../../ui/panel';
import { type Column, Table } from '../../ui/table';
import { Plate } from '../../ui/tag';
import { riderName } from '../riders/rider-facts';
import { PHOTO, PROBLEM, WHEN } from './report-parts';

const FILTERS: Filter[] = [
  { kind: 'search', label: 'Plate or details' },
  { kind: 'choice', name: 'category', label: 'Problem', options: REPORT_CATEGORY_NAMES },
  { kind: 'days' },
];

const SOURCE: Column<StaffReport> = {
  header: 'Reported',
  minor: true,
  cell: ({ rentalId, riderId }) =>
    rentalId ? (
      <Link to={`/trips/${rentalId}`}>During a rental</Link>
    ) : (
      <Link to={`/riders/${riderId}`}>From the map</Link>
    ),
};

function FreeRiders(): ReactNode {
  const query = { cityId: useCityFilter() };
  const { data = [] } = useApi('GET /api/v1/staff/free-riders', { query }, { refreshMs: QUEUE_MS });
  if (data.length === 0) return null;
  return (
    <Panel title="Repeated free rides" flush>
      <Table
        label="Repeated free rides"
        rows={data}
        rowKey={({ riderId }) => riderId}
        rowLink={({ riderId }) => `/riders/${riderId}`}
        columns={[
          { header: 'Rider', wrap: true, cell: riderName },
          { header: 'City', minor: true, cell: ({ cityId }) => cityName(cityId) },
          { header: 'Latest', cell: ({ lastAt, cityId }) => dateTime(lastAt, cityId) },
          { header: `In ${REPEATED_FREE_RIDES.withinDays} days`, numeric: true, cell: ({ freeRides }) => freeRides },
        ]}
      />
    </Panel>
  );
}

export default function ReportsPage(): ReactNode {
  const seesRiders = useHasRole('operations', 'support');
  return (
    <Page title="Problem reports" subtitle={useCityLabel()}>
      {seesRiders && <FreeRiders />}
      <PagedList
        label="Reports"
        route="GET /api/v1/staff/reports"
        exportRoute="GET /api/v1/staff/reports.csv"
        filters={FILTERS}
        refreshMs={QUEUE_MS}
        empty={{ title: 'No problem has been reported', hint: 'What riders report from the app appears here.' }}
        rowKey={({ id }) => id}
        rowLink={({ scooterId }) => `/fleet/${scooterId}`}
        columns={[
          { header: 'Moped', cell: ({ plate }) => <Plate>{plate}</Plate> },
          PROBLEM,
          { header: 'City', minor: true, cell: ({ cityId }) => cityName(cityId) },
          { ...WHEN, minor: true },
          ...(seesRiders ? [SOURCE] : []),
          PHOTO,
        ]}
      />
    </Page>
  );
}
