import { HOUR_MS, type Instant, SECOND_MS } from './time';

export const PAYMENT_STATES = ['pending', 'paid', 'failed', 'needs_rider'] as const;
export type PaymentState = (typeof PAYMENT_STATES)[number];

export const REFUND_STATES = ['pending', 'refunded', 'failed'] as const;
export type RefundState = (typeof REFUND_STATES)[number];

/** A provider may forget our id after this long, and would then take a repeat for a new request. */
const PROVIDER_MEMORY_MS = 24 * HOUR_MS;
/** The last repeat has this long to arrive before the provider's silence is believed. */
const LAST_REPEAT_MARGIN_MS = HOUR_MS;
export const AUTHENTICATION_WINDOW_MS = HOUR_MS;
/** Longer than a call to the provider may take, so that the sweeper leaves one in flight alone. */
const FIRST_CHECK_MS = 15 * SECOND_MS;
const LONGEST_CHECK_GAP_MS = HOUR_MS;

/** The gap grows with the age of the request, so a rider's polling does not lengthen it. */
export function nextCheckAt(createdAt: Instant, now: Instant): Instant {
  return now + Math.min(LONGEST_CHECK_GAP_MS, Math.max(FIRST_CHECK_MS, Math.round((now - createdAt) / 2)));
}

/** What to do about a charge or a refund of which the provider has no record. */
export function whenMissing(createdAt: Instant, now: Instant): 'send' | 'wait' | 'abandon' {
  const ageMs = now - createdAt;
  if (ageMs < PROVIDER_MEMORY_MS - LAST_REPEAT_MARGIN_MS) return 'send';
  return ageMs < PROVIDER_MEMORY_MS ? 'wait' : 'abandon';
}

export function isSettled(state: PaymentState): boolean {
  return state === 'paid' || state === 'failed';
}

/** Reports come late and out of order, so a payment only moves forward. */
export function stateAfterReport(current: PaymentState, reported: PaymentState): PaymentState {
  return isSettled(current) || reported === 'pending' ? current : reported;
}

export function totalCents(items: readonly { amountCents: number }[]): number {
  return items.reduce((sum, item) => sum + item.amountCents, 0);
}
