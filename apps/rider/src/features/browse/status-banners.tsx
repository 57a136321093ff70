import { CITIES, CITY_IDS } from '@scooter/cities/city';
import { distanceM } from '@scooter/domain/geo';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useMe } from '../../data/me';
import { formatTime } from '../../locales/format';
import { refusalText } from '../../locales/refusal-text';
import { Banner, type BannerProps } from '../../ui/banner';
import { useChangeCity } from '../account/use-change-city';
import { VerificationBanner } from '../account/verification-banner';
import { DebtBanner } from '../billing/debt-banner';
import { CITY_REACH_M, useWhereabouts } from '../map/whereabouts';

const link = (label: string, path: string): BannerProps['action'] => ({ label, onPress: () => router.push(path) });

/** Why the rider cannot reserve, and what to do about it. */
export function ReserveBlockBanner(): ReactNode {
  const { t } = useTranslation();
  const { reserveBlock: block, blockedUntil } = useMe();
  if (block === null || block === 'rental_in_progress') return null;
  const title = t(`refusals.${block}`);
  switch (block) {
    case 'verification_required':
    case 'licence_expired':
      return <VerificationBanner onContinue={() => router.push('/register')} />;
    case 'payment_outstanding':
      return <DebtBanner />;
    case 'payment_method_required':
      return (
        <Banner
          tone="warning"
          icon="card"
          title={t('money.cards.none')}
          action={link(t('money.cards.add'), '/add-card')}
        />
      );
    case 'too_many_cancellations': {
      const until = blockedUntil ? t('map.blockedUntil', { time: formatTime(blockedUntil) }) : undefined;
      return <Banner tone="warning" title={title} message={until} />;
    }
    case 'account_suspended':
    case 'under_age':
      return <Banner tone="danger" title={title} action={link(t('common.contactSupport'), '/help')} />;
  }
}

/** The last ride, while its meter has stopped and its moped is not yet locked. */
export function SettlingTripBanner(): ReactNode {
  const { t } = useTranslation();
  const { trip } = useMe();
  if (!trip?.endedAt) return null;
  return (
    <Banner
      tone="warning"
      title={t('rental.status.stoppedAt', { time: formatTime(trip.endedAt) })}
      message={t('rental.status.awaitingLock', { plate: trip.plate })}
      action={link(t('rental.summary.title'), `/trips/${trip.id}`)}
    />
  );
}

/** For a rider who has travelled to another of the cities. */
export function OtherCityBanner(): ReactNode {
  const { t } = useTranslation();
  const { position, origin } = useWhereabouts();
  const change = useChangeCity();
  const here = position && CITY_IDS.find((id) => distanceM(position, CITIES[id].centre) < CITY_REACH_M);
  if (!here || origin.kind === 'rider') return null;
  const city = t(`common.cities.${here}`);
  return (
    <Banner
      icon="city"
      title={t('map.otherCity', { city })}
      message={change.error ? refusalText(change.error) : undefined}
      action={{ label: t('map.switchCity', { city }), onPress: () => change.mutate(here) }}
    />
  );
}
