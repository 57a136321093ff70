import { Checkbox, Group, TextInput } from '@mantine/core';
import { isNotEmpty, type UseFormReturnType, useForm } from '@mantine/form';
import type { StaffPromoCode } from '@scooter/api/endpoints/staff-promos';
import { FORM_LIMITS } from '@scooter/domain/form-limits';
import { normalisePromoCode, PROMO_CODE_PATTERN, PROMO_LIMITS } from '@scooter/domain/promo';
import type { ReactNode } from 'react';
import { api } from '../../data/api';
import { CountInput, MinutesInput, validateCount } from '../../ui/count-input';
import { FormDialog } from '../../ui/form';

type Values = Pick<StaffPromoCode, 'code' | 'validUntil' | 'newUsersOnly' | 'active' | 'revision'> & {
  bonusMinutes: string;
  maxUses: string;
};

const NEW_CODE: Values = {
  code: '',
  bonusMinutes: '10',
  validUntil: '',
  newUsersOnly: true,
  maxUses: '1000',
  active: true,
  revision: 0,
};

const validate = {
  code(typed: string) {
    const code = normalisePromoCode(typed);
    const { min, max } = FORM_LIMITS.promoCode;
    const fits = PROMO_CODE_PATTERN.test(code) && code.length >= min && code.length <= max;
    return fits ? null : `Type ${min} to ${max} letters from A to Z, digits or hyphens`;
  },
  bonusMinutes: validateCount(PROMO_LIMITS.bonusMinutes),
  validUntil: isNotEmpty('Choose the last day'),
  maxUses: validateCount(PROMO_LIMITS.maxUses),
};

function valuesOf({ code, bonusMinutes, validUntil, newUsersOnly, maxUses, active, revision }: StaffPromoCode): Values {
  return {
    code,
    bonusMinutes: String(bonusMinutes),
    validUntil,
    newUsersOnly,
    maxUses: String(maxUses),
    active,
    revision,
  };
}

const bodyOf = (values: Values) => ({
  ...values,
  bonusMinutes: Number(values.bonusMinutes),
  maxUses: Number(values.maxUses),
});

function TermFields({ form }: { form: UseFormReturnType<Values> }): ReactNode {
  return (
    <>
      <Group grow align="flex-start">
        <MinutesInput label="Free minutes" {...form.getInputProps('bonusMinutes')} />
        <CountInput label="Most uses" {...form.getInputProps('maxUses')} />
      </Group>
      <TextInput
        type="date"
        label="Last day"
        description="It works until midnight in the rider's city."
        max="9999-12-31"
        {...form.getInputProps('validUntil')}
      />
      <Checkbox
        label="New riders only"
        description="Those with no trip and no earlier code."
        {...form.getInputProps('newUsersOnly', { type: 'checkbox' })}
      />
    </>
  );
}

export function AddPromoDialog({ onClose }: { onClose: () => void }): ReactNode {
  const form = useForm({ initialValues: NEW_CODE, validate });
  return (
    <FormDialog
      title="Add a promo code"
      submitLabel="Add"
      form={form}
      onSubmit={(values) => api('POST /api/v1/staff/promo-codes', { body: bodyOf(values) })}
      done={({ code }) => `${code} is live`}
      onClose={onClose}
    >
      <TextInput
        label="Code"
        description="Case and spaces do not matter. Each rider can use it once."
        autoComplete="off"
        data-autofocus
        {...form.getInputProps('code')}
      />
      <TermFields form={form} />
    </FormDialog>
  );
}

export function EditPromoDialog({ promo, onClose }: { promo: StaffPromoCode; onClose: () => void }): ReactNode {
  const form = useForm({ initialValues: valuesOf(promo), validate });
  return (
    <FormDialog
      title={`Edit ${promo.code}`}
      submitLabel="Save"
      done="Saved"
      form={form}
      latest={valuesOf(promo)}
      onSubmit={(values) => api('PUT /api/v1/staff/promo-codes/:code', { params: promo, body: bodyOf(values) })}
      onClose={onClose}
    >
      <TermFields form={form} />
      <Checkbox
        label="Can be used"
        description="Untick to stop it now. Minutes already given stay."
        {...form.getInputProps('active', { type: 'checkbox' })}
      />
    </FormDialog>
  );
}
