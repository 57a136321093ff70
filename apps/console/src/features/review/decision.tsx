import { Button, Group, NativeSelect, Radio, Stack, TextInput } from '@mantine/core';
import { isNotEmpty, useForm } from '@mantine/form';
import { useDisclosure, useHotkeys } from '@mantine/hooks';
import { LICENCE_CATEGORIES, type LicenceCategory, REJECT_REASONS, type RejectReason } from '@scooter/domain/documents';
import { type ReactNode, useRef } from 'react';
import { api } from '../../data/api';
import { Form, FormDialog } from '../../ui/form';
import { calendarDay } from '../../ui/format';
import { REJECT_LABELS } from './outcome';
import { readTypedDay } from './typed-day';

interface DecisionProps {
  id: string;
  name: string;
  onDecided: () => void;
}

function RejectDialog({ id, name, onDecided, onClose }: DecisionProps & { onClose: () => void }): ReactNode {
  const form = useForm({ initialValues: { reason: '' }, validate: { reason: isNotEmpty('Choose a reason') } });
  return (
    <FormDialog
      title={`Reject ${name}`}
      submitLabel="Reject"
      dangerous
      form={form}
      onSubmit={({ reason }) =>
        api('POST /api/v1/staff/reviews/:id/reject', { params: { id }, body: { reason: reason as RejectReason } })
      }
      done={`${name} is rejected`}
      onDone={onDecided}
      onClose={onClose}
    >
      <Radio.Group
        label="Reason"
        description="The rider reads it in their language, and can send new documents."
        {...form.getInputProps('reason')}
      >
        <Stack gap="sm" my="sm">
          {REJECT_REASONS.map((reason, i) => (
            <Radio key={reason} value={reason} label={REJECT_LABELS[reason]} data-autofocus={i === 0 || undefined} />
          ))}
        </Stack>
      </Radio.Group>
    </FormDialog>
  );
}

export function Decision(props: DecisionProps): ReactNode {
  const { id, name, onDecided } = props;
  const expiryField = useRef<HTMLInputElement>(null);
  const [rejecting, { open, close }] = useDisclosure(false);
  useHotkeys([
    ['A', () => expiryField.current?.focus()],
    ['X', open],
  ]);
  const form = useForm({
    initialValues: { licenceExpiry: '', licenceCategory: '' },
    validate: {
      licenceExpiry: (typed) => (readTypedDay(typed) ? null : 'Type a day, month and year'),
      licenceCategory: isNotEmpty('Choose one'),
    },
  });
  const expiry = readTypedDay(form.values.licenceExpiry);
  return (
    <>
      <Form
        form={form}
        submitLabel="Approve"
        onSubmit={({ licenceCategory }) =>
          api('POST /api/v1/staff/reviews/:id/approve', {
            params: { id },
            body: { licenceExpiry: expiry ?? '', licenceCategory: licenceCategory as LicenceCategory },
          })
        }
        done={`${name} is approved`}
        onDone={onDecided}
        otherActions={<Button onClick={open}>Reject…</Button>}
      >
        <Group gap="xs" align="flex-start" wrap="nowrap">
          <TextInput
            ref={expiryField}
            flex={3}
            label="Licence valid until"
            placeholder="DD/MM/YYYY"
            autoComplete="off"
            description={expiry && calendarDay(expiry, { dateStyle: 'long' })}
            {...form.getInputProps('licenceExpiry')}
            onKeyDown={({ key, currentTarget }) => key === 'Escape' && currentTarget.blur()}
          />
          <NativeSelect
            flex={2}
            label="Category"
            data={[{ value: '', label: 'Choose' }, ...LICENCE_CATEGORIES]}
            {...form.getInputProps('licenceCategory')}
            onKeyDown={(event) => {
              if (event.key !== 'Enter') return;
              event.preventDefault();
              event.currentTarget.form?.requestSubmit();
            }}
          />
        </Group>
      </Form>
      {rejecting && <RejectDialog {...props} onClose={close} />}
    </>
  );
}
