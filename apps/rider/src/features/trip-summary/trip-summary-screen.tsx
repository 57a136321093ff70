import type { Trip } from '@scooter/api/endpoints/rentals';
import { SECOND_MS } from '@scooter/domain/time';
import { useQuery } from '@tanstack/react-query';
import { useIsFocused, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { refreshMe } from '../../data/me';
import { apiQuery, refetch } from '../../data/queries';
import { serverNow } from '../../data/server-time';
import { formatClock, formatDateTime, formatDistance, formatMoney } from '../../locales/format';
import { Button } from '../../ui/button';
import { backToMap } from '../../ui/navigation';
import { Row, RowGroup } from '../../ui/row';
import { Screen } from '../../ui/screen';
import { PendingView } from '../../ui/states';
import { Text } from '../../ui/text';
import { space } from '../../ui/theme';
import { openHelp } from '../help/open-help';
import { Facts } from '../map/facts';
import { ReceiptLink } from '../receipts/receipt-link';
import { AfterRide } from '../street/after-ride';
import { CostBreakdown } from './cost-breakdown';
import { RouteMap } from './route-map';
import { Timeline } from './timeline';
import { TripStatus } from './trip-status';

const SETTLING_POLL_MS = 2000;

const isUnsettled = (trip?: Trip): boolean => trip?.state === 'ending' || trip?.state === 'active';

export function TripSummaryScreen(): ReactNode {
  const { t } = useTranslation();
  const { id } = useLocalSearchParams<{ id: string }>();
  const query = useQuery({
    ...apiQuery('GET /api/v1/trips/:id', { params: { id } }),
    refetchInterval: ({ state }) => isUnsettled(state.data) && SETTLING_POLL_MS,
    // So it is read again on coming back from paying.
    subscribed: useIsFocused(),
  });
  const trip = query.data;

  // The lock and the payment change the balance, the receipts and the timeline too.
  const progress = trip && `${trip.phase} ${trip.payment}`;
  useEffect(() => {
    if (!progress) return;
    void refreshMe();
    void refetch('GET /api/v1/receipts');
    void refetch('GET /api/v1/trips/:id/timeline');
  }, [progress]);

  return (
    <Screen
      title={t('rental.summary.title')}
      hero={trip && <Headline trip={trip} />}
      footer={<Button label={t('common.backToMap')} onPress={backToMap} />}
    >
      {trip ? (
        <>
          <TripStatus trip={trip} />
          <AfterRide trip={trip} />
          <CostBreakdown trip={trip} />
          <RouteMap trip={trip} />
          {trip.paymentId && <ReceiptLink paymentId={trip.paymentId} />}
          <Timeline tripId={id} />
          <RowGroup>
            <Row icon="help" title={t('rental.summary.help')} onPress={() => openHelp(id)} />
          </RowGroup>
        </>
      ) : (
        <PendingView query={query} />
      )}
    </Screen>
  );
}

function Headline({ trip }: { trip: Trip }): ReactNode {
  const { t } = useTranslation();
  const durationMs = (trip.endedAt ? Date.parse(trip.endedAt) : serverNow()) - Date.parse(trip.startedAt);
  return (
    <View style={{ gap: space.md }}>
      <View>
        <Text variant="figure" size={64}>
          {formatMoney(trip.amountCents)}
        </Text>
        <Text variant="small" tone="muted">
          {[formatDateTime(trip.startedAt), t(`common.cities.${trip.cityId}`), trip.plate].join(' · ')}
        </Text>
      </View>
      <Facts
        facts={[
          [t('rental.summary.duration'), formatClock(Math.max(0, Math.floor(durationMs / SECOND_MS)))],
          [t('map.distance'), formatDistance(trip.distanceM)],
          [t('rental.summary.helmets'), String(trip.helmetsTaken)],
        ]}
      />
    </View>
  );
}
