import { isOffered, isSilent } from '@scooter/domain/scooter';
import { Counter, collectDefaultMetrics, Gauge, Histogram, Registry } from 'prom-client';
import type { Context } from '../context';
import type { AnyFeature } from '../feature';
import { droppedReadings } from '../features/fleet/take-statuses';
import { holdsKey } from '../http/callers';
import { sendRefusal } from '../http/problems';
import type { RouteTraffic } from '../http/request-log';
import { loggedErrors } from '../log';
import { refuse } from '../refusal';
import { longestWaits, WAITS } from './stuck-riders';

type Sample = [labels: Record<string, string | number>, value: number];

/** A total that is counted elsewhere in a plain number, so that counting costs the hot paths nothing. */
function addTotal(registry: Registry, name: string, help: string, labelNames: string[], read: () => Sample[]): void {
  new Counter({
    name,
    help,
    labelNames,
    registers: [registry],
    collect() {
      this.reset();
      for (const [labels, value] of read()) this.inc(labels, value);
    },
  });
}

function addTraffic(registry: Registry, traffic: readonly RouteTraffic[]): void {
  addTotal(registry, 'scooter_http_replies_total', 'Replies sent', ['route', 'status'], () =>
    traffic.flatMap(({ route, byStatus }) => [...byStatus].map(([status, n]): Sample => [{ route, status }, n])),
  );
  const durations = new Histogram({
    name: 'scooter_http_reply_seconds',
    help: 'Time to reply, apart from the map and telemetry',
    labelNames: ['route'],
    buckets: [0.01, 0.05, 0.25, 1, 3, 9, 12],
    registers: [registry],
  });
  for (const one of traffic) one.onTimed = (seconds) => durations.observe({ route: one.route }, seconds);
}

function addService(registry: Registry, { fleet, clock }: Context): void {
  addTotal(registry, 'scooter_errors_logged_total', 'Log lines at level error', [], () => [[{}, loggedErrors.count]]);
  addTotal(registry, 'scooter_readings_dropped_total', 'Readings dropped in whole or part', ['reason'], () =>
    Object.entries(droppedReadings).map(([reason, n]) => [{ reason }, n]),
  );
  new Gauge({
    name: 'scooter_mopeds',
    help: "Mopeds in service, as this process's map has them",
    labelNames: ['status'],
    registers: [registry],
    async collect() {
      const now = clock.now();
      const counts = { offered: 0, rented: 0, silent: 0, other: 0 };
      for await (const slice of fleet.slices()) {
        for (const scooter of slice) {
          if (scooter.state === 'retired' || scooter.state === 'maintenance') continue;
          if (isSilent(scooter, now)) counts.silent++;
          else counts[scooter.rentalId ? 'rented' : isOffered(scooter, now) ? 'offered' : 'other']++;
        }
      }
      for (const [status, count] of Object.entries(counts)) this.set({ status }, count);
    },
  });
}

/** Returns what measures them. A scrape still succeeds while the database is away, and says so. */
function addWaits(registry: Registry, { db }: Context): () => Promise<void> {
  const up = new Gauge({ name: 'scooter_database_up', help: 'Whether the database answers', registers: [registry] });
  const waits = new Gauge({
    name: 'scooter_longest_wait_seconds',
    help: Object.entries(WAITS)
      .map(([kind, meaning]) => `${kind}: ${meaning}`)
      .join('; '),
    labelNames: ['kind'],
    registers: [registry],
  });
  return async () => {
    const measured = await longestWaits(db).catch(() => undefined);
    up.set(measured ? 1 : 0);
    waits.reset();
    for (const [kind, seconds] of Object.entries(measured ?? {})) waits.set({ kind }, seconds);
  };
}

/** `/metrics`, for Prometheus alone: it needs the key as a Bearer token. */
export function metricsFeature(ctx: Context, key: string): AnyFeature {
  const registry = new Registry();
  collectDefaultMetrics({ register: registry });
  addService(registry, ctx);
  const measureWaits = addWaits(registry, ctx);
  return {
    handlers: {},
    async plugin(app) {
      app.addHook('onReady', async () => addTraffic(registry, app.traffic));
      app.get('/metrics', { config: { quiet: true } }, async (request, reply) => {
        if (!holdsKey(request, Buffer.from(key))) return sendRefusal(reply, refuse('unauthenticated'));
        await measureWaits();
        return reply.type(registry.contentType).send(await registry.metrics());
      });
    },
  };
}
