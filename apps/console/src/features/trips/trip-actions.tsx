import { Button, Group, Text } from '@mantine/core';
import { useForm } from '@mantine/form';
import type { TripDetail } from '@scooter/api/endpoints/staff-trips';
import { type ReactNode, useRef } from 'react';
import { api } from '../../data/api';
import { CityTimeField } from '../../ui/city-time-field';
import { DialogButton } from '../../ui/dialog-button';
import { FormDialog } from '../../ui/form';
import { fromClockField, timeOfDay, toClockField } from '../../ui/format';
import { ReasonDialog, ReasonField, validateReason } from '../../ui/reason-dialog';
import { isOpen } from './trip-state';

function ForceEndDialog({
  trip: { id, cityId, startedAt, timeline },
  onClose,
}: {
  trip: TripDetail;
  onClose: () => void;
}): ReactNode {
  const field = useRef<HTMLInputElement>(null);
  const form = useForm({
    initialValues: { at: '', reason: '' },
    validate: {
      // A half-typed time reads as an empty one, which would bill until now.
      at: () => (field.current?.validity.badInput ? 'Complete the date and time, with its seconds, or clear it' : null),
      reason: validateReason,
    },
  });
  const moments = { 'First End': timeline.find(({ kind }) => kind === 'end_requested')?.at, 'The start': startedAt };
  // On the night that the clocks go back, a time on the clock names two moments.
  const instantOf = (clock: string): string =>
    Object.values(moments).find((at) => at && toClockField(at, cityId) === clock) ?? fromClockField(clock, cityId);
  return (
    <FormDialog
      title="Force an end"
      submitLabel="End and bill"
      done="Trip ended"
      form={form}
      onSubmit={({ at, reason }) =>
        api('POST /api/v1/staff/trips/:id/end', {
          params: { id },
          body: { at: at ? instantOf(at) : undefined, reason },
        })
      }
      onClose={onClose}
    >
      <Text>The rider pays up to the time that you choose. The moped is locked as soon as it stands still.</Text>
      <CityTimeField
        ref={field}
        label="Bill until"
        description="Leave it empty to end now."
        cityId={cityId}
        {...form.getInputProps('at')}
      />
      <Group gap="xs">
        {Object.entries(moments).map(
          ([label, at]) =>
            at && (
              <Button key={label} onClick={() => form.setFieldValue('at', toClockField(at, cityId))}>
                {label}, {timeOfDay(at, cityId)}
              </Button>
            ),
        )}
      </Group>
      <ReasonField data-autofocus {...form.getInputProps('reason')} />
    </FormDialog>
  );
}

export function TripActions({ trip }: { trip: TripDetail }): ReactNode {
  return (
    <>
      {trip.unsureSince !== null && (
        <DialogButton
          dialog={(close) => (
            <ReasonDialog
              title="Release the moped"
              submitLabel="Release"
              done="Moped released"
              onConfirm={(reason) =>
                api('POST /api/v1/staff/trips/:id/release', { params: { id: trip.id }, body: { reason } })
              }
              onClose={close}
            >
              The server stops trying to lock {trip.plate} and lets it back into service. Do this only when someone has
              seen that it is safe.
            </ReasonDialog>
          )}
        >
          Release the moped
        </DialogButton>
      )}
      {isOpen(trip) && (
        <DialogButton variant="filled" dialog={(close) => <ForceEndDialog trip={trip} onClose={close} />}>
          Force an end
        </DialogButton>
      )}
    </>
  );
}
