import { Text } from '@mantine/core';
import type { Task } from '@scooter/api/endpoints/field';
import { Link } from '@tanstack/react-router';
import type { ReactNode } from 'react';
import { api } from '../../data/api';
import { useCityFilter, useCityLabel } from '../../data/city';
import { useHasRole, useNow } from '../../data/session';
import { QUEUE_MS } from '../../data/use-api';
import { DialogButton } from '../../ui/dialog-button';
import { type Filter, useFilters } from '../../ui/filters';
import { ago, cityName, dateTime, duration } from '../../ui/format';
import { Page } from '../../ui/page';
import { PagedList } from '../../ui/paged-list';
import { ReasonDialog } from '../../ui/reason-dialog';
import type { Column } from '../../ui/table';
import { Plate, Tag } from '../../ui/tag';
import { CAUSE_NAMES, instructionFor, WorkTag } from './work';

const FILTERS: Filter[] = [
  { kind: 'search', label: 'Plate or id' },
  { kind: 'choice', name: 'view', label: 'Show', options: { open: 'Open', closed: 'Closed' }, initial: 'open' },
  { kind: 'choice', name: 'cause', label: 'Cause', options: CAUSE_NAMES },
];

function Progress({ task: { crew, visitedAt } }: { task: Task }): ReactNode {
  const now = useNow();
  if (crew) return <Tag tone="busy">{crew}</Tag>;
  return <Text c="dimmed">{visitedAt ? `Visited ${ago(visitedAt, now).toLowerCase()}` : 'None yet'}</Text>;
}

function TaskAction({ task }: { task: Task }): ReactNode {
  const seesTrips = useHasRole('operations');
  if (task.rentalId) {
    return seesTrips && <Link to={`/trips/${task.rentalId}`}>See the trip</Link>;
  }
  const dialog = (close: () => void): ReactNode => (
    <ReasonDialog
      title={`Mark ${task.plate} repaired`}
      submitLabel="Mark repaired"
      done={`${task.plate} is repaired`}
      onConfirm={(reason) => api('POST /api/v1/staff/field-tasks/:id/repaired', { params: task, body: { reason } })}
      onClose={close}
    >
      {task.safety ? 'It was withdrawn for a safety fault, and riders can take it again.' : 'This closes the task.'}
    </ReasonDialog>
  );
  return (
    task.cause === 'fault' && (
      <DialogButton variant="subtle" dialog={dialog}>
        Mark repaired
      </DialogButton>
    )
  );
}

const CLOSED_COLUMNS: Column<Task>[] = [
  { header: 'Closed', cell: (task) => dateTime(task.closedAt ?? task.openedAt, task.cityId) },
  { header: 'Took', cell: (task) => duration(Date.parse(task.closedAt ?? task.openedAt) - Date.parse(task.openedAt)) },
  { header: 'By', cell: (task) => task.closedBy ?? <Text c="dimmed">The server</Text> },
];

export default function TasksPage(): ReactNode {
  const now = useNow();
  const cityId = useCityFilter();
  const isClosed = useFilters(FILTERS).values.view === 'closed';
  const openColumns: Column<Task>[] = [
    { header: 'To do', cell: (task) => instructionFor(task, task, now), wrap: true },
    { header: 'Waiting', cell: (task) => duration(now - Date.parse(task.openedAt)) },
    { header: 'Crew', cell: (task) => <Progress task={task} /> },
    { header: 'Actions', actions: true, cell: (task) => <TaskAction task={task} /> },
  ];
  const columns: Column<Task>[] = [
    { header: 'Moped', cell: (task) => <Plate>{task.plate}</Plate> },
    ...(cityId ? [] : [{ header: 'City', cell: (task: Task) => cityName(task.cityId), minor: true }]),
    { header: 'Cause', cell: (task) => <WorkTag work={task} /> },
    ...(isClosed ? CLOSED_COLUMNS : openColumns),
  ];

  return (
    <Page title="Tasks" subtitle={useCityLabel()}>
      <PagedList
        label="Tasks"
        route="GET /api/v1/staff/field-tasks"
        exportRoute="GET /api/v1/staff/field-tasks.csv"
        filters={FILTERS}
        refreshMs={QUEUE_MS}
        empty={{
          title: 'No moped needs a crew',
          hint: 'Tasks open by themselves, and close when readings show them fixed.',
        }}
        rowKey={(task) => task.id}
        rowLink={(task) => `/fleet/${task.scooterId}`}
        columns={columns}
      />
    </Page>
  );
}
