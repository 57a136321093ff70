import { Text } from '@mantine/core';
import { useForm } from '@mantine/form';
import type { PaymentDetail, Refund } from '@scooter/api/endpoints/staff-billing';
import { type ReactNode, useState } from 'react';
import { api } from '../../data/api';
import { DialogButton } from '../../ui/dialog-button';
import { centsOf, EurosInput, eurosText, validateEuros } from '../../ui/euros-input';
import { FormDialog } from '../../ui/form';
import { money } from '../../ui/format';
import { ReasonField, validateReason } from '../../ui/reason-dialog';
import { cardOf } from './payment-state';

interface RefundProps {
  payment: PaymentDetail;
  item: PaymentDetail['items'][number];
}

function outcomeOf({ state, amountCents }: Refund): string {
  if (state === 'refunded') return `Refunded ${money(amountCents)}`;
  return state === 'pending'
    ? 'The provider has not confirmed the refund yet. It is followed up for you: do not send it again.'
    : 'The provider refused the refund. No money moved.';
}

function RefundDialog({ payment, item, onClose }: RefundProps & { onClose: () => void }): ReactNode {
  // One id for as long as the dialog is open, so that sending it again after a lost reply refunds once.
  const [id] = useState(() => crypto.randomUUID());
  const [mostCents] = useState(item.refundableCents);
  const form = useForm({
    initialValues: { amount: eurosText(mostCents), reason: '' },
    validate: { amount: validateEuros({ min: 1, max: mostCents }), reason: validateReason },
  });
  return (
    <FormDialog
      title={item.tripId ? 'Refund this trip' : 'Refund this purchase'}
      submitLabel="Refund"
      done={outcomeOf}
      form={form}
      onSubmit={({ amount, reason }) =>
        api('POST /api/v1/staff/refunds', {
          body: { id, paymentId: payment.id, tripId: item.tripId, amountCents: centsOf(amount) ?? 0, reason },
        })
      }
      onClose={onClose}
    >
      <Text>
        The money goes back to {cardOf(payment) ?? 'the card that paid'}, and this cannot be undone.
        {item.packMinutes !== null && ' The rider loses the same share of its minutes, as far as they are unspent.'}
      </Text>
      <EurosInput
        label="Amount"
        description={`Up to ${money(item.refundableCents)}.`}
        {...form.getInputProps('amount')}
      />
      <ReasonField data-autofocus {...form.getInputProps('reason')} />
    </FormDialog>
  );
}

export function RefundButton({ payment, item, inRow }: RefundProps & { inRow?: boolean }): ReactNode {
  if (payment.state !== 'paid') return null;
  return (
    <DialogButton
      variant={inRow ? 'subtle' : undefined}
      disabled={item.refundableCents === 0}
      dialog={(close) => <RefundDialog payment={payment} item={item} onClose={close} />}
    >
      Refund
    </DialogButton>
  );
}
