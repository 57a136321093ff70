import type { Trip } from '@scooter/api/endpoints/rentals';
import { HELMETS_PER_SCOOTER } from '@scooter/domain/scooter';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useOnline } from '../../data/online';
import { Button } from '../../ui/button';
import { Choice } from '../../ui/choice';
import { RowGroup } from '../../ui/row';
import { Sheet } from '../../ui/sheet';
import { openHelp } from '../help/open-help';
import type { ParkingAdvice } from '../map/parking-advice';
import { SheetTitle } from '../map/sheet-title';
import { ParkingStatus } from './parking-status';

interface EndCheckProps {
  trip: Trip;
  advice: ParkingAdvice | null;
  onConfirm: () => void;
  onClose: () => void;
}

/** Our own zone check only warns: the moped's fresh position decides, and it may differ. */
export function EndCheck({ trip, advice, onConfirm, onClose }: EndCheckProps): ReactNode {
  const { t } = useTranslation();
  const online = useOnline();
  const [helmetsStored, setHelmetsStored] = useState(false);
  const [standDown, setStandDown] = useState(false);
  const helmetOut = trip.scooter?.helmets !== HELMETS_PER_SCOOTER;
  return (
    <Sheet
      label={t('rental.check.title')}
      footer={
        <Button
          icon={online ? 'lock' : 'offline'}
          label={t(online ? 'rental.lockAndEnd' : 'rental.endWhenOnline')}
          disabled={!helmetsStored || !standDown}
          onPress={onConfirm}
        />
      }
    >
      <SheetTitle title={t('rental.check.title')} onClose={onClose} />
      {advice && <ParkingStatus advice={advice} />}
      <RowGroup>
        <Choice
          role="checkbox"
          label={t('rental.check.helmets')}
          detail={t('rental.check.helmetsDetail')}
          checked={helmetsStored}
          onPress={() => setHelmetsStored(!helmetsStored)}
        />
        <Choice
          role="checkbox"
          label={t('rental.check.stand')}
          detail={t('rental.check.standDetail')}
          checked={standDown}
          onPress={() => setStandDown(!standDown)}
        />
      </RowGroup>
      {helmetOut && <Button kind="quiet" label={t('rental.lostHelmet')} onPress={() => openHelp(trip.id)} />}
    </Sheet>
  );
}
