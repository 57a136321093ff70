import { ATTENTION_KINDS, type AttentionKind } from '@scooter/api/endpoints/staff-today';
import type { TripView } from '@scooter/api/endpoints/staff-trips';
import type { CityId } from '@scooter/cities/city';
import type { TaskCause } from '@scooter/domain/field/tasks';
import { concernOf } from '@scooter/domain/scooter-concerns';
import { hasRole, type Staff, type StaffRole } from '@scooter/domain/staff';
import type { Instant } from '@scooter/domain/time';
import { and, count, eq, isNull, min } from 'drizzle-orm';
import type { Context } from '../../context';
import { riders } from '../accounts/tables';
import { fieldTasks } from '../field/tables';
import { scooters } from '../fleet/tables';
import { rentals } from '../rentals/tables';
import { freeRideFlags } from '../reports/free-rides';
import { citiesInScope } from '../staff/city-scope';
import { tripsIn } from '../staff-trips/trip-views';
import { supportThreads } from '../support/tables';
import { reviews } from '../verification/tables';

interface Waiting {
  kind: AttentionKind;
  cityId: CityId;
  count: number;
  since: Instant | null;
}

interface Source {
  /** Who can do something about it, besides admins. */
  roles: readonly StaffRole[];
  find(ctx: Context): Promise<Waiting[]>;
}

const named = (kind: AttentionKind, rows: Omit<Waiting, 'kind'>[]): Waiting[] => rows.map((row) => ({ kind, ...row }));

function stuckTrips(view: TripView & AttentionKind): Source {
  return {
    roles: ['operations', 'support'],
    find: async ({ db, clock }) =>
      named(
        view,
        await db
          .select({ cityId: rentals.cityId, count: count(), since: min(rentals.unsureSince) })
          .from(rentals)
          .where(tripsIn(view, clock.now()))
          .groupBy(rentals.cityId),
      ),
  };
}

/** Only for causes that no other line covers. */
function openTasks(cause: TaskCause & AttentionKind): Source {
  return {
    roles: ['operations', 'field'],
    find: async ({ db }) =>
      named(
        cause,
        await db
          .select({ cityId: scooters.cityId, count: count(), since: min(fieldTasks.openedAt) })
          .from(fieldTasks)
          .innerJoin(scooters, eq(scooters.id, fieldTasks.scooterId))
          .where(and(eq(fieldTasks.cause, cause), isNull(fieldTasks.closedAt)))
          .groupBy(scooters.cityId),
      ),
  };
}

async function troubledScooters({ fleet, clock }: Context): Promise<Waiting[]> {
  const now = clock.now();
  const found = new Map<string, Waiting>();
  for await (const slice of fleet.slices()) {
    for (const scooter of slice) {
      const kind = concernOf(scooter, now);
      if (!kind) continue;
      const key = kind + scooter.cityId;
      const waiting = found.get(key) ?? { kind, cityId: scooter.cityId, count: 0, since: null };
      waiting.count++;
      found.set(key, waiting);
    }
  }
  return [...found.values()];
}

/** A feature that has work for people adds a kind to the API, and its source here. */
const SOURCES: Source[] = [
  stuckTrips('cannot_end'),
  stuckTrips('unconfirmed_end'),
  { roles: ['operations', 'field'], find: troubledScooters },
  openTasks('left_open'),
  openTasks('fault'),
  openTasks('outside_zone'),
  { roles: ['operations', 'support'], find: async (ctx) => named('free_rides', await freeRideFlags(ctx)) },
  {
    roles: ['reviewer'],
    find: async ({ db }) =>
      named(
        'reviews',
        await db
          .select({ cityId: reviews.cityId, count: count(), since: min(reviews.submittedAt) })
          .from(reviews)
          .where(eq(reviews.state, 'pending'))
          .groupBy(reviews.cityId),
      ),
  },
  {
    roles: ['operations', 'support'],
    find: async ({ db }) =>
      named(
        'messages',
        await db
          .select({ cityId: riders.cityId, count: count(), since: min(supportThreads.since) })
          .from(supportThreads)
          .innerJoin(riders, eq(riders.id, supportThreads.riderId))
          .where(eq(supportThreads.state, 'waiting'))
          .groupBy(riders.cityId),
      ),
  },
];

export async function whatNeedsAttention(
  ctx: Context,
  staff: Staff,
  cityId?: CityId,
): Promise<(Omit<Waiting, 'cityId'> & { cities: Waiting[] })[]> {
  const cityIds = citiesInScope(staff, cityId);
  const found = await Promise.all(
    SOURCES.filter(({ roles }) => hasRole(staff, roles)).map((source) => source.find(ctx)),
  );
  const mine = found.flat().filter((waiting) => cityIds.includes(waiting.cityId));
  return ATTENTION_KINDS.flatMap((kind) => {
    const cities = mine.filter((waiting) => waiting.kind === kind).sort((a, b) => b.count - a.count);
    if (cities.length === 0) return [];
    const times = cities.flatMap(({ since }) => since ?? []);
    return {
      kind,
      cities,
      count: cities.reduce((sum, city) => sum + city.count, 0),
      since: times.length > 0 ? Math.min(...times) : null,
    };
  });
}
