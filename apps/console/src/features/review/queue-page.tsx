import { Button } from '@mantine/core';
import type { ReviewSummary } from '@scooter/api/endpoints/staff-review';
import type { ReactNode } from 'react';
import { useCityLabel } from '../../data/city';
import { useNow } from '../../data/session';
import { QUEUE_MS } from '../../data/use-api';
import { type Filter, useFilters } from '../../ui/filters';
import { cityName, dateTime, duration } from '../../ui/format';
import { Page } from '../../ui/page';
import { PagedList } from '../../ui/paged-list';
import type { Column } from '../../ui/table';
import { Outcome } from './outcome';
import { useNextReview } from './use-next-review';

const FILTERS: Filter[] = [
  { kind: 'search', label: 'Name, email or id' },
  {
    kind: 'choice',
    name: 'state',
    label: 'State',
    initial: 'pending',
    options: { pending: 'Waiting', approved: 'Approved', rejected: 'Rejected' },
  },
];

export default function QueuePage(): ReactNode {
  const now = useNow();
  const next = useNextReview();
  const waiting = useFilters(FILTERS).values.state === 'pending';
  const columns: Column<ReviewSummary>[] = [
    { header: 'Name', wrap: true, cell: (review) => review.name },
    { header: 'City', cell: (review) => cityName(review.cityId) },
    { header: 'Submitted', minor: true, cell: (review) => dateTime(review.submittedAt, review.cityId) },
    waiting
      ? { header: 'Waiting for', cell: (review) => duration(now - Date.parse(review.submittedAt)) }
      : { header: 'Outcome', wrap: true, cell: (review) => <Outcome review={review} /> },
    { header: waiting ? 'Open with' : 'Decided by', cell: (review) => review.reviewerName ?? 'Nobody' },
  ];
  return (
    <Page
      title="Identity review"
      subtitle={useCityLabel()}
      actions={
        <Button variant="filled" loading={next.isPending} onClick={() => next.mutate()}>
          Review the next
        </Button>
      }
    >
      <PagedList
        label="Reviews"
        route="GET /api/v1/staff/reviews"
        exportRoute="GET /api/v1/staff/reviews.csv"
        filters={FILTERS}
        refreshMs={QUEUE_MS}
        empty={{ title: 'Nobody is waiting', hint: 'Riders appear here once they have sent their documents.' }}
        rowKey={(review) => review.id}
        rowLink={(review) => `/review/${review.id}`}
        columns={columns}
      />
    </Page>
  );
}
