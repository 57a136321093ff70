import { resolve } from 'node:path';
import { z } from 'zod';
import { s3Settings } from '../adapters/files/s3-store';
import { type GatewaySettings, gatewaySettings } from '../adapters/gateway/open-gateway';
import { smtpSettings } from '../adapters/mail/smtp-mailer';
import { type PaymentSettings, paymentSettings, STRIPE_FORM_SOURCES } from '../adapters/payments/open-provider';
import { expoSettings } from '../adapters/push/expo-sender';
import type { Settings } from '../context';
import { feedSettings } from '../features/feeds/settings';
import { LOG_LEVELS } from '../log';
import {
  type Environment,
  isLoopback,
  port,
  postgresUrl,
  type SettingsReader,
  settingsReader,
  webAddress,
  wholeNumber,
} from '../read-settings';

export const STAND_IN = 'stand-in';

const commaList = z.string().transform((text) => text.split(',').map((item) => item.trim()));
const KEY_RULE = 'at least 32 characters. Make one with: openssl rand -hex 32';
const key = z.string().regex(/^[!-~]{32,}$/, `Must be ${KEY_RULE}`);
const keys = commaList.refine(
  (list) => list.every((item) => key.safeParse(item).success),
  `Must be keys separated by commas, each of ${KEY_RULE}`,
);

export const publicUrl = webAddress.pipe(
  z
    .string()
    .transform((text) => new URL(text))
    .refine((url) => url.href === `${url.origin}/`, 'Must have no path, like https://ride.example.com')
    .transform((url) => url.origin),
);

const serviceSettings = z.object({
  DATABASE_URL: postgresUrl,
  PUBLIC_URL: publicUrl.refine(
    (url) => url.startsWith('https:') || isLoopback(url),
    'Must be https, except on localhost: passwords and ID photos travel over it',
  ),
  HOST: z.string().default('127.0.0.1'),
  PORT: port.default(8080),
  // No default is safe: too few, and all riders share one address's limits; too many, and a caller picks their own.
  TRUSTED_PROXIES: z.string().pipe(wholeNumber(0, 5) as z.ZodType<number, string>),
  TOKEN_KEYS: keys,
  DOCUMENT_KEYS: keys,
  METRICS_KEY: key.optional(),
  LOG_LEVEL: z.enum(LOG_LEVELS).default('info'),
  MAP_STYLE_URL: webAddress.optional(),
  MAP_ORIGINS: commaList.pipe(z.array(webAddress.transform((url) => new URL(url).origin))).default([]),
  OPERATOR_NAME: z.string().max(200),
  OPERATOR_ADDRESS: z.string().max(300),
  OPERATOR_VAT_NUMBER: z.string().max(40),
  OPERATOR_EMAIL: z.string().pipe(z.email('Must be an email address')),
});

const folderSettings = z.object({
  DOCUMENTS_DIR: z.string('Must be set, unless S3_BUCKET_URL is').transform((path) => resolve(path)),
});
const bucketSettings = s3Settings.extend({
  DOCUMENTS_DIR: z.undefined('Must not be set together with S3_BUCKET_URL').optional(),
});
export type FileSettings = z.output<typeof folderSettings> | z.output<typeof s3Settings>;

export function readFileSettings(reader: SettingsReader): FileSettings {
  return reader.given('S3_BUCKET_URL') ? reader.read(bucketSettings) : reader.read(folderSettings);
}

export interface ServeSettings {
  settings: Settings;
  databaseUrl: string;
  listen: { host: string; port: number };
  logLevel: (typeof LOG_LEVELS)[number];
  metricsKey: string | undefined;
  files: FileSettings;
  gateway: GatewaySettings | typeof STAND_IN;
  payments: PaymentSettings;
  mail: z.output<typeof smtpSettings>;
  push: z.output<typeof expoSettings>;
}

/** Throws one failure that lists every setting that is missing or wrong. */
export function readServeSettings(environment: Environment): ServeSettings {
  const reader = settingsReader(environment);
  const service = reader.read(serviceSettings);
  const files = readFileSettings(reader);
  const gateway = reader.given('GATEWAY_URL') === STAND_IN ? STAND_IN : reader.read(gatewaySettings);
  const payments = reader.read(paymentSettings);
  const mail = reader.read(smtpSettings);
  const push = reader.read(expoSettings);
  const feeds = reader.read(feedSettings);
  reader.finish();

  const stripe = payments.PAYMENT_PROVIDER === 'stripe' ? STRIPE_FORM_SOURCES : undefined;
  return {
    settings: {
      mode: 'production',
      publicUrl: service.PUBLIC_URL,
      tokenKeys: service.TOKEN_KEYS,
      documentKeys: service.DOCUMENT_KEYS,
      gatewayKey: gateway === STAND_IN ? crypto.randomUUID() : gateway.GATEWAY_KEY,
      trustedProxies: service.TRUSTED_PROXIES,
      mapStyleUrl: service.MAP_STYLE_URL ?? null,
      pageSources: {
        ...stripe,
        connectSrc: [...service.MAP_ORIGINS, ...(stripe?.connectSrc ?? [])],
        imgSrc: service.MAP_ORIGINS,
      },
      operator: {
        name: service.OPERATOR_NAME,
        address: service.OPERATOR_ADDRESS,
        vatNumber: service.OPERATOR_VAT_NUMBER,
        email: service.OPERATOR_EMAIL,
      },
      feeds,
    },
    databaseUrl: service.DATABASE_URL,
    listen: { host: service.HOST, port: service.PORT },
    logLevel: service.LOG_LEVEL,
    metricsKey: service.METRICS_KEY,
    files,
    gateway,
    payments,
    mail,
    push,
  };
}
