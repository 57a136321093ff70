import { STAFF_ROLES } from '@scooter/domain/staff';
import { type ReactNode, useState } from 'react';
import { useNow } from '../../data/session';
import { DialogButton } from '../../ui/dialog-button';
import type { Filter } from '../../ui/filters';
import { ago, sentence } from '../../ui/format';
import { Page } from '../../ui/page';
import { PagedList } from '../../ui/paged-list';
import { SecretDialog } from '../../ui/secret-dialog';
import { Tag } from '../../ui/tag';
import { AddMemberDialog, type Handover } from './member-dialogs';
import { MemberMenu } from './member-menu';
import { citiesOf } from './roles';

const FILTERS: Filter[] = [
  { kind: 'search', label: 'Name or email' },
  {
    kind: 'choice',
    name: 'role',
    label: 'Role',
    options: Object.fromEntries(STAFF_ROLES.map((role) => [role, sentence(role)])),
  },
];

export default function StaffPage(): ReactNode {
  const now = useNow();
  const [handover, setHandover] = useState<Handover | null>(null);
  return (
    <Page
      title="Staff"
      actions={
        <DialogButton variant="filled" dialog={(close) => <AddMemberDialog onClose={close} onAdded={setHandover} />}>
          Add a member
        </DialogButton>
      }
    >
      <PagedList
        label="Staff"
        route="GET /api/v1/staff/members"
        exportRoute="GET /api/v1/staff/members.csv"
        filters={FILTERS}
        empty={{ title: 'Nobody yet' }}
        rowKey={(member) => member.id}
        columns={[
          { header: 'Name', wrap: true, cell: (member) => <strong>{member.name}</strong> },
          { header: 'Email', wrap: true, cell: (member) => member.email },
          {
            header: 'Role',
            cell: (member) => (member.active ? sentence(member.role) : <Tag tone="danger">No access</Tag>),
          },
          { header: 'Cities', wrap: true, cell: citiesOf },
          {
            header: 'Second factor',
            cell: (member) => (member.hasSecondFactor ? 'On' : 'Not set up'),
          },
          {
            header: 'Last sign-in',
            minor: true,
            cell: (member) => (member.lastSignInAt ? ago(member.lastSignInAt, now) : 'Never'),
          },
          {
            header: 'Actions',
            actions: true,
            cell: (member) => <MemberMenu member={member} onHandover={setHandover} />,
          },
        ]}
      />
      {handover && (
        <SecretDialog title="Their password" secret={handover.password} onClose={() => setHandover(null)}>
          Give this to {handover.email}, who can change it after signing in.
        </SecretDialog>
      )}
    </Page>
  );
}
