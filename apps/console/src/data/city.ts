import { CITIES, CITY_IDS, type CityId } from '@scooter/cities/city';
import { worksIn } from '@scooter/domain/staff';
import { useAddress } from './address';
import { useStaff } from './session';

export function useMyCities(): CityId[] {
  const staff = useStaff();
  return CITY_IDS.filter((id) => worksIn(staff, id));
}

/** The city in the picker. Undefined means all of the member's cities. */
export function useCityFilter(): CityId | undefined {
  const mine = useMyCities();
  const [{ city }] = useAddress();
  return mine.length === 1 ? mine[0] : mine.find((id) => id === city);
}

/** For the title of a page that follows the picker. */
export function useCityLabel(): string {
  const cityId = useCityFilter();
  const { cityIds } = useStaff();
  if (cityId) return CITIES[cityId].name;
  return cityIds ? 'All your cities' : 'All cities';
}

/** For pages that show one city at a time. */
export function useOneCity(): CityId {
  const [first = CITY_IDS[0]] = useMyCities();
  return useCityFilter() ?? first;
}
