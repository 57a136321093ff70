import type { StaffPayment } from '@scooter/api/endpoints/staff-billing';
import type { PaymentState, RefundState } from '@scooter/domain/payment';
import type { ReactNode } from 'react';
import { sentence } from '../../ui/format';
import { Tag, type Tone } from '../../ui/tag';

export const PAYMENT_STATE_NAMES: Record<PaymentState, string> = {
  pending: 'Pending',
  paid: 'Paid',
  failed: 'Failed',
  needs_rider: 'Needs the rider',
};

export function stateName(state: PaymentState | RefundState): string {
  return state === 'refunded' ? 'Refunded' : PAYMENT_STATE_NAMES[state];
}

const TONES: Record<PaymentState | RefundState, Tone> = {
  paid: 'good',
  refunded: 'good',
  pending: 'warning',
  needs_rider: 'warning',
  failed: 'danger',
};

export function StateTag({ state }: { state: PaymentState | RefundState }): ReactNode {
  return <Tag tone={TONES[state]}>{stateName(state)}</Tag>;
}

export function cardOf({ brand, last4 }: StaffPayment): string | null {
  return brand === null ? null : `${sentence(brand.replace('-', ' '))} •••• ${last4}`;
}

export function riderOf({ riderName }: StaffPayment): string {
  return riderName ?? 'Deleted rider';
}
