import type { Trip } from '@scooter/api/endpoints/rentals';
import { priceRide } from '@scooter/domain/price';
import { meterReading } from '@scooter/domain/rental/rental';
import { HOUR_MS, SECOND_MS } from '@scooter/domain/time';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useMe } from '../../data/me';
import { serverNow } from '../../data/server-time';
import { formatClock, formatMoney } from '../../locales/format';
import { Text } from '../../ui/text';
import { space } from '../../ui/theme';
import { useServerClock } from './use-server-clock';

/** Runs on the phone, by the server's own rule, so it goes on with no network. */
export function RideMeter({ trip }: { trip: Trip }): ReactNode {
  const { t } = useTranslation();
  const { packMinutes } = useMe();
  const meter = {
    startedAt: Date.parse(trip.startedAt),
    endedAt: null,
    pausedAt: trip.pausedAt === null ? null : Date.parse(trip.pausedAt),
    pausedMs: trip.pausedMs,
  };
  const seconds = useServerClock((now) => Math.floor(meterReading(meter, now).durationMs / SECOND_MS));
  const cost = priceRide(meterReading(meter, serverNow()), trip, packMinutes);
  const minutes = [
    t('common.minutes', { count: cost.billedMinutes }),
    cost.pausedMinutes > 0 && t('rental.pausedMinutes', { minutes: cost.pausedMinutes }),
  ];
  // With hours and tens of euros, both figures still share a line on a narrow phone.
  const figureSize = seconds * SECOND_MS < HOUR_MS ? 56 : 44;

  return (
    <View style={styles.meter}>
      <View style={styles.line}>
        <Text
          role="timer"
          aria-label={`${t('rental.elapsed')} ${formatClock(seconds)}`}
          variant="figure"
          size={figureSize}
        >
          {formatClock(seconds)}
        </Text>
        <Text variant="figure" size={figureSize}>
          {formatMoney(cost.amountCents)}
        </Text>
      </View>
      <View style={styles.line}>
        <Text variant="small" tone="muted">
          {minutes.filter(Boolean).join(' · ')}
        </Text>
        <Text variant="small" tone="muted">
          {packMinutes > 0
            ? t('rental.packUsed', { used: cost.packMinutesUsed, total: packMinutes })
            : t('map.perMinute', { price: formatMoney(trip.pricePerMinuteCents) })}
        </Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  meter: { marginTop: -space.md },
  line: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between', columnGap: space.md },
});
