import { Checkbox, Text } from '@mantine/core';
import { useForm } from '@mantine/form';
import type { PackWithUse } from '@scooter/api/endpoints/staff-pricing';
import { PRICING_LIMITS } from '@scooter/domain/pricing-limits';
import { type ReactNode, useState } from 'react';
import { api } from '../../data/api';
import { MinutesInput, validateCount } from '../../ui/count-input';
import { centsOf, EurosInput, eurosText, validateEuros } from '../../ui/euros-input';
import { FormDialog } from '../../ui/form';
import { money } from '../../ui/format';

const validatePrice = validateEuros(PRICING_LIMITS.packPriceCents);

function MinutePrice({ minutes, price }: { minutes: number; price: string }): ReactNode {
  const cents = centsOf(price);
  return (
    <Text c="dimmed">Sold in every city{cents && minutes > 0 ? `, at ${money(cents / minutes)} a minute` : ''}.</Text>
  );
}

export function AddPackDialog({ onClose }: { onClose: () => void }): ReactNode {
  const [id] = useState(() => crypto.randomUUID());
  const form = useForm({
    initialValues: { minutes: '', price: '' },
    validate: { minutes: validateCount(PRICING_LIMITS.packMinutes), price: validatePrice },
  });
  return (
    <FormDialog
      title="Add a pack"
      submitLabel="Put on sale"
      done="The pack is on sale"
      form={form}
      onSubmit={({ minutes, price }) =>
        api('POST /api/v1/staff/packs', { body: { id, minutes: Number(minutes), priceCents: centsOf(price) ?? 0 } })
      }
      onClose={onClose}
    >
      <MinutesInput
        label="Minutes"
        description="These cannot be changed later."
        data-autofocus
        {...form.getInputProps('minutes')}
      />
      <EurosInput label="Price" description="With VAT." {...form.getInputProps('price')} />
      <MinutePrice minutes={Number(form.values.minutes)} price={form.values.price} />
    </FormDialog>
  );
}

const valuesOf = ({ priceCents, active, revision }: PackWithUse) => ({
  price: eurosText(priceCents),
  availability: active,
  revision,
});

export function EditPackDialog({ pack, onClose }: { pack: PackWithUse; onClose: () => void }): ReactNode {
  const form = useForm({ initialValues: valuesOf(pack), validate: { price: validatePrice } });
  return (
    <FormDialog
      title={`Pack of ${pack.minutes} minutes`}
      submitLabel="Save"
      done="Saved"
      form={form}
      latest={valuesOf(pack)}
      onSubmit={({ price, availability, revision }) =>
        api('PUT /api/v1/staff/packs/:id', {
          params: { id: pack.id },
          body: { priceCents: centsOf(price) ?? 0, active: availability, revision },
        })
      }
      onClose={onClose}
    >
      <EurosInput label="Price" description="With VAT." data-autofocus {...form.getInputProps('price')} />
      <Checkbox
        label="On sale"
        description="Riders keep the minutes that they have bought."
        {...form.getInputProps('availability', { type: 'checkbox' })}
      />
      <MinutePrice minutes={pack.minutes} price={form.values.price} />
    </FormDialog>
  );
}
