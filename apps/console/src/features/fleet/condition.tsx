import { Group } from '@mantine/core';
import type { FleetScooter, ScooterDetail } from '@scooter/api/endpoints/staff-fleet';
import { MIN_BATTERY_PCT, type ScooterState } from '@scooter/domain/scooter';
import type { Concern } from '@scooter/domain/scooter-concerns';
import type { ReactNode } from 'react';
import { Tag, type Tone } from '../../ui/tag';
import classes from './fleet.module.css';

export const STATE_NAMES: Record<ScooterState, string> = {
  available: 'Available',
  reserved: 'Reserved',
  in_ride: 'In a ride',
  maintenance: 'Maintenance',
  retired: 'Retired',
};

export const CONCERN_NAMES: Record<Concern, string> = {
  moving_unrented: 'Moving, no ride',
  unlocked: 'Unlocked',
  silent: 'Silent',
  low_battery: 'Low battery',
  helmets_missing: 'Helmet missing',
};

export const PLACE_NAMES: Record<ScooterDetail['parking'], string> = {
  allowed: 'In the zone',
  outside_zone: 'Outside the zone',
  no_parking: 'In a no-parking area',
};

export const TONES: Record<ScooterState | Concern, Tone> = {
  available: 'good',
  reserved: 'busy',
  in_ride: 'busy',
  maintenance: 'plain',
  retired: 'plain',
  moving_unrented: 'danger',
  unlocked: 'danger',
  silent: 'warning',
  low_battery: 'warning',
  helmets_missing: 'warning',
};

/** What is wrong with it, or else its state. */
export function Condition({
  scooter: { state, concern },
}: {
  scooter: Pick<FleetScooter, 'state' | 'concern'>;
}): ReactNode {
  return <Tag tone={TONES[concern ?? state]}>{concern ? CONCERN_NAMES[concern] : STATE_NAMES[state]}</Tag>;
}

/** A moped that has never reported has no charge to show. */
export function Battery({ scooter: { batteryPct, lastSeen } }: { scooter: FleetScooter }): ReactNode {
  if (lastSeen === null) return 'Unknown';
  return (
    <Group gap={6} wrap="nowrap" c={batteryPct < MIN_BATTERY_PCT ? 'var(--danger)' : undefined}>
      <div className={classes.cell}>
        <div style={{ width: `${batteryPct}%` }} />
      </div>
      {batteryPct}%
    </Group>
  );
}
