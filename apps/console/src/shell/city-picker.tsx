import { useLocation } from '@tanstack/react-router';
import { ChevronDown } from 'lucide-react';
import type { ReactNode } from 'react';
import { useAddress } from '../data/address';
import { useCityFilter, useMyCities } from '../data/city';
import { cityName } from '../ui/format';
import { AREAS, homeOf } from './areas';
import classes from './shell.module.css';

export function CityPicker(): ReactNode {
  const mine = useMyCities();
  const [, change] = useAddress();
  const { pathname } = useLocation();
  const offersAll = mine.length > 1 && !AREAS.some((area) => area.oneCity && pathname.startsWith(homeOf(area)));
  const value = useCityFilter() ?? (offersAll ? '' : mine[0]);
  return (
    <div className={classes.picker}>
      <select
        aria-label="City"
        value={value}
        onChange={(event) => change({ city: event.currentTarget.value || undefined })}
      >
        {offersAll && <option value="">All cities</option>}
        {mine.map((id) => (
          <option key={id} value={id}>
            {cityName(id)}
          </option>
        ))}
      </select>
      <ChevronDown size={16} />
    </div>
  );
}
