import type { Trip } from '@scooter/api/endpoints/rentals';
import { priceRide } from '@scooter/domain/price';
import { meterReading } from '@scooter/domain/rental/rental';
import { SECOND_MS } from '@scooter/domain/time';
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
  return (
    <View style={styles.meter}>
      <View style={styles.time}>
        <Text role="timer" aria-label={`${t('rental.elapsed')} ${formatClock(seconds)}`} variant="figure" size={56}>
          {formatClock(seconds)}
        </Text>
        <Text variant="small" tone="muted">
          {minutes.filter(Boolean).join(' · ')}
        </Text>
      </View>
      <View style={styles.cost}>
        <Text variant="figure" size={56}>
          {formatMoney(cost.amountCents)}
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
  meter: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.md, marginTop: -space.md },
  time: { flexGrow: 1 },
  cost: { flexGrow: 1, alignItems: 'flex-end' },
});
