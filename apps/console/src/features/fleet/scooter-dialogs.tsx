import { NumberInput, SimpleGrid, Text, TextInput } from '@mantine/core';
import { isNotEmpty, useForm } from '@mantine/form';
import type { ScooterDetail } from '@scooter/api/endpoints/staff-fleet';
import { CITIES } from '@scooter/cities/city';
import { useNavigate } from '@tanstack/react-router';
import type { ReactNode } from 'react';
import { api } from '../../data/api';
import { useOneCity } from '../../data/city';
import { CityField } from '../../ui/city-field';
import { FormDialog } from '../../ui/form';

const plateRule = isNotEmpty('Type its plate');

export function AddScooterDialog({ onClose }: { onClose: () => void }): ReactNode {
  const navigate = useNavigate();
  const form = useForm({
    initialValues: { id: '', plate: '', cityId: useOneCity(), lat: '' as number | string, lng: '' as number | string },
    validate: { id: isNotEmpty('Type its id'), plate: plateRule },
  });
  const { centre } = CITIES[form.values.cityId];
  const degrees = { hideControls: true, allowedDecimalSeparators: ['.', ','], inputMode: 'text' as const };
  return (
    <FormDialog
      title="Add a moped"
      submitLabel="Add"
      done="Moped added"
      form={form}
      onSubmit={({ id, lat, lng, ...rest }) =>
        api('POST /api/v1/staff/scooters', {
          body: {
            ...rest,
            id: id.trim(),
            lat: lat === '' ? centre.lat : Number(lat),
            lng: lng === '' ? centre.lng : Number(lng),
          },
        })
      }
      onDone={() => navigate({ to: `/fleet/${form.values.id.trim()}` })}
      onClose={onClose}
    >
      <TextInput
        label="Id"
        description="What its telematics unit calls it. It cannot be changed."
        data-autofocus
        {...form.getInputProps('id')}
      />
      <TextInput label="Plate" {...form.getInputProps('plate')} />
      <CityField label="City" {...form.getInputProps('cityId')} />
      <SimpleGrid cols={2}>
        <NumberInput label="Latitude" placeholder={String(centre.lat)} {...degrees} {...form.getInputProps('lat')} />
        <NumberInput label="Longitude" placeholder={String(centre.lng)} {...degrees} {...form.getInputProps('lng')} />
      </SimpleGrid>
      <Text c="dimmed">The position is optional. Riders see the moped once it reports its own.</Text>
    </FormDialog>
  );
}

export function EditScooterDialog({
  scooter: { id, plate, cityId, revision },
  onClose,
}: {
  scooter: ScooterDetail;
  onClose: () => void;
}): ReactNode {
  const latest = { plate, cityId, revision };
  const form = useForm({ initialValues: latest, validate: { plate: plateRule } });
  return (
    <FormDialog
      title={`Edit ${id}`}
      submitLabel="Save"
      done="Saved"
      form={form}
      latest={latest}
      onSubmit={(body) => api('PUT /api/v1/staff/scooters/:id', { params: { id }, body })}
      onClose={onClose}
    >
      <TextInput
        label="Plate"
        description="Past trips keep the plate that it had then."
        data-autofocus
        {...form.getInputProps('plate')}
      />
      <CityField label="City" {...form.getInputProps('cityId')} />
    </FormDialog>
  );
}
