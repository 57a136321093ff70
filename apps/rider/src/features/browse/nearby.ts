import type { Pin } from '@scooter/api/endpoints/fleet';
import { distanceM, type LatLng } from '@scooter/domain/geo';
import { api, refusalOf } from '../../data/api';
import { CITY_REACH_M } from '../map/whereabouts';

const LISTED_OFFLINE = 10;

export interface NearbyPin extends Pin {
  distanceM: number;
}

function nearestOf(pins: readonly Pin[], from: LatLng): NearbyPin[] {
  const measured = pins.map((pin) => ({ ...pin, distanceM: distanceM(from, pin) }));
  return measured.sort((a, b) => a.distanceM - b.distanceM).slice(0, LISTED_OFFLINE);
}

/** The mopeds with the shortest walk or, when the server cannot be reached, the closest that were last seen. */
export async function findNearby({ lat, lng }: LatLng, lastPins: readonly Pin[]): Promise<NearbyPin[]> {
  try {
    const found = await api('GET /api/v1/scooters/nearest-on-foot', { query: { lat, lng } });
    return found.filter((pin) => pin.distanceM < CITY_REACH_M);
  } catch (error) {
    if (refusalOf(error) || lastPins.length === 0) throw error;
    return nearestOf(lastPins, { lat, lng });
  }
}
