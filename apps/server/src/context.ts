import { randomUUID } from 'node:crypto';
import type { Logger } from 'pino';
import type { FileStore } from './adapters/files/file-store';
import type { VehicleGateway } from './adapters/gateway/vehicle-gateway';
import type { Mailer } from './adapters/mail/mailer';
import type { PaymentProvider } from './adapters/payments/payment-provider';
import type { PushSender } from './adapters/push/push-sender';
import { type Background, createBackground } from './background';
import type { Clock } from './clock';
import { type ChangeFeed, createChangeFeed } from './db/change-feed';
import type { Database } from './db/database';
import { type AccessTokens, createAccessTokens } from './features/accounts/access-tokens';
import { CityCatalogue } from './features/cities/city-catalogue';
import { LiveFleet } from './features/fleet/live-fleet';
import { createMissedSearches, type MissedSearches } from './features/fleet/missed-searches';
import { LastWritten } from './features/rentals/last-written';
import { StreetAtlas } from './features/streets/street-atlas';
import { createRateLimits, type RateLimits } from './http/rate-limits';

export interface Settings {
  mode: 'sandbox' | 'production';
  /** Where riders reach the server, with no closing slash. */
  publicUrl: string;
  /** In each list the first key is used, and all are accepted, so that keys can be rotated. */
  tokenKeys: readonly string[];
  documentKeys: readonly string[];
  gatewayKey: string;
  /** How many proxies stand between the caller and this process. */
  trustedProxies: number;
  mapStyleUrl: string | null;
  /** Who runs the service, as receipts and feeds name them. */
  operator: { name: string; address: string; vatNumber: string; email: string };
  /** Outside origins that the web apps may load from, by content-security directive. */
  pageSources?: Record<string, readonly string[]>;
  feeds?: { mdsProviderId?: string; appStoreUrl?: string; playStoreUrl?: string };
}

/** The outside world. The sandbox, production and the fault simulation each bring their own. */
export interface Parts {
  settings: Settings;
  db: Database;
  clock: Clock;
  log: Logger;
  gateway: VehicleGateway;
  payments: PaymentProvider;
  mailer: Mailer;
  push: PushSender;
  files: FileStore;
  newId?: () => string;
}

export interface Context extends Required<Parts> {
  background: Background;
  changes: ChangeFeed;
  limits: RateLimits;
  tokens: AccessTokens;
  cities: CityCatalogue;
  fleet: LiveFleet;
  lastWritten: LastWritten;
  missedSearches: MissedSearches;
  streets: StreetAtlas;
}

/** The fleet starts empty: a process that serves calls `fleet.load()`. */
export async function createContext(parts: Parts): Promise<Context> {
  const { db, clock, log, settings } = parts;
  const changes = await createChangeFeed(db);
  const cities = await CityCatalogue.load(db, changes);
  return {
    newId: randomUUID,
    ...parts,
    background: createBackground(clock, log),
    changes,
    limits: createRateLimits(db),
    tokens: createAccessTokens(settings.tokenKeys),
    cities,
    fleet: new LiveFleet(db, changes),
    lastWritten: new LastWritten(),
    missedSearches: createMissedSearches({ db, clock, cities }),
    streets: new StreetAtlas(db, changes),
  };
}
