import type { FastifyInstance } from 'fastify';
import type { Context } from './context';
import type { AnyFeature } from './feature';
import { accountsFeature } from './features/accounts/feature';
import { billingFeature } from './features/billing/feature';
import { citiesFeature } from './features/cities/feature';
import { feedsFeature } from './features/feeds/feature';
import { fieldFeature } from './features/field/feature';
import { fleetFeature } from './features/fleet/feature';
import { meFeature } from './features/me/feature';
import { notificationsFeature } from './features/notifications/feature';
import { privacyFeature } from './features/privacy/feature';
import { promosFeature } from './features/promos/feature';
import { receiptsFeature } from './features/receipts/feature';
import { rentalsFeature } from './features/rentals/feature';
import { reportsFeature } from './features/reports/feature';
import { staffFeature } from './features/staff/feature';
import { staffFinder } from './features/staff/find-staff';
import { staffBillingFeature } from './features/staff-billing/feature';
import { staffFleetFeature } from './features/staff-fleet/feature';
import { staffPricingFeature } from './features/staff-pricing/feature';
import { staffPromosFeature } from './features/staff-promos/feature';
import { staffReviewFeature } from './features/staff-review/feature';
import { staffRidersFeature } from './features/staff-riders/feature';
import { staffSupportFeature } from './features/staff-support/feature';
import { staffTodayFeature } from './features/staff-today/feature';
import { staffTripsFeature } from './features/staff-trips/feature';
import { staffZonesFeature } from './features/staff-zones/feature';
import { streetsFeature } from './features/streets/feature';
import { supportFeature } from './features/support/feature';
import { telemetryFeature } from './features/telemetry/feature';
import { verificationFeature } from './features/verification/feature';
import { createApp } from './http/create-app';
import { createSweeper, type Job, type Sweeper } from './sweeper';

/** Their jobs run in this order when all are run at once, so a job's messages go out in the same pass. */
const FEATURES: ((ctx: Context) => AnyFeature)[] = [
  accountsFeature,
  verificationFeature,
  citiesFeature,
  fleetFeature,
  telemetryFeature,
  streetsFeature,
  rentalsFeature,
  billingFeature,
  receiptsFeature,
  promosFeature,
  supportFeature,
  reportsFeature,
  meFeature,
  staffFeature,
  staffTodayFeature,
  staffReviewFeature,
  staffFleetFeature,
  staffZonesFeature,
  staffPricingFeature,
  staffPromosFeature,
  staffRidersFeature,
  staffTripsFeature,
  staffSupportFeature,
  staffBillingFeature,
  fieldFeature,
  feedsFeature,
  notificationsFeature,
];

export interface Server {
  ctx: Context;
  app: FastifyInstance;
  jobs: readonly Job[];
  sweeper: Sweeper;
  /** Stops taking requests, finishes those under way, and stores what is still in memory. */
  close(): Promise<void>;
}

/** The whole server, not yet listening or sweeping. */
export async function assembleServer(ctx: Context, extraFeatures: readonly AnyFeature[] = []): Promise<Server> {
  await ctx.fleet.load();
  const features = [...FEATURES.map((create) => create(ctx)), ...extraFeatures];
  const app = await createApp(ctx, [...features, privacyFeature(ctx, features)], staffFinder(ctx));
  const jobs = [ctx.changes, ctx.limits, ...features].flatMap((part) => part.jobs ?? []);
  const sweeper = createSweeper(jobs, ctx.log);
  return {
    ctx,
    app,
    jobs,
    sweeper,
    async close() {
      await app.close();
      await sweeper.stop();
      await ctx.background.idle();
      await ctx.fleet.storeStatuses();
    },
  };
}
