import type { Trip } from '@scooter/api/endpoints/rentals';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { refusalOf } from '../../data/api';
import { useOnline } from '../../data/online';
import { formatMoney, formatTime } from '../../locales/format';
import { refusalText } from '../../locales/refusal-text';
import { StreetMap } from '../../platform/map/street-map';
import { Banner } from '../../ui/banner';
import { Icon } from '../../ui/icon';
import { Sheet } from '../../ui/sheet';
import { Text } from '../../ui/text';
import { space, useTheme } from '../../ui/theme';
import { boxAround } from '../map/framing';
import { MopedMarker } from '../map/markers';
import { type Way, wayTo } from '../map/parking-advice';
import { ParkingHint } from '../map/parking-hint';
import { OnMap, useFraming } from '../map/stage';
import { CommandTrouble } from './command-trouble';
import { EndButtons } from './end-buttons';
import { EndCheck } from './end-check';
import { openFailures } from './end-failures';
import { EndRefusal } from './end-refusal';
import { HelmetCount } from './helmet-count';
import { ParkingStatus } from './parking-status';
import { RideControls } from './ride-controls';
import { RideMeter } from './ride-meter';
import { useEndRide } from './use-end-ride';
import { type AdviceHere, useParkingAdvice } from './use-parking-advice';

const RIDING_SPAN_M = 500;

export function Ride({ trip }: { trip: Trip }): ReactNode {
  const { t } = useTranslation();
  const online = useOnline();
  const ending = useEndRide(trip.id);
  const advice = useParkingAdvice(trip);
  const [checking, setChecking] = useState(false);

  const refusal = refusalOf(ending.refusal);
  const failures = openFailures(trip, refusal, advice?.verdict);
  const misplaced = failures.includes('outside_zone') || failures.includes('no_parking');
  const serversWay = misplaced && advice && refusal?.nearestParking ? wayTo(advice.at, refusal.nearestParking) : null;
  const way = advice?.way ?? serversWay;

  function status(): ReactNode {
    if (ending.sending) return null;
    if (ending.waitingSince) return <WaitingEnd since={ending.waitingSince} paused={trip.phase === 'paused'} />;
    if (failures.length > 0) return <EndRefusal tripId={trip.id} failures={failures} way={way} />;
    if (ending.refusal && !refusal?.failures) {
      return (
        <CommandTrouble title={refusalText(ending.refusal)} failedCommands={trip.failedCommands} tripId={trip.id} />
      );
    }
    return advice && <ParkingStatus advice={advice} />;
  }

  return (
    <>
      {advice && <RideOnMap trip={trip} advice={advice} way={way} />}
      {checking ? (
        <EndCheck
          trip={trip}
          advice={advice}
          onClose={() => setChecking(false)}
          onConfirm={() => {
            setChecking(false);
            ending.end();
          }}
        />
      ) : (
        <Sheet
          asphalt
          label={t('rental.ride')}
          footer={<EndButtons trip={trip} ending={ending} onEnd={() => setChecking(true)} />}
        >
          <RideHeading trip={trip} />
          <RideMeter trip={trip} />
          {status()}
          {!ending.sending && !ending.waitingSince && (
            <>
              <HelmetCount trip={trip} />
              {online && <RideControls trip={trip} />}
            </>
          )}
        </Sheet>
      )}
    </>
  );
}

function RideOnMap({ trip, advice, way }: { trip: Trip; advice: AdviceHere; way: Way | null }): ReactNode {
  const { colors } = useTheme();
  const { at } = advice;
  useFraming(`${at.lat} ${at.lng} ${way?.to.lat}`, {
    fit: boxAround(way ? [at, way.to] : [at], way ? 100 : RIDING_SPAN_M),
  });
  return (
    <OnMap>
      {trip.route.coordinates.length > 1 && <StreetMap.Line path={trip.route.coordinates} colour={colors.ink} />}
      {way && <ParkingHint from={at} way={way} />}
      {trip.scooter && <MopedMarker {...trip.scooter} {...at} look="chosen" />}
    </OnMap>
  );
}

function RideHeading({ trip: { phase, plate, scooter, pausePricePerMinuteCents } }: { trip: Trip }): ReactNode {
  const { t } = useTranslation();
  const paused = phase === 'paused';
  return (
    <View style={styles.heading}>
      <Text variant="label" role="heading" tone={paused ? 'warning' : 'ink'} style={styles.grow}>
        {paused
          ? `${t('rental.paused')} · ${t('map.perMinute', { price: formatMoney(pausePricePerMinuteCents) })}`
          : `${t('rental.riding')} · ${plate}`}
      </Text>
      {scooter && (
        <>
          <Icon name="battery" size={18} tone="muted" />
          <Text variant="small" tone="muted">
            {scooter.batteryPct}% · {scooter.rangeKm} km
          </Text>
        </>
      )}
    </View>
  );
}

function WaitingEnd({ since, paused }: { since: string; paused: boolean }): ReactNode {
  const { t } = useTranslation();
  const message = t(`rental.waitingEnd.${paused ? 'whilePaused' : 'message'}`, { time: formatTime(since) });
  return <Banner tone="warning" title={t('rental.waitingEnd.title')} message={message} />;
}

const styles = StyleSheet.create({
  heading: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  grow: { flex: 1 },
});
