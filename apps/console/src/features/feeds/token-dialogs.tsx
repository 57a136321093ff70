import { Text, TextInput } from '@mantine/core';
import { hasLength, useForm } from '@mantine/form';
import type { FeedToken } from '@scooter/api/endpoints/feeds';
import { FORM_LIMITS } from '@scooter/domain/form-limits';
import type { ReactNode } from 'react';
import { api } from '../../data/api';
import { useOneCity } from '../../data/city';
import { CityField } from '../../ui/city-field';
import { FormDialog } from '../../ui/form';
import { cityName } from '../../ui/format';
import { ReasonDialog } from '../../ui/reason-dialog';

export type IssuedToken = FeedToken & { secret: string };

interface Closable {
  onClose: () => void;
}

export function IssueDialog({ onClose, onIssued }: Closable & { onIssued: (token: IssuedToken) => void }): ReactNode {
  const form = useForm({
    initialValues: { cityId: useOneCity(), holder: '' },
    validate: { holder: hasLength(FORM_LIMITS.name, 'Say who will use it') },
  });
  return (
    <FormDialog
      title="Issue an MDS token"
      submitLabel="Issue"
      form={form}
      onSubmit={(body) => api('POST /api/v1/staff/feed-tokens', { body })}
      onDone={onIssued}
      onClose={onClose}
    >
      <Text>Its holder can read every moped, trip and route of one city, and nothing about riders.</Text>
      <CityField label="City" {...form.getInputProps('cityId')} />
      <TextInput
        label="Holder"
        description="The office or contractor."
        data-autofocus
        {...form.getInputProps('holder')}
      />
    </FormDialog>
  );
}

export function RevokeDialog({ token, onClose }: Closable & { token: FeedToken }): ReactNode {
  return (
    <ReasonDialog
      dangerous
      title="Revoke this token"
      submitLabel="Revoke"
      done="Token revoked"
      onConfirm={(reason) =>
        api('POST /api/v1/staff/feed-tokens/:id/revoke', { params: { id: token.id }, body: { reason } })
      }
      onClose={onClose}
    >
      {token.holder} can no longer read the data of {cityName(token.cityId)} with it. This cannot be undone.
    </ReasonDialog>
  );
}
