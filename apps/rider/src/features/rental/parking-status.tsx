import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../../ui/banner';
import type { ParkingAdvice } from '../map/parking-advice';
import { wayInWords } from '../map/parking-hint';

/** "Can I park here?", at a glance. */
export function ParkingStatus({ advice: { verdict, way } }: { advice: ParkingAdvice }): ReactNode {
  const { t } = useTranslation();
  if (verdict === 'allowed') return <Banner tone="good" icon="parking" title={t('map.parking.allowed')} />;
  return (
    <Banner
      tone="warning"
      icon="alert"
      title={t(`map.parking.${verdict}`)}
      message={way ? wayInWords(way) : undefined}
    />
  );
}
