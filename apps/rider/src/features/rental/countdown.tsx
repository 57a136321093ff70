import type { Reservation } from '@scooter/api/endpoints/rentals';
import { HOLD_WARNING_MS } from '@scooter/domain/rental/rental';
import { SECOND_MS } from '@scooter/domain/time';
import { type ReactNode, useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { refreshMe } from '../../data/me';
import { formatClock } from '../../locales/format';
import { Text } from '../../ui/text';
import { useServerClock } from './use-server-clock';

export function Countdown({ createdAt, expiresAt }: Pick<Reservation, 'createdAt' | 'expiresAt'>): ReactNode {
  const { t } = useTranslation();
  const seconds = useServerClock((now) => {
    const leftMs = Date.parse(expiresAt) - Math.max(now, Date.parse(createdAt));
    return Math.max(0, Math.ceil(leftMs / SECOND_MS));
  });
  useEffect(() => {
    if (seconds === 0) void refreshMe();
  }, [seconds]);

  return (
    <View style={styles.countdown}>
      <Text variant="label" tone="muted">
        {t('rental.freeHold')}
      </Text>
      <Text role="timer" variant="figure" size={48} tone={seconds * SECOND_MS <= HOLD_WARNING_MS ? 'danger' : 'ink'}>
        {formatClock(seconds)}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({ countdown: { alignItems: 'flex-end', flexShrink: 1 } });
