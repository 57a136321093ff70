import { readFileSync } from 'node:fs';
import { expect, test } from 'vitest';
import { stagingEnvironment } from '../testing/staging';
import { readServeSettings } from './settings';

const SOUND = stagingEnvironment('postgres://localhost/scooter', '/data');

function wrongIn(environment) {
  try {
    readServeSettings(environment);
    return [];
  } catch (error) {
    expect(error.name).toBe('ExpectedFailure');
    return [...error.message.matchAll(/^ {2}(\w+): /gm)].map(([, name]) => name);
  }
}

test('nothing secret and no stand-in has a default, and all that is missing is listed at once', () => {
  const optional = ['PORT', 'METRICS_KEY'];
  expect(wrongIn({ TOKEN_KEYS: ' ' }).sort()).toEqual(
    Object.keys(SOUND)
      .filter((name) => !optional.includes(name))
      .sort(),
  );
  expect(wrongIn(SOUND)).toEqual([]);
});

test.each([
  ['DATABASE_URL', 'mysql://localhost/scooter'],
  ['PUBLIC_URL', 'http://ride.example.com'],
  ['PUBLIC_URL', 'https://example.com/ride'],
  ['PUBLIC_URL', 'ride.example.com'],
  ['PORT', '80a'],
  ['TRUSTED_PROXIES', 'true'],
  ['TOKEN_KEYS', 'too-short-a-key'],
  ['DOCUMENT_KEYS', `${SOUND.DOCUMENT_KEYS},`],
  ['MAP_ORIGINS', "https://example.com, 'unsafe-eval'"],
  ['GATEWAY_URL', 'https://user:password@gateway.example.com'],
  ['PAYMENT_PROVIDER', 'paypal'],
  ['OPERATOR_EMAIL', 'nobody'],
])('%s=%s is refused', (name, value) => {
  expect(wrongIn({ ...SOUND, [name]: value })).toEqual([name]);
});

test('a wrong secret is not repeated', () => {
  expect(() => readServeSettings({ ...SOUND, TOKEN_KEYS: 'hunter2' })).toThrow(/^(?!.*hunter2)/s);
});

test('a provider brings its own settings, and what its form loads', () => {
  const stripe = { PAYMENT_PROVIDER: 'stripe', STRIPE_SECRET_KEY: 'sk_test_1', STRIPE_PUBLISHABLE_KEY: 'pk_test_1' };
  expect(wrongIn({ ...SOUND, ...stripe, S3_BUCKET_URL: 'https://example.com/bucket' }).sort()).toEqual([
    'DOCUMENTS_DIR',
    'S3_ACCESS_KEY_ID',
    'S3_SECRET_ACCESS_KEY',
    'STRIPE_WEBHOOK_SECRET',
  ]);
  const { settings } = readServeSettings({ ...SOUND, ...stripe, STRIPE_WEBHOOK_SECRET: 'whsec_1' });
  expect(settings.pageSources.scriptSrc).toContain('https://js.stripe.com');
});

test('the example file names every setting that is required', () => {
  const example = readFileSync('deploy/example.env', 'utf8');
  for (const name of wrongIn({})) expect(example).toMatch(new RegExp(`^${name}=`, 'm'));
});
