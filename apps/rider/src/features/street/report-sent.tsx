import type { Report } from '@scooter/api/endpoints/reports';
import { FREE_AFTER_FAULT_MS } from '@scooter/domain/rental/bill';
import { SEVERITIES } from '@scooter/domain/report';
import { MINUTE_MS } from '@scooter/domain/time';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useMe } from '../../data/me';
import { serverNow } from '../../data/server-time';
import { Banner } from '../../ui/banner';
import { Button } from '../../ui/button';
import { goBack } from '../../ui/navigation';
import { Screen } from '../../ui/screen';
import { EmptyView } from '../../ui/states';
import { useCancel } from '../rental/rental-actions';
import { NextScooterButton } from './next-scooter-button';
import type { Reported } from './reported';

interface ReportSentProps {
  reported: Reported;
  report: Report;
  /** How its photo is getting on. */
  children: ReactNode;
}

export function ReportSent({ reported: { rentalId, pinId, at }, report, children }: ReportSentProps): ReactNode {
  const { t } = useTranslation();
  const { reservation, trip } = useMe();
  const cancel = useCancel(rentalId ?? '');
  const severity = SEVERITIES[report.category];
  const unsafe = severity === 'safety';
  const reserved = rentalId !== undefined && reservation?.id === rentalId;
  const ride = trip && trip.id === rentalId && trip.state === 'active' ? trip : null;
  const mayBeFree = severity && ride && serverNow() - Date.parse(ride.startedAt) < FREE_AFTER_FAULT_MS;
  const offersNext = unsafe && !ride && at !== null;

  return (
    <Screen
      title={t('street.report.title')}
      footer={
        <>
          {offersNext && (
            <NextScooterButton
              label={t(reserved ? 'street.cancelAndNext' : 'street.next')}
              instead={{ id: pinId, lat: at.lat, lng: at.lng }}
              before={reserved ? cancel.mutateAsync : undefined}
            />
          )}
          <Button
            kind={offersNext ? 'quiet' : 'main'}
            label={t(ride ? 'street.report.backToRide' : 'common.backToMap')}
            onPress={() => goBack()}
          />
        </>
      }
    >
      <EmptyView
        picture="check"
        title={t('street.report.sent')}
        message={t(report.withdraws ? 'street.report.withdrawn' : 'street.report.thanks')}
      />
      {unsafe && (
        <Banner
          tone="danger"
          title={t('street.report.doNotRide')}
          message={ride ? t('street.report.parkAndEnd') : undefined}
        />
      )}
      {mayBeFree && (
        <Banner tone="good" icon="tag" title={t('street.report.free', { minutes: FREE_AFTER_FAULT_MS / MINUTE_MS })} />
      )}
      {children}
    </Screen>
  );
}
