import { useForm } from '@mantine/form';
import type { RiderSummary } from '@scooter/api/endpoints/staff-riders';
import { PROMO_LIMITS } from '@scooter/domain/promo';
import { type ReactNode, useState } from 'react';
import { api } from '../../data/api';
import { MinutesInput, validateCount } from '../../ui/count-input';
import { DialogButton } from '../../ui/dialog-button';
import { FormDialog } from '../../ui/form';
import { ReasonDialog, ReasonField, validateReason } from '../../ui/reason-dialog';
import { riderName } from './rider-facts';

interface DialogProps {
  rider: RiderSummary;
  onClose: () => void;
}

function GrantDialog({ rider, onClose }: DialogProps): ReactNode {
  // One id for the dialog's life, so that trying again after a lost reply grants once.
  const [id] = useState(() => crypto.randomUUID());
  const form = useForm({
    initialValues: { minutes: '10', reason: '' },
    validate: { minutes: validateCount(PROMO_LIMITS.bonusMinutes), reason: validateReason },
  });
  return (
    <FormDialog
      title={`Grant minutes to ${riderName(rider)}`}
      submitLabel="Grant"
      done="Minutes granted"
      form={form}
      onSubmit={({ minutes, reason }) =>
        api('POST /api/v1/staff/riders/:id/grants', { params: rider, body: { id, minutes: Number(minutes), reason } })
      }
      onClose={onClose}
    >
      <MinutesInput
        label="Minutes"
        description="Minutes cannot be taken back. The rider is told by push."
        data-autofocus
        {...form.getInputProps('minutes')}
      />
      <ReasonField {...form.getInputProps('reason')} />
    </FormDialog>
  );
}

function SuspensionDialog({ rider, onClose }: DialogProps): ReactNode {
  // Fixed on opening: a colleague's change must not turn this dialog into its opposite.
  const [suspending] = useState(rider.suspendedAt === null);
  const verb = suspending ? 'Suspend' : 'Reinstate';
  const route = suspending ? 'POST /api/v1/staff/riders/:id/suspend' : 'POST /api/v1/staff/riders/:id/reinstate';
  return (
    <ReasonDialog
      title={`${verb} ${riderName(rider)}`}
      submitLabel={verb}
      dangerous={suspending}
      done={suspending ? 'Rider suspended' : 'Rider reinstated'}
      onConfirm={(reason) => api(route, { params: rider, body: { reason } })}
      onClose={onClose}
    >
      {suspending
        ? 'They cannot reserve until they are reinstated. They can still end a ride, pay and write to support.'
        : 'They can reserve again at once.'}
    </ReasonDialog>
  );
}

export function GrantButton({ rider }: { rider: RiderSummary }): ReactNode {
  return <DialogButton dialog={(close) => <GrantDialog rider={rider} onClose={close} />}>Grant minutes</DialogButton>;
}

export function SuspensionButton({ rider }: { rider: RiderSummary }): ReactNode {
  return (
    <DialogButton dialog={(close) => <SuspensionDialog rider={rider} onClose={close} />}>
      {rider.suspendedAt ? 'Reinstate' : 'Suspend'}
    </DialogButton>
  );
}
