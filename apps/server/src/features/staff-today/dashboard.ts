import type { Dashboard } from '@scooter/api/endpoints/staff-today';
import { CITIES, type CityId, timeZoneOf } from '@scooter/cities/city';
import { groupBy } from '@scooter/domain/group-by';
import { isOffered } from '@scooter/domain/scooter';
import { DAY_MS, type Day, dayAt, type Instant } from '@scooter/domain/time';
import type { Context } from '../../context';
import { startOfHour, sumTrips, takingsByHour, total } from './hourly-takings';

const DAYS_SHOWN = 28;
const WEEK_MS = 7 * DAY_MS;

const hourFormats = new Map(
  Object.values(CITIES).map(({ timeZone }) => [
    timeZone,
    new Intl.DateTimeFormat('en', { timeZone, hour: 'numeric', hourCycle: 'h23' }),
  ]),
);
const hourAt = (at: Instant, timeZone: string): number => Number(hourFormats.get(timeZone)?.format(at));
const daysBefore = (day: Day, count: number): Day => dayAt(Date.parse(day) - count * DAY_MS, 'UTC');

async function countScooters(
  ctx: Context,
  cityIds: readonly CityId[],
  now: Instant,
): Promise<Pick<Dashboard['cities'][number], 'cityId' | 'scooters' | 'offered'>[]> {
  const counts = new Map(
    cityIds.map((cityId) => [
      cityId,
      { cityId, offered: 0, scooters: { available: 0, reserved: 0, in_ride: 0, maintenance: 0, retired: 0 } },
    ]),
  );
  for await (const slice of ctx.fleet.slices()) {
    for (const scooter of slice) {
      const city = counts.get(scooter.cityId);
      if (!city) continue;
      city.scooters[scooter.state]++;
      if (isOffered(scooter, now)) city.offered++;
    }
  }
  return [...counts.values()];
}

/** Days and hours are those of the city when there is one, so that the parts of the page add up. */
export async function dashboardOf(ctx: Context, cityIds: readonly CityId[]): Promise<Dashboard> {
  const now = ctx.clock.now();
  const timeZone = timeZoneOf(cityIds[0]);
  const today = dayAt(now, timeZone);
  const weekAgo = now - WEEK_MS;

  const hours = (await takingsByHour(ctx.db, now)).filter(({ cityId }) => cityIds.includes(cityId));
  const dayOfHour = new Map([...new Set(hours.map(({ hour }) => hour))].map((hour) => [hour, dayAt(hour, timeZone)]));
  const byDay = groupBy(hours, ({ hour }) => dayOfHour.get(hour));
  const on = (day: Day): typeof hours => byDay.get(day) ?? [];
  const ofToday = on(today);
  const ofWeekAgo = on(dayAt(weekAgo, timeZone));
  const ofWeekAgoSoFar = [
    ...ofWeekAgo.filter(({ hour }) => hour < startOfHour(weekAgo)),
    ...(await sumTrips(ctx.db, startOfHour(weekAgo), weekAgo + 1)),
  ];
  const ridesByHour = (rows: typeof hours): number[] => {
    const rides = Array<number>(24).fill(0);
    for (const row of rows) {
      const hour = hourAt(row.hour, timeZone);
      rides[hour] = (rides[hour] ?? 0) + row.rides;
    }
    return rides;
  };
  const ridesToday = ridesByHour(ofToday).slice(0, hourAt(now, timeZone) + 1);

  return {
    cities: (await countScooters(ctx, cityIds, now)).map((city) => ({
      ...city,
      today: total(ofToday.filter(({ cityId }) => cityId === city.cityId)),
      weekAgo: total(ofWeekAgoSoFar.filter(({ cityId }) => cityId === city.cityId)),
    })),
    hours: ridesByHour(ofWeekAgo).map((rides, hour) => ({ hour, today: ridesToday[hour] ?? null, weekAgo: rides })),
    days: Array.from({ length: DAYS_SHOWN }, (_, i) => daysBefore(today, DAYS_SHOWN - 1 - i)).map((day) => ({
      day,
      ...total(on(day)),
    })),
  };
}
