import type { ReactNode } from 'react';
import { useCityLabel } from '../../data/city';
import { useNow } from '../../data/session';
import { QUEUE_MS } from '../../data/use-api';
import type { Filter } from '../../ui/filters';
import { cityName, duration } from '../../ui/format';
import { Page } from '../../ui/page';
import { PagedList } from '../../ui/paged-list';
import { languageName, riderName } from '../riders/rider-facts';
import { THREAD_LABELS, ThreadTag } from './thread-state';

const FILTERS: Filter[] = [
  { kind: 'search', label: 'Subject, name or email' },
  { kind: 'choice', name: 'state', label: 'State', initial: 'waiting', options: THREAD_LABELS },
];

export default function InboxPage(): ReactNode {
  const now = useNow();
  return (
    <Page title="Support" subtitle={useCityLabel()}>
      <PagedList
        label="Threads"
        route="GET /api/v1/staff/support-threads"
        exportRoute="GET /api/v1/staff/support-threads.csv"
        filters={FILTERS}
        refreshMs={QUEUE_MS}
        empty={{ title: 'Nobody is waiting for an answer', hint: 'Messages from Help & contact appear here.' }}
        rowKey={(thread) => thread.riderId}
        rowLink={(thread) => `/support/${thread.riderId}`}
        columns={[
          { header: 'Subject', wrap: true, cell: (thread) => thread.subject },
          { header: 'Rider', wrap: true, cell: riderName },
          { header: 'City', cell: (thread) => cityName(thread.cityId) },
          { header: 'Language', minor: true, cell: (thread) => languageName(thread.language) },
          { header: 'State', cell: (thread) => <ThreadTag state={thread.state} /> },
          { header: 'For', numeric: true, cell: (thread) => duration(now - Date.parse(thread.since)) },
        ]}
      />
    </Page>
  );
}
