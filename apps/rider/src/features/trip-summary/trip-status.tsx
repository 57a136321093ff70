import type { Trip } from '@scooter/api/endpoints/rentals';
import { useMutation } from '@tanstack/react-query';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { api, refusalOf } from '../../data/api';
import { useOnline } from '../../data/online';
import { refetch } from '../../data/queries';
import { formatMoney, formatTime } from '../../locales/format';
import { refusalText } from '../../locales/refusal-text';
import { Banner } from '../../ui/banner';
import { Button } from '../../ui/button';
import { CommandTrouble } from '../rental/command-trouble';

/** Where the meter, the lock and the payment stand, in plain words. */
export function TripStatus({ trip }: { trip: Trip }): ReactNode {
  const { t } = useTranslation();
  const amount = formatMoney(trip.amountCents);
  if (!trip.endedAt) {
    const reasons = trip.endFailures.map((failure) => t(`refusals.${failure}`)).join('. ');
    return (
      <Banner tone="warning" title={t('rental.status.running')} message={reasons || t('rental.status.runningWhy')} />
    );
  }

  const stopped = t('rental.status.stoppedAt', { time: formatTime(trip.endedAt) });
  if (trip.provisional) return <Unconfirmed trip={trip} stopped={stopped} />;
  if (trip.phase === 'locking')
    return <Banner tone="warning" icon="lock" title={stopped} message={t('rental.status.locking')} />;
  switch (trip.payment) {
    case 'pending':
      return <Banner tone="warning" title={t('rental.status.pending')} message={t('rental.status.pendingWhy')} />;
    case 'failed':
      return (
        <Banner
          tone="danger"
          title={t('rental.status.failed')}
          message={t('rental.status.failedWhy')}
          action={{ label: t('money.pay', { amount }), onPress: () => router.push('/payment-methods') }}
        />
      );
    case 'carried':
      return (
        <Banner icon="card" title={t('rental.status.carried')} message={t('rental.status.carriedWhy', { amount })} />
      );
    case 'paid':
      return <Banner tone="good" title={t('rental.status.paid')} message={stopped} />;
    case 'none':
      return <Banner tone="good" title={t('rental.status.nothingToPay')} message={stopped} />;
  }
}

/** The meter has stopped on trust, and the moped has yet to be seen parked. */
function Unconfirmed({ trip, stopped }: { trip: Trip; stopped: string }): ReactNode {
  const { t } = useTranslation();
  const online = useOnline();
  const retry = useMutation({
    mutationFn: () => api('POST /api/v1/trips/:id/end', { params: { id: trip.id } }),
    onSettled: () => refetch('GET /api/v1/trips/:id'),
  });

  function trouble(): string | null {
    if (retry.error && !refusalOf(retry.error)?.failures) return refusalText(retry.error);
    if (trip.endFailures.length > 0) return trip.endFailures.map((failure) => t(`refusals.${failure}`)).join('\n');
    return trip.failedCommands > 0 ? t('refusals.scooter_not_responding') : null;
  }

  return (
    <>
      <CommandTrouble title={trouble()} failedCommands={trip.failedCommands} tripId={trip.id} />
      <Banner tone="warning" title={stopped} message={t('rental.status.provisional')} />
      <Button
        kind="secondary"
        icon="refresh"
        label={t('common.retry')}
        busy={retry.isPending}
        disabled={!online}
        onPress={retry.mutate}
      />
    </>
  );
}
