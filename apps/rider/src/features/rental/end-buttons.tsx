import type { Trip } from '@scooter/api/endpoints/rentals';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useOnline } from '../../data/online';
import { Button } from '../../ui/button';
import { WithReportButton } from '../street/with-report-button';
import type { EndRide } from './use-end-ride';

export function EndButtons({ trip, ending, onEnd }: { trip: Trip; ending: EndRide; onEnd: () => void }): ReactNode {
  const { t } = useTranslation();
  const online = useOnline();
  if (ending.sending) return <Button busy label={t('rental.ending')} onPress={onEnd} />;
  if (ending.waitingSince)
    return <Button kind="secondary" label={t('rental.waitingEnd.withdraw')} onPress={ending.withdraw} />;
  return (
    <>
      {!online && <Button kind="secondary" icon="offline" label={t('rental.endWhenOnline')} onPress={onEnd} />}
      <WithReportButton>
        <Button
          kind={trip.phase === 'paused' ? 'secondary' : 'main'}
          label={t('rental.end')}
          disabled={!online}
          onPress={onEnd}
        />
      </WithReportButton>
    </>
  );
}
