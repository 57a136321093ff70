import { type CityId, timeZoneOf } from '@scooter/cities/city';
import type { Day } from '@scooter/domain/time';
import { type AnyColumn, and, ilike, or, type SQL, sql } from 'drizzle-orm';

export function escapeLike(text: string): string {
  return text.replace(/[\\%_]/g, '\\$&');
}

/** Rows in which any of the columns contains the typed text, in either case. */
export function containing(text: string | undefined, ...columns: AnyColumn[]): SQL | undefined {
  return text === undefined ? undefined : or(...columns.map((column) => ilike(column, `%${escapeLike(text)}%`)));
}

/** Rows from the start of `from` to the end of `to`, in the city's time zone. */
export function withinDays(
  column: AnyColumn,
  { from, to, cityId }: { from?: Day; to?: Day; cityId?: CityId },
): SQL | undefined {
  const zone = timeZoneOf(cityId);
  return and(
    from === undefined ? undefined : sql`${column} >= (${from}::date::timestamp at time zone ${zone})`,
    to === undefined ? undefined : sql`${column} < ((${to}::date + 1)::timestamp at time zone ${zone})`,
  );
}
