import type { Logger } from 'pino';
import { openGateway } from '../adapters/gateway/open-gateway';
import type { GatewayLink } from '../adapters/gateway/vehicle-gateway';
import { openSmtpMailer } from '../adapters/mail/smtp-mailer';
import { openPaymentProvider } from '../adapters/payments/open-provider';
import { openExpoSender } from '../adapters/push/expo-sender';
import { systemClock as clock } from '../clock';
import { createContext } from '../context';
import { claimDatabase } from '../db/installation';
import { openDatabase } from '../db/open-database';
import { addStarterPacks } from '../features/billing/packs';
import { addStarterCities } from '../features/cities/add-starter-cities';
import { receiveStatuses } from '../features/telemetry/receive-statuses';
import { assembleServer } from '../main';
import { checkSameProvider } from './check-same-provider';
import { metricsFeature } from './metrics';
import { checkFiles, openFiles } from './open-files';
import { type ServeSettings, STAND_IN } from './settings';
import { type StandInMopeds, startStandInMopeds } from './stand-in-mopeds';

export interface Service {
  url: string;
  /** Finishes the requests and the commands under way, and stores what is still in memory. */
  close(): Promise<void>;
}

/** One process of the live service. It shares nothing with the others but the database and the documents. */
export async function startService(given: ServeSettings, log: Logger): Promise<Service> {
  const { settings, listen, metricsKey } = given;
  const files = openFiles(given.files);
  await checkFiles(files);
  const database = await openDatabase({ url: given.databaseUrl }, log);
  const { db } = database;
  await claimDatabase(db, 'production');
  await checkSameProvider(db, given.payments.PAYMENT_PROVIDER);
  await addStarterCities(db, clock.now());
  await addStarterPacks(db);

  const gateway: GatewayLink & Partial<StandInMopeds> =
    given.gateway === STAND_IN
      ? await startStandInMopeds(settings.gatewayKey, log)
      : await openGateway(given.gateway, log);
  const payments = await openPaymentProvider(given.payments, { db, clock, log });
  const mailer = openSmtpMailer(given.mail);
  const push = openExpoSender(given.push, log);
  const ctx = await createContext({ settings, db, clock, log, gateway, payments, mailer, push, files });
  const server = await assembleServer(ctx, metricsKey ? [metricsFeature(ctx, metricsKey)] : []);

  const url = await server.app.listen(listen);
  gateway.onStatuses?.(async (statuses) => receiveStatuses(ctx, statuses));
  await gateway.play?.(ctx, url);
  server.sweeper.start();

  if (given.gateway === STAND_IN) log.warn('GATEWAY_URL=stand-in: the mopeds are simulated');
  if (given.payments.PAYMENT_PROVIDER === 'local') log.warn('PAYMENT_PROVIDER=local: no real money moves');
  log.info({ url, mopeds: ctx.fleet.size }, 'serving');
  return {
    url,
    async close() {
      log.info('draining');
      await gateway.stopStatuses?.();
      await server.close();
      await gateway.close();
      mailer.close();
      await database.close();
      log.info('stopped');
    },
  };
}
