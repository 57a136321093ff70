import { TextInput, type TextInputProps } from '@mantine/core';
import type { CityId } from '@scooter/cities/city';
import type { ReactNode, Ref } from 'react';
import { cityName } from './format';

/** Its value is read with `fromClockField`. */
export function CityTimeField({
  cityId,
  label,
  ...field
}: TextInputProps & { cityId: CityId; label: string; ref?: Ref<HTMLInputElement> }): ReactNode {
  return (
    <TextInput
      type="datetime-local"
      step={1}
      max="9999-12-31T23:59:59"
      label={`${label} (${cityName(cityId)} time)`}
      {...field}
    />
  );
}
