import type { TripListItem } from '@scooter/api/endpoints/rentals';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { usePages } from '../../data/pages';
import { formatDateTime, formatMoney } from '../../locales/format';
import { Button } from '../../ui/button';
import { MopedDrawing } from '../../ui/moped-drawing';
import { backToMap } from '../../ui/navigation';
import { PagedList } from '../../ui/paged-list';
import { Row } from '../../ui/row';
import { Screen } from '../../ui/screen';
import { EmptyView } from '../../ui/states';
import { Tag } from '../../ui/tag';
import { Text } from '../../ui/text';
import { tripLine } from './trip-line';

const STATE_TONES = { active: 'good', ending: 'warning', payment_failed: 'danger' } as const;

export function TripsScreen(): ReactElement {
  const { t } = useTranslation();
  const trips = usePages('GET /api/v1/trips');
  return (
    <Screen title={t('account.trips.title')} parent="/menu" scroll={false}>
      <PagedList
        pages={trips}
        renderItem={(trip) => <TripRow trip={trip} />}
        empty={
          <EmptyView picture={<MopedDrawing />} title={t('account.trips.none')} message={t('account.trips.noneHint')}>
            <Button label={t('account.trips.find')} onPress={backToMap} />
          </EmptyView>
        }
      />
    </Screen>
  );
}

function TripRow({ trip }: { trip: TripListItem }): ReactElement {
  const { t } = useTranslation();
  const { state } = trip;
  return (
    <Row
      title={formatDateTime(trip.startedAt)}
      detail={tripLine(trip)}
      value={
        <>
          <Text variant="figure">{formatMoney(trip.amountCents)}</Text>
          {state !== 'completed' && <Tag tone={STATE_TONES[state]} label={t(`account.trips.states.${state}`)} />}
        </>
      }
      onPress={() => (state === 'active' ? backToMap() : router.push(`/trips/${trip.id}`))}
    />
  );
}
