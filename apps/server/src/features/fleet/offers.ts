import { MAX_PINS_IN_VIEW, type Pin } from '@scooter/api/endpoints/fleet';
import { type Bounds, type LatLng, METRES_PER_DEGREE, metresPerDegreeOfLongitude } from '@scooter/domain/geo';
import { isOffered, rangeKm, SILENT_AFTER_MS } from '@scooter/domain/scooter';
import type { Instant } from '@scooter/domain/time';
import type { SerialisedJson } from '../../feature';
import type { Cell, Grid } from './grid';
import type { LiveScooter } from './live-fleet';
import type { Scooter } from './tables';

/**
 * The mopeds on offer in one cell, laid out side by side. Reading them from the mopeds themselves
 * would cost a request hundreds of cache misses.
 */
export interface Offers {
  /** When the first of them may have fallen silent. */
  validUntil: Instant;
  scooters: LiveScooter[];
  /** Latitude, then longitude, of each. */
  positions: number[];
  /** Made when a map first shows the cell: each pin, followed by a comma. Pin `i` ends where `i + 1` starts. */
  pins: { json: string; starts: number[] } | null;
}

export interface Neighbour {
  item: LiveScooter;
  distanceM: number;
}

type FleetGrid = Grid<LiveScooter, Offers>;

export function pinOf({ pinId, lat, lng, batteryPct }: Scooter): Pin {
  return { id: pinId, lat, lng, batteryPct, rangeKm: rangeKm(batteryPct) };
}

function pinJsonOf(scooter: LiveScooter): string {
  scooter.pinJson ??= JSON.stringify(pinOf(scooter));
  return scooter.pinJson;
}

function offersIn(cell: Cell<LiveScooter, Offers>, now: Instant): Offers {
  cell.summary ??= { validUntil: Infinity, scooters: [], positions: [], pins: null };
  const offers = cell.summary;
  if (!cell.changed && now <= offers.validUntil) return offers;

  // In place: on a very large fleet, new arrays would be half of all the garbage that outlives a request.
  const { scooters, positions } = offers;
  let [size, firstSeen] = [0, Infinity];
  for (const scooter of cell.items) {
    if (!isOffered(scooter, now)) continue;
    positions[2 * size] = scooter.lat;
    positions[2 * size + 1] = scooter.lng;
    scooters[size++] = scooter;
    firstSeen = Math.min(firstSeen, scooter.lastSeen ?? now);
  }
  scooters.length = size;
  positions.length = 2 * size;
  offers.validUntil = firstSeen + SILENT_AFTER_MS;
  offers.pins = null;
  cell.changed = false;
  return offers;
}

function pinsText(offers: Offers, first: number, end: number): string {
  if (!offers.pins) {
    const pins = offers.scooters.map(pinJsonOf);
    const starts = [0];
    for (const [i, pin] of pins.entries()) starts.push((starts[i] as number) + pin.length + 1);
    offers.pins = { json: [...pins, ''].join(','), starts };
  }
  return offers.pins.json.slice(offers.pins.starts[first], offers.pins.starts[end]);
}

const asArray = (pins: string): SerialisedJson => `[${pins}]` as SerialisedJson;

export function pinsWithin(grid: FleetGrid, bounds: Bounds, now: Instant): SerialisedJson {
  const { south, west, north, east } = bounds;
  // Runs of neighbouring pins, since most of a cell is usually in or out together.
  const runs: { offers: Offers; first: number; end: number }[] = [];
  let count = 0;
  grid.visitBox(bounds, (cell, wholly) => {
    const offers = offersIn(cell, now);
    const size = offers.scooters.length;
    let first = 0;
    for (let i = wholly ? size : 0; i <= size; i++) {
      if (i < size) {
        const lat = offers.positions[2 * i] as number;
        const lng = offers.positions[2 * i + 1] as number;
        if (lat >= south && lat <= north && lng >= west && lng <= east) continue;
      }
      if (i > first) runs.push({ offers, first, end: i });
      count += i - first;
      first = i + 1;
    }
  });
  if (count <= MAX_PINS_IN_VIEW)
    return asArray(
      runs
        .map(({ offers, first, end }) => pinsText(offers, first, end))
        .join('')
        .slice(0, -1),
    );

  const sample: string[] = [];
  let passed = 0;
  for (const { offers, first, end } of runs) {
    const nextWanted = (): number => first + Math.floor((sample.length * count) / MAX_PINS_IN_VIEW) - passed;
    for (let i = nextWanted(); i < end; i = nextWanted()) sample.push(pinJsonOf(offers.scooters[i] as LiveScooter));
    passed += end - first;
  }
  return asArray(sample.join(','));
}

/** Nearest first. */
export function nearestOffers(grid: FleetGrid, from: LatLng, count: number, now: Instant): Neighbour[] {
  const eastScale = metresPerDegreeOfLongitude(from.lat);
  const best: Neighbour[] = [];
  let reachM = Infinity;
  function search(cell: Cell<LiveScooter, Offers>): void {
    const { scooters, positions } = offersIn(cell, now);
    for (let index = 0; index < scooters.length; index++) {
      const northM = ((positions[2 * index] as number) - from.lat) * METRES_PER_DEGREE;
      const eastM = ((positions[2 * index + 1] as number) - from.lng) * eastScale;
      const distanceM = Math.sqrt(northM * northM + eastM * eastM);
      if (distanceM >= reachM) continue;
      let at = Math.min(best.length, count - 1);
      for (; at > 0 && (best[at - 1] as Neighbour).distanceM > distanceM; at--) best[at] = best[at - 1] as Neighbour;
      best[at] = { item: scooters[index] as LiveScooter, distanceM };
      if (best.length === count) reachM = (best[count - 1] as Neighbour).distanceM;
    }
  }
  grid.visitOutwards(from, () => reachM, search);
  return best;
}

export function neighboursJson(found: Neighbour[]): SerialisedJson {
  const pins = found.map(
    ({ item, distanceM }) => `${pinJsonOf(item).slice(0, -1)},"distanceM":${Math.round(distanceM)}}`,
  );
  return asArray(pins.join(','));
}
