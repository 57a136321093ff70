import type { ReactNode } from 'react';
import { PagedList } from '../../ui/paged-list';
import { PHOTO, PROBLEM, WHEN } from './report-parts';

/** What riders reported of a moped, as a panel of its page. */
export function ScooterReports({ scooterId }: { scooterId: string }): ReactNode {
  return (
    <PagedList
      title="Reported by riders"
      label="Reported by riders"
      route="GET /api/v1/staff/reports"
      query={{ scooterId, cityId: undefined }}
      pageSize={5}
      empty={{ title: 'No problem has been reported' }}
      rowKey={(report) => report.id}
      columns={[WHEN, PROBLEM, PHOTO]}
    />
  );
}
