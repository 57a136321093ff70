import { MAX_PINS_IN_VIEW, type Pin } from '@scooter/api/endpoints/fleet';
import { type Bounds, type LatLng, METRES_PER_DEGREE, metresPerDegreeOfLongitude } from '@scooter/domain/geo';
import { isOffered, rangeKm, SILENT_AFTER_MS } from '@scooter/domain/scooter';
import type { Instant } from '@scooter/domain/time';
import type { SerialisedJson } from '../../feature';
import type { Cell, Grid } from './grid';
import type { LiveScooter } from './live-fleet';
import type { Scooter } from './tables';

/** A cell's pins, already serialised: each is followed by a comma, and slot `i` ends where `i + 1` starts. */
export interface CellPins {
  json: string;
  starts: number[];
}

export interface Neighbour {
  item: LiveScooter;
  distanceM: number;
}

type FleetGrid = Grid<LiveScooter, CellPins>;
type FleetCell = Cell<LiveScooter, CellPins>;

/** Neighbouring slots that hold nothing outside the box, since most of a cell is usually in or out together. */
interface Run {
  cell: FleetCell;
  first: number;
  end: number;
}

/** Until when it stays on offer with no further news. */
export function offeredUntil(scooter: Scooter): Instant {
  const { lastSeen } = scooter;
  return lastSeen !== null && isOffered(scooter, lastSeen) ? lastSeen + SILENT_AFTER_MS : -Infinity;
}

export function pinOf({ pinId, lat, lng, batteryPct }: Scooter): Pin {
  return { id: pinId, lat, lng, batteryPct, rangeKm: rangeKm(batteryPct) };
}

function pinJsonOf(scooter: LiveScooter): string {
  scooter.pinJson ??= JSON.stringify(pinOf(scooter));
  return scooter.pinJson;
}

const isShown = ({ positions }: FleetCell, slot: number): boolean => !Number.isNaN(positions[2 * slot]);

function textOf({ cell, first, end }: Run): string {
  if (!cell.summary) {
    const pins = cell.items.map((scooter, slot) => (isShown(cell, slot) ? `${pinJsonOf(scooter)},` : ''));
    const starts = [0];
    for (const [slot, pin] of pins.entries()) starts.push((starts[slot] as number) + pin.length);
    cell.summary = { json: pins.join(''), starts };
  }
  return cell.summary.json.slice(cell.summary.starts[first], cell.summary.starts[end]);
}

function evenSample(runs: Run[], count: number): string[] {
  const sample: string[] = [];
  let passed = 0;
  for (const { cell, first, end } of runs) {
    for (let slot = first; slot < end; slot++) {
      if (isShown(cell, slot) && passed++ * MAX_PINS_IN_VIEW >= sample.length * count) {
        sample.push(pinJsonOf(cell.items[slot] as LiveScooter));
      }
    }
  }
  return sample;
}

const asArray = (pins: string): SerialisedJson => `[${pins}]` as SerialisedJson;

export function pinsWithin(grid: FleetGrid, bounds: Bounds, now: Instant): SerialisedJson {
  const { south, west, north, east } = bounds;
  const runs: Run[] = [];
  let count = 0;
  grid.visitBox(bounds, (cell) => {
    const positions = grid.positionsIn(cell, now);
    const size = positions.length / 2;
    let first = 0;
    for (let slot = 0; slot < size; slot++) {
      const lat = positions[2 * slot] as number;
      const lng = positions[2 * slot + 1] as number;
      if (lat < south || lat > north || lng < west || lng > east) {
        if (slot > first) runs.push({ cell, first, end: slot });
        first = slot + 1;
      } else if (!Number.isNaN(lat)) count++;
    }
    if (size > first) runs.push({ cell, first, end: size });
  });
  return asArray(count > MAX_PINS_IN_VIEW ? evenSample(runs, count).join(',') : runs.map(textOf).join('').slice(0, -1));
}

/** Nearest first. */
export function nearestOffers(grid: FleetGrid, from: LatLng, count: number, now: Instant): Neighbour[] {
  const eastScale = metresPerDegreeOfLongitude(from.lat);
  const best: Neighbour[] = [];
  let reachM = Infinity;
  function search(cell: FleetCell): void {
    const positions = grid.positionsIn(cell, now);
    for (let slot = 0; slot < positions.length / 2; slot++) {
      const northM = ((positions[2 * slot] as number) - from.lat) * METRES_PER_DEGREE;
      const eastM = ((positions[2 * slot + 1] as number) - from.lng) * eastScale;
      const distanceM = Math.sqrt(northM * northM + eastM * eastM);
      if (Number.isNaN(distanceM) || distanceM >= reachM) continue;
      let at = Math.min(best.length, count - 1);
      for (; at > 0 && (best[at - 1] as Neighbour).distanceM > distanceM; at--) best[at] = best[at - 1] as Neighbour;
      best[at] = { item: cell.items[slot] as LiveScooter, distanceM };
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
