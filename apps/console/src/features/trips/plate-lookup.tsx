import { Modal, Stack, Text, TextInput } from '@mantine/core';
import { isNotEmpty, useForm } from '@mantine/form';
import type { Reply } from '@scooter/api/client';
import { Link } from '@tanstack/react-router';
import { type ReactNode, useState } from 'react';
import { api } from '../../data/api';
import { useOneCity } from '../../data/city';
import { CityField } from '../../ui/city-field';
import { CityTimeField } from '../../ui/city-time-field';
import { Facts } from '../../ui/facts';
import { Form } from '../../ui/form';
import { cityName, dateTime, fromClockField } from '../../ui/format';
import { Notice } from '../../ui/tag';
import { riderNameOf } from './trip-state';

type Found = Reply<'POST /api/v1/staff/plate-lookups'>;

function Holder({ found: { riding, trip } }: { found: Found }): ReactNode {
  if (!trip) return <Notice>Nobody had ridden a moped with this plate by then.</Notice>;
  const { id, riderId, riderEmail, cityId, startedAt, reservedAt, endedAt } = trip;
  return (
    <Stack gap="xs">
      <Notice tone={riding ? 'good' : 'warning'}>
        {riding
          ? 'It was in a ride at that time.'
          : 'Nobody was riding it. This rider was the last to park it; its history shows whether staff moved it since.'}
      </Notice>
      <Facts
        of={{
          Rider: <Link to={`/riders/${riderId}`}>{riderNameOf(trip)}</Link>,
          Email: riderEmail,
          City: cityName(cityId),
          From: <Link to={`/trips/${id}`}>{dateTime(startedAt ?? reservedAt, cityId)}</Link>,
          Until: endedAt ? dateTime(endedAt, cityId) : 'Still riding',
        }}
      />
    </Stack>
  );
}

export function PlateLookup({ onClose }: { onClose: () => void }): ReactNode {
  const [found, setFound] = useState<Found | null>(null);
  const form = useForm({
    initialValues: { plate: '', cityId: useOneCity(), at: '' },
    validate: { plate: isNotEmpty('Type the plate'), at: isNotEmpty('Give the date and time') },
    onValuesChange: () => setFound(null),
  });
  return (
    <Modal opened title="Who had this plate?" onClose={onClose}>
      <Form
        form={form}
        submitLabel="Look up"
        onSubmit={({ plate, at, cityId }) =>
          api('POST /api/v1/staff/plate-lookups', { body: { plate, at: fromClockField(at, cityId) } })
        }
        onDone={setFound}
      >
        <Text c="dimmed">Copy these from the fine. The look-up is kept in the audit log.</Text>
        <TextInput label="Plate" data-autofocus {...form.getInputProps('plate')} />
        <CityField label="Where" {...form.getInputProps('cityId')} />
        <CityTimeField label="When" cityId={form.values.cityId} step={60} {...form.getInputProps('at')} />
        {found && <Holder found={found} />}
      </Form>
    </Modal>
  );
}
