import { CITY_IDS, type CityId } from '@scooter/cities/city';
import type { ReactNode } from 'react';
import { useAddress } from '../data/address';
import { useCityFilter, useMyCities } from '../data/city';
import { CityField } from '../ui/city-field';

/** A map shows one city. With "All cities" in the picker, it gets a choice of its own. */
export function useMapCity(): { cityId: CityId; chooser: ReactNode } {
  const picked = useCityFilter();
  const mine = useMyCities();
  const [{ map }, change] = useAddress();
  const cityId = picked ?? mine.find((id) => id === map) ?? mine[0] ?? CITY_IDS[0];
  const chooser = !picked && (
    <CityField
      aria-label="City on the map"
      value={cityId}
      onChange={(event) => change({ map: event.currentTarget.value })}
    />
  );
  return { cityId, chooser };
}
