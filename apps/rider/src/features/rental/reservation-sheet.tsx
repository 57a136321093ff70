import type { Pin } from '@scooter/api/endpoints/fleet';
import type { Reservation } from '@scooter/api/endpoints/rentals';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useOnline } from '../../data/online';
import { formatDistance, formatMoney } from '../../locales/format';
import { refusalText } from '../../locales/refusal-text';
import { Banner } from '../../ui/banner';
import { Button } from '../../ui/button';
import { Sheet } from '../../ui/sheet';
import { Text } from '../../ui/text';
import { space } from '../../ui/theme';
import { FactLine } from '../map/fact-line';
import { boxAround } from '../map/framing';
import { MopedMarker } from '../map/markers';
import { wayTo } from '../map/parking-advice';
import { OnMap, useFraming } from '../map/stage';
import { useWalk, useWalkWords, WalkLine } from '../map/walk';
import { useWhereabouts } from '../map/whereabouts';
import { WithReportButton } from '../street/with-report-button';
import { CommandTrouble } from './command-trouble';
import { Countdown } from './countdown';
import { useCancel, useFind, useStart } from './rental-actions';

export function ReservationSheet({ reservation }: { reservation: Reservation }): ReactNode {
  const { t } = useTranslation();
  const { id, plate, scooter, failedCommands } = reservation;
  const online = useOnline();
  const actions = { find: useFind(id), start: useStart(id), cancel: useCancel(id) };
  const { find, start, cancel } = actions;
  const [latest, setLatest] = useState<keyof typeof actions | null>(null);
  const unlocking = start.isPending || reservation.phase === 'unlocking';
  const idle = online && !unlocking && !find.isPending && !cancel.isPending;

  function act(name: keyof typeof actions): void {
    setLatest(name);
    actions[name].mutate();
  }

  function trouble(): string | null {
    const error = latest && actions[latest].error;
    if (error) return refusalText(error);
    const unanswered = latest === 'find' ? find.data === false : latest === null && failedCommands > 0;
    return unanswered ? t('refusals.scooter_not_responding') : null;
  }

  return (
    <Sheet
      label={t('rental.reservation')}
      footer={
        <WithReportButton>
          <Button
            label={t(unlocking ? 'rental.unlocking' : 'rental.start')}
            busy={unlocking}
            disabled={!idle && !unlocking}
            onPress={() => act('start')}
          />
        </WithReportButton>
      }
    >
      <View style={styles.heading}>
        <View style={styles.grow}>
          <Text variant="label" tone="muted">
            {t('rental.reserved')}
          </Text>
          <Text variant="title" size={36} style={styles.plate}>
            {plate}
          </Text>
        </View>
        <Countdown createdAt={reservation.createdAt} expiresAt={reservation.expiresAt} />
      </View>
      <View style={styles.lines}>
        {scooter && <WayToScooter scooter={scooter} />}
        <FactLine icon="unlock">
          {t('rental.startUnlocks', { price: formatMoney(reservation.pricePerMinuteCents) })}
        </FactLine>
      </View>
      {latest === 'find' && find.data && <Banner tone="good" icon="horn" title={t('rental.hornSounded')} />}
      <CommandTrouble
        title={trouble()}
        message={latest === 'start' && failedCommands > 0 ? t('rental.notStarted') : undefined}
        failedCommands={failedCommands}
      />
      <View style={styles.pair}>
        <Button
          kind="secondary"
          icon="horn"
          label={t('rental.find')}
          busy={find.isPending}
          disabled={!idle && !find.isPending}
          onPress={() => act('find')}
          style={styles.wide}
        />
        <Button
          kind="secondary"
          label={t('common.cancel')}
          busy={cancel.isPending}
          disabled={!idle && !cancel.isPending}
          onPress={() => act('cancel')}
          style={styles.narrow}
        />
      </View>
    </Sheet>
  );
}

function WayToScooter({ scooter }: { scooter: Omit<Pin, 'id'> }): ReactNode {
  const { t } = useTranslation();
  const { origin } = useWhereabouts();
  const walk = useWalk(origin, scooter);
  const words = useWalkWords(walk);
  const heading = t(`map.headings.${wayTo(origin, scooter).heading}`);
  useFraming(origin.kind, { fit: boxAround([origin, scooter]) });
  return (
    <>
      <OnMap>
        <WalkLine walk={walk} />
        <MopedMarker {...scooter} look="chosen" />
      </OnMap>
      <FactLine icon="walk">{`${formatDistance(walk.distanceM)} ${heading} · ${words}`}</FactLine>
    </>
  );
}

const styles = StyleSheet.create({
  heading: { flexDirection: 'row', gap: space.md, marginBottom: -space.xs },
  grow: { flex: 1 },
  plate: { marginTop: 10 },
  lines: { gap: space.sm },
  pair: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  wide: { flexGrow: 2 },
  narrow: { flexGrow: 1 },
});
