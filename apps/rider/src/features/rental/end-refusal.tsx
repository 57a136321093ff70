import type { EndFailure } from '@scooter/domain/rental/rental';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../../ui/banner';
import { openHelp } from '../help/open-help';
import type { Way } from '../map/parking-advice';
import { wayInWords } from '../map/parking-hint';

interface EndRefusalProps {
  tripId: string;
  failures: EndFailure[];
  way: Way | null;
}

/** A lost helmet is the one failure that the rider cannot put right, so it leads to support. */
export function EndRefusal({ tripId, failures, way }: EndRefusalProps): ReactNode {
  const { t } = useTranslation();
  const lostHelmet = { label: t('rental.lostHelmet'), onPress: () => openHelp(tripId) };
  return (
    <Banner
      tone="danger"
      title={failures.map((failure) => t(`refusals.${failure}`)).join('\n')}
      message={[t('rental.stillRunning'), way && wayInWords(way)].filter(Boolean).join(' ')}
      action={failures.includes('helmets_missing') ? lostHelmet : undefined}
    />
  );
}
