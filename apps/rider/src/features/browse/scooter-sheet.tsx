import type { ScooterSheet as Details, Pin } from '@scooter/api/endpoints/fleet';
import { useQuery } from '@tanstack/react-query';
import { useIsFocused } from 'expo-router';
import { type ReactNode, useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { refusalOf } from '../../data/api';
import { useCity } from '../../data/cities';
import { useMe } from '../../data/me';
import { useOnline } from '../../data/online';
import { apiQuery } from '../../data/queries';
import { formatDistance, formatMoney } from '../../locales/format';
import { Banner } from '../../ui/banner';
import { Button } from '../../ui/button';
import { MopedDrawing } from '../../ui/moped-drawing';
import { Sheet } from '../../ui/sheet';
import { ErrorBanner, PendingView } from '../../ui/states';
import { space, useTheme } from '../../ui/theme';
import { FactLine } from '../map/fact-line';
import { Facts } from '../map/facts';
import { boxAround } from '../map/framing';
import { MopedMarker } from '../map/markers';
import { SheetTitle } from '../map/sheet-title';
import { OnMap, useFraming, useMapPress } from '../map/stage';
import { useWalk, useWalkWords, WalkLine } from '../map/walk';
import { useWhereabouts } from '../map/whereabouts';
import { useReserve } from '../rental/rental-actions';
import { WithReportButton } from '../street/with-report-button';
import { DestinationCheck } from './destination-check';
import { NearestButton } from './nearest-button';
import { ReserveBlockBanner } from './status-banners';

const POLL_MS = 10_000;

export interface Choice {
  id: string;
  /** Unknown when a link named the moped. */
  pin?: Pin;
  /** The rider is looking at it already, so the map keeps its zoom. */
  tapped?: boolean;
}

interface ScooterSheetProps {
  choice: Choice;
  /** Whether the map still shows its pin. */
  onMap: boolean;
  onChoose: (pin: Pin) => void;
  onClose: () => void;
}

const isGone = (error: unknown): boolean =>
  ['scooter_unavailable', 'not_found', 'invalid_request'].includes(refusalOf(error)?.code ?? '');

export function ScooterSheet({ choice, onMap, onChoose, onClose }: ScooterSheetProps): ReactNode {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const me = useMe();
  const online = useOnline();
  const reserve = useReserve();
  const details = useQuery({
    ...apiQuery('GET /api/v1/scooters/:id', { params: { id: choice.id } }),
    enabled: useIsFocused() && !reserve.isPending,
    refetchInterval: POLL_MS,
    gcTime: 0,
  });
  const { refetch, isSuccess } = details;
  const mayBeTaken = !onMap && isSuccess && !reserve.isPending;
  useEffect(() => {
    if (mayBeTaken) void refetch();
  }, [mayBeTaken, refetch]);
  useMapPress(onClose);

  const pin = details.data ?? choice.pin;
  const gone = !reserve.isPending && (isGone(reserve.error) || isGone(details.error));
  function content(): ReactNode {
    if (gone) {
      return (
        <>
          <Banner tone="danger" title={t('refusals.scooter_unavailable')} />
          <NearestButton exceptId={choice.id} onFound={onChoose} />
        </>
      );
    }
    if (!pin) return <PendingView query={details} />;
    return <Offer pin={pin} details={details.data} tapped={choice.tapped} />;
  }

  const footer = (
    <>
      <ReserveBlockBanner />
      <ErrorBanner error={me.reserveBlock ? null : (reserve.error ?? (online && details.error))} />
      <WithReportButton scooterId={choice.id}>
        <Button
          label={t('rental.reserve')}
          disabled={!online || me.reserveBlock !== null}
          busy={reserve.isPending}
          onPress={() => reserve.mutate(choice.id)}
        />
      </WithReportButton>
    </>
  );

  return (
    <Sheet label={t('map.scooter')} footer={pin && !gone && footer}>
      <SheetTitle
        title={details.data?.plate ?? t('map.scooter')}
        picture={<MopedDrawing width={64} ground={colors.surface} />}
        onClose={onClose}
      />
      {content()}
    </Sheet>
  );
}

function Offer({ pin, details, tapped }: { pin: Pin; details?: Details; tapped?: boolean }): ReactNode {
  const { t } = useTranslation();
  const me = useMe();
  const online = useOnline();
  const { origin } = useWhereabouts();
  const city = useCity(details?.cityId ?? me.cityId).data;
  const terms = details ?? city;
  const walk = useWalk(origin, pin);
  const walkWords = useWalkWords(walk);
  useFraming(pin.id, tapped ? { panTo: pin } : { fit: boxAround([origin, pin]) });
  return (
    <>
      <OnMap>
        <WalkLine walk={walk} />
        <MopedMarker {...pin} look={online ? 'chosen' : 'stale'} />
      </OnMap>
      <Facts
        facts={[
          [t('map.battery'), `${pin.batteryPct}%`],
          [t('map.range'), `${pin.rangeKm} km`],
          [t('map.distance'), formatDistance(walk.distanceM)],
        ]}
      />
      <View style={{ gap: space.sm }}>
        {terms && (
          <>
            <FactLine icon="tag" tone="ink">
              {t('map.price', { price: formatMoney(terms.pricePerMinuteCents) })}
            </FactLine>
            <FactLine icon="clock">{t('map.freeHold', { minutes: terms.reserveFreeMin })}</FactLine>
          </>
        )}
        <FactLine icon="walk">{walkWords}</FactLine>
      </View>
      {city && <DestinationCheck pin={pin} city={city} tariff={details ?? city} />}
    </>
  );
}
