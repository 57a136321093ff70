import { ActionIcon, Menu } from '@mantine/core';
import type { StaffMember } from '@scooter/api/endpoints/staff';
import { Ellipsis } from 'lucide-react';
import { type ReactNode, useState } from 'react';
import { api } from '../../data/api';
import { useStaff } from '../../data/session';
import { ReasonDialog } from '../../ui/reason-dialog';
import { EditMemberDialog, type Handover } from './member-dialogs';

export function MemberMenu({
  member,
  onHandover,
}: {
  member: StaffMember;
  onHandover: (handover: Handover) => void;
}): ReactNode {
  const [dialog, setDialog] = useState<'edit' | 'password' | 'second factor' | null>(null);
  const close = (): void => setDialog(null);
  const isMe = useStaff().id === member.id;
  const params = { id: member.id };

  return (
    <>
      <Menu position="bottom-end">
        <Menu.Target>
          <ActionIcon variant="subtle" aria-label={`Manage ${member.name}`}>
            <Ellipsis size={18} />
          </ActionIcon>
        </Menu.Target>
        <Menu.Dropdown>
          <Menu.Item onClick={() => setDialog('edit')}>Edit</Menu.Item>
          <Menu.Item disabled={isMe} onClick={() => setDialog('password')}>
            Reset password
          </Menu.Item>
          <Menu.Item disabled={isMe || !member.hasSecondFactor} onClick={() => setDialog('second factor')}>
            Reset second factor
          </Menu.Item>
        </Menu.Dropdown>
      </Menu>
      {dialog === 'edit' && <EditMemberDialog member={member} onClose={close} />}
      {dialog === 'password' && (
        <ReasonDialog
          title="Reset password"
          submitLabel="Reset"
          onConfirm={(reason) => api('POST /api/v1/staff/members/:id/reset-password', { params, body: { reason } })}
          onDone={({ password }) => onHandover({ email: member.email, password })}
          onClose={close}
        >
          {member.name} is signed out, and you get a new password to give them.
        </ReasonDialog>
      )}
      {dialog === 'second factor' && (
        <ReasonDialog
          title="Reset second factor"
          submitLabel="Reset"
          done="Second factor reset"
          onConfirm={(reason) =>
            api('POST /api/v1/staff/members/:id/reset-second-factor', { params, body: { reason } })
          }
          onClose={close}
        >
          {member.name} is signed out, and their password alone can then set up a new app. Make sure that it is really
          they who asked.
        </ReasonDialog>
      )}
    </>
  );
}
