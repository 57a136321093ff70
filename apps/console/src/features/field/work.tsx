import type { Stop, Work } from '@scooter/api/endpoints/field';
import type { TaskCause } from '@scooter/domain/field/tasks';
import { REPORT_CATEGORY_NAMES } from '@scooter/domain/report';
import { HELMETS_PER_SCOOTER } from '@scooter/domain/scooter';
import type { Instant } from '@scooter/domain/time';
import type { ReactNode } from 'react';
import { duration } from '../../ui/format';
import { Tag, type Tone } from '../../ui/tag';

export const CAUSE_NAMES: Record<TaskCause, string> = {
  unconfirmed_lock: 'Lock not confirmed',
  left_open: 'Left open',
  fault: 'Reported fault',
  silent: 'Silent',
  outside_zone: 'Outside the zone',
  helmets_missing: 'Helmet missing',
  low_battery: 'Low battery',
};

export function nameOf({ cause, safety }: Work): string {
  return safety ? 'Safety fault' : CAUSE_NAMES[cause];
}

function toneOf({ cause, safety }: Work): Tone {
  return safety || cause === 'unconfirmed_lock' || cause === 'left_open' ? 'danger' : 'warning';
}

export function WorkTag({ work }: { work: Work }): ReactNode {
  return <Tag tone={toneOf(work)}>{nameOf(work)}</Tag>;
}

/** A stop planned after the van's last battery leaves the swap to another round. */
export function workAt({ work, swapsBattery }: Stop): Work[] {
  return work.filter(({ cause }) => cause !== 'low_battery' || swapsBattery);
}

/** What a crew does about it. */
export function instructionFor(
  work: Work,
  moped: Pick<Stop, 'batteryPct' | 'helmets' | 'lastSeen'>,
  now: Instant,
): string {
  switch (work.cause) {
    case 'unconfirmed_lock':
      return 'Check that it is parked and locked';
    case 'left_open':
      return 'Close the case. Done locks it';
    case 'fault':
      return `Repair: ${work.categories
        .map((category) => REPORT_CATEGORY_NAMES[category])
        .join('; ')
        .toLowerCase()}`;
    case 'silent':
      return `Check its power: silent for ${duration(now - new Date(moped.lastSeen ?? now).getTime())}`;
    case 'outside_zone':
      return 'Bring it back into the zone';
    case 'helmets_missing':
      return HELMETS_PER_SCOOTER - moped.helmets > 1 ? 'Add both helmets' : 'Add a helmet';
    case 'low_battery':
      return `Swap the battery, now at ${moped.batteryPct}%`;
  }
}
