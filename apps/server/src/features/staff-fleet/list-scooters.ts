import { type FleetFilters, MAX_DOTS } from '@scooter/api/endpoints/staff-fleet';
import { plateKey } from '@scooter/domain/plate';
import { rangeKm, type ScooterState } from '@scooter/domain/scooter';
import { type Concern, concernOf } from '@scooter/domain/scooter-concerns';
import type { Staff } from '@scooter/domain/staff';
import type { Instant } from '@scooter/domain/time';
import type { Context } from '../../context';
import type { Page, PageQuery } from '../../db/paging';
import type { LiveScooter } from '../fleet/live-fleet';
import type { Scooter } from '../fleet/tables';
import { citiesInScope } from '../staff/city-scope';
import { type CsvColumns, csvTime } from '../staff/csv-export';

export type ScooterView = Scooter & { rangeKm: number; concern: Concern | null };
type Dot = [id: string, lat: number, lng: number, mark: ScooterState | Concern];

export const SCOOTER_COLUMNS: CsvColumns<ScooterView> = {
  id: (scooter) => scooter.id,
  plate: (scooter) => scooter.plate,
  cityId: (scooter) => scooter.cityId,
  lat: (scooter) => scooter.lat,
  lng: (scooter) => scooter.lng,
  state: (scooter) => scooter.state,
  concern: (scooter) => scooter.concern,
  batteryPct: (scooter) => scooter.batteryPct,
  helmets: (scooter) => scooter.helmets,
  locked: (scooter) => scooter.locked,
  lastSeen: (scooter) => csvTime(scooter.lastSeen),
};

export function scooterView(scooter: Scooter, now: Instant): ScooterView {
  return { ...scooter, rangeKm: rangeKm(scooter.batteryPct), concern: concernOf(scooter, now) };
}

function matcherFor(
  staff: Staff,
  { cityId, q, state, concern }: FleetFilters,
  now: Instant,
): (scooter: LiveScooter) => boolean {
  const cities = citiesInScope(staff, cityId);
  const inPlate = new RegExp([...plateKey(q ?? '')].map((sign) => (/\w/.test(sign) ? sign : '\\0')).join('[ .-]*'));
  const inId = q?.toLowerCase();
  return (scooter) =>
    cities.includes(scooter.cityId) &&
    (state ? scooter.state === state : inId !== undefined || scooter.state !== 'retired') &&
    (!concern || concernOf(scooter, now) === concern) &&
    (inId === undefined || inPlate.test(scooter.plate) || scooter.id.toLowerCase().includes(inId));
}

const byPlate = (a: Scooter, b: Scooter): number => (a.plate < b.plate ? -1 : 1);

/** From memory, which has the newest statuses. It keeps only the best candidates, so a large fleet is never sorted. */
export async function listScooters(
  ctx: Context,
  staff: Staff,
  query: FleetFilters & PageQuery,
): Promise<Page<ScooterView>> {
  const { after = '', limit } = query;
  const now = ctx.clock.now();
  const matches = matcherFor(staff, query, now);
  let kept: Scooter[] = [];
  let lastKept = '\uffff';
  for await (const slice of ctx.fleet.slices()) {
    for (const scooter of slice) {
      if (scooter.plate <= after || scooter.plate > lastKept || !matches(scooter)) continue;
      if (kept.push(scooter) <= 2 * limit) continue;
      kept = kept.sort(byPlate).slice(0, limit + 1);
      lastKept = kept.at(-1)?.plate ?? lastKept;
    }
  }
  const items = kept
    .sort(byPlate)
    .slice(0, limit)
    .map((scooter) => scooterView(scooter, now));
  return { items, next: kept.length > limit ? (items.at(-1)?.plate ?? null) : null };
}

const toMetre = (degrees: number): number => Math.round(degrees * 1e5) / 1e5;

export async function mapScooters(
  ctx: Context,
  staff: Staff,
  filters: FleetFilters,
): Promise<{ total: number; dots: Dot[] }> {
  const now = ctx.clock.now();
  const matches = matcherFor(staff, filters, now);
  const found: Scooter[] = [];
  for await (const slice of ctx.fleet.slices()) found.push(...slice.filter(matches));
  const stride = Math.ceil(found.length / MAX_DOTS);
  const dots = found
    .filter((_, i) => i % stride === 0)
    .map(
      (scooter): Dot => [
        scooter.id,
        toMetre(scooter.lat),
        toMetre(scooter.lng),
        concernOf(scooter, now) ?? scooter.state,
      ],
    );
  return { total: found.length, dots };
}
