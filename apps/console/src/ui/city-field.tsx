import { NativeSelect, type NativeSelectProps } from '@mantine/core';
import type { ReactNode } from 'react';
import { useMyCities } from '../data/city';
import { cityName } from './format';

/** Offers the cities that the member works in. */
export function CityField(props: NativeSelectProps): ReactNode {
  return <NativeSelect data={useMyCities().map((value) => ({ value, label: cityName(value) }))} {...props} />;
}
