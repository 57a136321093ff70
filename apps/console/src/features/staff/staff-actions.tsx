import { Text } from '@mantine/core';
import type { AuditEntry } from '@scooter/api/endpoints/staff';
import type { CityId } from '@scooter/cities/city';
import type { ReactNode } from 'react';
import { dateTime } from '../../ui/format';
import { Panel } from '../../ui/panel';
import { Table } from '../../ui/table';
import { Tag } from '../../ui/tag';
import { actionName } from './audit-words';

interface StaffAction extends Pick<AuditEntry, 'id' | 'at' | 'action' | 'staffName' | 'reason'> {
  /** Of a command to a moped. */
  outcome?: string | null;
}

function Deed({ action, outcome, staffName, reason }: StaffAction): ReactNode {
  return (
    <>
      {actionName(action)}{' '}
      {outcome && outcome !== 'ok' && <Tag tone="danger">{outcome === 'unknown' ? 'No answer' : 'Not done'}</Tag>}
      <Text size="xs" c="dimmed">
        {staffName}
        {reason && `: ${reason}`}
      </Text>
    </>
  );
}

/** What staff did lately to a rider or a moped, as a panel of its page. */
export function StaffActions({ actions, cityId }: { actions: StaffAction[]; cityId: CityId }): ReactNode {
  if (actions.length === 0) return null;
  return (
    <Panel title="Done by staff" flush>
      <Table
        label="Done by staff"
        rows={actions}
        rowKey={({ id }) => id}
        columns={[
          { header: 'When', cell: ({ at }) => dateTime(at, cityId) },
          { header: 'What', wrap: true, cell: (action) => <Deed {...action} /> },
        ]}
      />
    </Panel>
  );
}
