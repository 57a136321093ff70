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
import { Button } from '../../ui/button';
import { Icon } from '../../ui/icon';
import { Sheet } from '../../ui/sheet';
import { Text } from '../../ui/text';
import { space, useTheme } from '../../ui/theme';
import { boxAround } from '../map/framing';
import { MopedMarker } from '../map/markers';
import { type Way, wayTo } from '../map/parking-advice';
import { ParkingHint } from '../map/parking-hint';
import { OnMap, useFraming } from '../map/stage';
import { WithReportButton } from '../street/with-report-button';
import { CommandTrouble } from './command-trouble';
import { EndCheck } from './end-check';
import { openFailures } from './end-failures';
import { EndRefusal } from './end-refusal';
import { HelmetCount } from './helmet-count';
import { ParkingStatus } from './parking-status';
import { RideControls } from './ride-controls';
import { RideMeter } from './ride-meter';
import { type EndRide, useEndRide } from './use-end-ride';
import { type AdviceHere, useParkingAdvice } from './use-parking-advice';

const RIDING_SPAN_M = 500;

export function Ride({ trip }: { trip: Trip }): ReactNode {
  const { t } = useTranslation();
  const ending = useEndRide(trip.id);
  const advice = useParkingAdvice(trip);
  const [checking, setChecking] = useState(false);

  const refusal = refusalOf(ending.refusal);
  const failures = openFailures(trip, refusal, advice?.verdict);
  const misplaced = failures.includes('outside_zone') || failures.includes('no_parking');
  const serversWay = misplaced && advice && refusal?.nearestParking ? wayTo(advice.at, refusal.nearestParking) : null;
  const way = advice?.way ?? serversWay;

  function status(): ReactNode {
    if (ending.sending || ending.waitingSince) return null;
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
          advice={advice}
          onClose={() => setChecking(false)}
          onConfirm={() => {
            setChecking(false);
            ending.end();
          }}
        />
      ) : (
        <Sheet asphalt label={t('rental.ride')}>
          <RideHeading trip={trip} />
          <RideMeter trip={trip} />
          {status()}
          <RideActions trip={trip} ending={ending} onEnd={() => setChecking(true)} />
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

function RideActions({ trip, ending, onEnd }: { trip: Trip; ending: EndRide; onEnd: () => void }): ReactNode {
  const { t } = useTranslation();
  const online = useOnline();
  if (ending.sending) return <Button busy label={t('rental.ending')} onPress={onEnd} />;
  if (ending.waitingSince) {
    return (
      <>
        <Banner
          tone="warning"
          title={t('rental.waitingEnd.title')}
          message={t(trip.phase === 'paused' ? 'rental.waitingEnd.whilePaused' : 'rental.waitingEnd.message', {
            time: formatTime(ending.waitingSince),
          })}
        />
        <Button kind="secondary" label={t('rental.waitingEnd.withdraw')} onPress={ending.withdraw} />
      </>
    );
  }
  return (
    <>
      <HelmetCount trip={trip} />
      {online ? (
        <RideControls trip={trip} />
      ) : (
        <Button kind="secondary" icon="offline" label={t('rental.endWhenOnline')} onPress={onEnd} />
      )}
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

const styles = StyleSheet.create({
  heading: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  grow: { flex: 1 },
});
