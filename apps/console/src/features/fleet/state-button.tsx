import type { ButtonProps } from '@mantine/core';
import { notifications } from '@mantine/notifications';
import type { StateChange, StateChangeReport } from '@scooter/api/endpoints/staff-fleet';
import type { ReactNode } from 'react';
import { api } from '../../data/api';
import { DialogButton } from '../../ui/dialog-button';
import { counted } from '../../ui/format';
import { ReasonDialog } from '../../ui/reason-dialog';

const WORDS = {
  maintenance: { action: 'Start maintenance', will: "will leave the riders' map", done: 'put in maintenance' },
  available: {
    action: 'Return to service',
    will: 'will be offered again when charged, locked and holding both helmets',
    done: 'returned to service',
  },
  retired: {
    action: 'Retire',
    will: 'will leave the fleet and its figures, but not the record of past trips',
    done: 'retired',
  },
};

const WHY_SKIPPED: Record<StateChangeReport['skipped'][number]['why'], string> = {
  rented: 'is rented',
  retired: 'is retired',
  busy: 'is busy with a command',
  unlocked: 'must be locked first',
};
const SKIPPED_SHOWN = 10;

interface StateButtonProps extends ButtonProps {
  ids: string[];
  state: StateChange['state'];
  /** Given the mopeds that could not be changed. */
  onDone?: (skippedIds: string[]) => void;
}

export function StateButton({ ids, state, onDone, ...button }: StateButtonProps): ReactNode {
  const { action, will, done } = WORDS[state];

  function report({ changed, skipped }: StateChangeReport): void {
    const reasons = skipped.slice(0, SKIPPED_SHOWN).map(({ plate, why }) => `${plate} ${WHY_SKIPPED[why]}.`);
    const outcome = changed > 0 ? `${counted(changed, 'moped')} ${done}.` : 'Nothing changed.';
    const more = skipped.length > SKIPPED_SHOWN ? [`${skipped.length - SKIPPED_SHOWN} more are skipped.`] : [];
    notifications.show({
      message: [outcome, ...reasons, ...more].join(' '),
      ...(skipped.length > 0 && { color: 'red', autoClose: false }),
    });
    onDone?.(skipped.map(({ id }) => id));
  }

  return (
    <DialogButton
      {...button}
      dialog={(close) => (
        <ReasonDialog
          title={action}
          submitLabel={action}
          dangerous={state === 'retired'}
          onConfirm={(reason) => api('POST /api/v1/staff/scooter-states', { body: { ids, state, reason } })}
          onDone={report}
          onClose={close}
        >
          {ids.length === 1 ? 'This moped' : `These ${ids.length} mopeds`} {will}.
        </ReasonDialog>
      )}
    >
      {action}
    </DialogButton>
  );
}
