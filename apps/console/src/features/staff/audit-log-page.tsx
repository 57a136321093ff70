import { Text } from '@mantine/core';
import type { AuditEntry } from '@scooter/api/endpoints/staff';
import { Link } from '@tanstack/react-router';
import type { ReactNode } from 'react';
import type { Filter } from '../../ui/filters';
import { cityName, dateTime } from '../../ui/format';
import { Page } from '../../ui/page';
import { PagedList } from '../../ui/paged-list';
import { actionName, detailsInWords, subjectName } from './audit-words';

const FILTERS: Filter[] = [{ kind: 'search', label: 'Person, action, id or reason' }, { kind: 'days' }];
const PAGES_OF_SUBJECTS: Record<string, string> = {
  rider: '/riders',
  trip: '/trips',
  scooter: '/fleet',
  payment: '/payments',
};

function Subject({ subject }: { subject: string }): ReactNode {
  const [thing = '', id = ''] = subject.split(' ');
  const page = PAGES_OF_SUBJECTS[thing];
  return page ? (
    <Link to={`${page}/${id}`}>{subjectName(subject)}</Link>
  ) : (
    <span title={subject}>{subjectName(subject)}</span>
  );
}

function Details({ entry }: { entry: AuditEntry }): ReactNode {
  return (
    <>
      {entry.reason}
      <Text size="xs" c="dimmed">
        {detailsInWords(entry).join(' · ')}
      </Text>
    </>
  );
}

export default function AuditLogPage(): ReactNode {
  return (
    <Page title="Audit log" subtitle="Every change that staff made, and every document that they opened">
      <PagedList
        label="Audit log"
        route="GET /api/v1/staff/audit-log"
        exportRoute="GET /api/v1/staff/audit-log.csv"
        filters={FILTERS}
        empty={{
          title: 'No changes yet',
          hint: 'Whatever staff change in the console or on the command line is listed here.',
        }}
        rowKey={(entry) => entry.id}
        columns={[
          { header: 'When', cell: (entry) => dateTime(entry.at, entry.cityId) },
          { header: 'Who', cell: (entry) => entry.staffName },
          { header: 'What', cell: (entry) => actionName(entry.action) },
          { header: 'To', wrap: true, cell: (entry) => <Subject subject={entry.subject} /> },
          { header: 'City', minor: true, cell: (entry) => entry.cityId && cityName(entry.cityId) },
          { header: 'Reason and details', wrap: true, cell: (entry) => <Details entry={entry} /> },
        ]}
      />
    </Page>
  );
}
