import { TZDate } from '@date-fns/tz';
import { CITIES, type CityId, timeZoneOf } from '@scooter/cities/city';
import { DAY_MS, type Day, HOUR_MS, type Instant, MINUTE_MS, SECOND_MS } from '@scooter/domain/time';

/** Day before month, a 24-hour clock and the euro sign first. */
const LOCALE = 'en-IE';

type Time = string | Instant;
type City = CityId | null | undefined;

const euros = new Intl.NumberFormat(LOCALE, { style: 'currency', currency: 'EUR' });
const wholeEuros = new Intl.NumberFormat(LOCALE, { style: 'currency', currency: 'EUR', maximumFractionDigits: 0 });
const numbers = new Intl.NumberFormat(LOCALE, { maximumFractionDigits: 1 });

export const money = (cents: number): string => euros.format(cents / 100);
export const roundMoney = (cents: number): string => wholeEuros.format(cents / 100);
export const number = (value: number): string => numbers.format(value);
export const cityName = (id: CityId): string => CITIES[id].name;

export function counted(count: number, one: string, many = `${one}s`): string {
  return `${number(count)} ${count === 1 ? one : many}`;
}

function inCityTime(options: Intl.DateTimeFormatOptions): (at: Time, cityId?: City) => string {
  const formats = new Map<string, Intl.DateTimeFormat>();
  return (at, cityId) => {
    const timeZone = timeZoneOf(cityId);
    const format = formats.get(timeZone) ?? new Intl.DateTimeFormat(LOCALE, { ...options, timeZone });
    formats.set(timeZone, format);
    return format.format(new Date(at));
  };
}

export const date = inCityTime({ dateStyle: 'medium' });
export const dateTime = inCityTime({ dateStyle: 'medium', timeStyle: 'short' });
export const timeOfDay = inCityTime({ timeStyle: 'medium' });

/** A calendar day belongs to no time zone. */
export function calendarDay(day: Day, options: Intl.DateTimeFormatOptions = { dateStyle: 'medium' }): string {
  return new Date(day).toLocaleDateString(LOCALE, { ...options, timeZone: 'UTC' });
}

export function duration(ms: number): string {
  if (ms < MINUTE_MS) return `${Math.max(0, Math.floor(ms / SECOND_MS))} s`;
  if (ms < HOUR_MS) return `${Math.floor(ms / MINUTE_MS)} min`;
  if (ms < DAY_MS) return `${Math.floor(ms / HOUR_MS)} h ${Math.floor((ms % HOUR_MS) / MINUTE_MS)} min`;
  return counted(Math.floor(ms / DAY_MS), 'day');
}

/** To the second, since a ride is billed for each minute that it starts. */
export function exactDuration(ms: number): string {
  const seconds = Math.ceil(ms / SECOND_MS);
  return seconds < 60 ? `${Math.max(0, seconds)} s` : `${Math.floor(seconds / 60)} min ${seconds % 60} s`;
}

export function ago(at: Time, now: Instant): string {
  const ms = now - new Date(at).getTime();
  return ms < MINUTE_MS ? 'Just now' : `${duration(ms)} ago`;
}

export function distance(metres: number): string {
  return metres < 1000 ? `${Math.round(metres)} m` : `${number(metres / 1000)} km`;
}

/** `in_ride` becomes "In ride". */
export function sentence(code: string): string {
  return code.charAt(0).toUpperCase() + code.slice(1).replace(/[_.]/g, ' ');
}

/** `pricePerMinuteCents` becomes "price per minute". */
export function fieldName(field: string): string {
  return field
    .replace(/Cents$|Id$/, '')
    .replace(/yIds$/, 'ies')
    .replace(/[A-Z]/g, (capital) => ` ${capital.toLowerCase()}`);
}

/** The value of a `datetime-local` field that shows the city's clock, wherever the browser is. */
export function toClockField(at: Time, cityId: CityId): string {
  return new TZDate(new Date(at), timeZoneOf(cityId)).toISOString().slice(0, 19);
}

export function fromClockField(value: string, cityId: CityId): string {
  const [year = 0, month = 1, day = 1, hour = 0, minute = 0, second = 0] = value.split(/\D/).map(Number);
  return new Date(+new TZDate(year, month - 1, day, hour, minute, second, timeZoneOf(cityId))).toISOString();
}
