import type { LatLng } from '@scooter/domain/geo';

export const CITY_IDS = ['madrid', 'barcelona', 'valencia', 'lisbon', 'rome', 'milan'] as const;
export type CityId = (typeof CITY_IDS)[number];

export interface CityFacts {
  name: string;
  country: 'ES' | 'PT' | 'IT';
  timeZone: string;
  centre: LatLng;
}

export const CITIES: Record<CityId, CityFacts> = {
  madrid: { name: 'Madrid', country: 'ES', timeZone: 'Europe/Madrid', centre: { lat: 40.4168, lng: -3.7038 } },
  barcelona: { name: 'Barcelona', country: 'ES', timeZone: 'Europe/Madrid', centre: { lat: 41.3874, lng: 2.1686 } },
  valencia: { name: 'Valencia', country: 'ES', timeZone: 'Europe/Madrid', centre: { lat: 39.4699, lng: -0.3763 } },
  lisbon: { name: 'Lisbon', country: 'PT', timeZone: 'Europe/Lisbon', centre: { lat: 38.7223, lng: -9.1393 } },
  rome: { name: 'Rome', country: 'IT', timeZone: 'Europe/Rome', centre: { lat: 41.9028, lng: 12.4964 } },
  milan: { name: 'Milan', country: 'IT', timeZone: 'Europe/Rome', centre: { lat: 45.4642, lng: 9.19 } },
};

/** With no city chosen, days are those of the first city, which most of the others share. */
export function timeZoneOf(cityId?: CityId | null): string {
  return CITIES[cityId ?? CITY_IDS[0]].timeZone;
}
