import { Text } from '@mantine/core';
import { useForm } from '@mantine/form';
import type { CityPricing } from '@scooter/api/endpoints/staff-pricing';
import { PRICING_LIMITS } from '@scooter/domain/pricing-limits';
import type { ReactNode } from 'react';
import { api } from '../../data/api';
import { MinutesInput, validateCount } from '../../ui/count-input';
import { centsOf, EurosInput, eurosText, validateEuros } from '../../ui/euros-input';
import { FormDialog } from '../../ui/form';
import { cityName, money } from '../../ui/format';

const EXAMPLE_MINUTES = 15;

const valuesOf = (city: CityPricing) => ({
  ridingPrice: eurosText(city.pricePerMinuteCents),
  pausePrice: city.pausePricePerMinuteCents === null ? '' : eurosText(city.pausePricePerMinuteCents),
  holdTime: String(city.reserveFreeMin),
  revision: city.revision,
});

const validate = {
  ridingPrice: validateEuros(PRICING_LIMITS.pricePerMinuteCents),
  pausePrice: (typed: string) => (typed.trim() ? validateEuros(PRICING_LIMITS.pausePricePerMinuteCents)(typed) : null),
  holdTime: validateCount(PRICING_LIMITS.reserveFreeMin),
};

export function PricesDialog({ city, onClose }: { city: CityPricing; onClose: () => void }): ReactNode {
  const form = useForm({ initialValues: valuesOf(city), validate });
  const ridingCents = centsOf(form.values.ridingPrice);
  return (
    <FormDialog
      title={`Prices in ${cityName(city.cityId)}`}
      submitLabel="Save"
      done="Saved. New reservations use these prices."
      form={form}
      latest={valuesOf(city)}
      onSubmit={({ ridingPrice, pausePrice, holdTime, revision }) =>
        api('PUT /api/v1/staff/prices/:id', {
          params: { id: city.cityId },
          body: {
            pricePerMinuteCents: centsOf(ridingPrice) ?? 0,
            pausePricePerMinuteCents: centsOf(pausePrice),
            reserveFreeMin: Number(holdTime),
            revision,
          },
        })
      }
      onClose={onClose}
    >
      <EurosInput
        label="Riding, a minute"
        description="With VAT."
        data-autofocus
        {...form.getInputProps('ridingPrice')}
      />
      <EurosInput
        label="Paused, a minute"
        description="Leave it empty to charge the riding price."
        {...form.getInputProps('pausePrice')}
      />
      <MinutesInput label="Free hold" description="How long a reservation lasts." {...form.getInputProps('holdTime')} />
      <Text c="dimmed">
        {ridingCents ? `A ride of ${EXAMPLE_MINUTES} minutes costs ${money(ridingCents * EXAMPLE_MINUTES)}. ` : ''}
        Mopeds already reserved keep their price.
      </Text>
    </FormDialog>
  );
}
