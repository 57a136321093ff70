import { z } from 'zod';
import type { Parts } from '../../context';
import { createLocalProvider } from './local-provider';
import type { PaymentProvider } from './payment-provider';

const isLive = (key: string): boolean => /^.k_live_/.test(key);

export const paymentSettings = z.discriminatedUnion(
  'PAYMENT_PROVIDER',
  [
    z
      .object({
        PAYMENT_PROVIDER: z.literal('stripe'),
        STRIPE_SECRET_KEY: z.string().regex(/^[sr]k_\w+$/, 'Must begin with sk_ or rk_'),
        // This one is sent to every rider, so a secret key put here by mistake must not pass.
        STRIPE_PUBLISHABLE_KEY: z.string().regex(/^pk_\w+$/, 'Must begin with pk_'),
        STRIPE_WEBHOOK_SECRET: z.string().regex(/^whsec_\S+$/, 'Must begin with whsec_'),
        // The secret key is sent to it, so it can only be on this machine.
        STRIPE_API_URL: z
          .string()
          .regex(/^http:\/\/127\.0\.0\.1:\d+$/, 'Must be like http://127.0.0.1:12111')
          .optional(),
      })
      .refine((keys) => isLive(keys.STRIPE_SECRET_KEY) === isLive(keys.STRIPE_PUBLISHABLE_KEY), {
        path: ['STRIPE_PUBLISHABLE_KEY'],
        error: 'Must be of the same mode, test or live, as STRIPE_SECRET_KEY',
      }),
    z.object({ PAYMENT_PROVIDER: z.literal('local') }),
  ],
  { error: 'Must be stripe, or local for a trial that moves no money' },
);
export type PaymentSettings = z.output<typeof paymentSettings>;

/** What a content-security policy must allow for Stripe's card form and the banks' checks. */
export const STRIPE_FORM_SOURCES = {
  scriptSrc: ['https://js.stripe.com', 'https://*.js.stripe.com'],
  frameSrc: ['https://js.stripe.com', 'https://*.js.stripe.com', 'https://hooks.stripe.com'],
  connectSrc: ['https://api.stripe.com'],
};

export async function openPaymentProvider(
  settings: PaymentSettings,
  { db, clock, log }: Pick<Parts, 'db' | 'clock' | 'log'>,
): Promise<PaymentProvider> {
  if (settings.PAYMENT_PROVIDER === 'local') return createLocalProvider(db, clock);
  // Loaded only when chosen: Stripe's library is large.
  const { createStripeProvider } = await import('./stripe-provider');
  const { STRIPE_SECRET_KEY: secretKey, STRIPE_PUBLISHABLE_KEY: publishableKey } = settings;
  const { STRIPE_WEBHOOK_SECRET: webhookSecret, STRIPE_API_URL: apiUrl } = settings;
  return createStripeProvider({ secretKey, publishableKey, webhookSecret, apiUrl }, log);
}
