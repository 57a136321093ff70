import { expect, test } from 'vitest';
import { readSettings } from '../../read-settings';
import { paymentSettings } from './open-provider';

const stripe = {
  PAYMENT_PROVIDER: 'stripe',
  STRIPE_SECRET_KEY: 'sk_test_a',
  STRIPE_PUBLISHABLE_KEY: 'pk_test_a',
  STRIPE_WEBHOOK_SECRET: 'whsec_a',
};

test.each([stripe, { ...stripe, STRIPE_API_URL: 'http://127.0.0.1:1234' }, { PAYMENT_PROVIDER: 'local' }])(
  'accepts %o',
  (given) => {
    expect(readSettings(paymentSettings, given)).toEqual(given);
  },
);

test.each([
  ['PAYMENT_PROVIDER', undefined],
  ['STRIPE_WEBHOOK_SECRET', undefined],
  ['STRIPE_PUBLISHABLE_KEY', 'sk_test_a'],
  ['STRIPE_PUBLISHABLE_KEY', 'pk_live_a'],
  ['STRIPE_API_URL', 'https://example.com'],
])('refuses %s=%s by name', (name, value) => {
  expect(() => readSettings(paymentSettings, { ...stripe, [name]: value })).toThrow(name);
});
