import { Text } from '@mantine/core';
import type { TripDetail } from '@scooter/api/endpoints/staff-trips';
import type { PaymentState, RefundState } from '@scooter/domain/payment';
import type { EndFailure } from '@scooter/domain/rental/rental';
import type { ReactNode } from 'react';
import { counted, date, dateTime, duration, money, sentence, timeOfDay } from '../../ui/format';
import { stateName } from '../payments/payment-state';
import classes from './timeline.module.css';
import { FAILURE_WORDS } from './trip-state';

type Entry = TripDetail['timeline'][number];
type Details = Entry['details'];
type Line = [weight: 'quiet' | 'plain' | 'main' | 'trouble', text: string];

const commandOf = ({ command }: Details): string =>
  command === 'status' ? 'Status request' : sentence(String(command));
const OUTCOMES: Record<string, string> = {
  failed: 'failed',
  unknown: 'got no answer',
  unsupported: 'is not supported',
};

function reading({ batteryPct, helmets, locked, moving }: Details): Line {
  const parts = [
    moving ? 'moving' : 'still',
    locked !== undefined && (locked ? 'locked' : 'unlocked'),
    helmets !== undefined && counted(Number(helmets), 'helmet'),
    `${batteryPct}%`,
  ];
  return ['quiet', `Moped reports: ${parts.filter(Boolean).join(', ')}`];
}

function moneyLine(what: string, { state, amountCents }: Details): Line {
  const failed = state === 'failed' || state === 'needs_rider';
  return [
    failed ? 'trouble' : 'main',
    `${what} of ${money(Number(amountCents))}: ${stateName(state as PaymentState | RefundState).toLowerCase()}`,
  ];
}

const LINES: Record<Entry['kind'], (details: Details) => Line> = {
  reserved: ({ pricePerMinuteCents }) => ['main', `Reserved at ${money(Number(pricePerMinuteCents))} a minute`],
  hold_expiring: () => ['plain', 'Rider warned that the hold is ending'],
  cancelled: () => ['main', 'Cancelled'],
  expired: () => ['main', 'Hold expired'],
  command_sent: (details) => ['quiet', `${commandOf(details)} sent`],
  command_answered: (details) =>
    details.outcome === 'ok'
      ? ['quiet', `${commandOf(details)} answered`]
      : ['trouble', `${commandOf(details)} ${OUTCOMES[String(details.outcome)]}`],
  started: () => ['main', 'Ride started'],
  started_by_riding: () => ['main', 'Ride started: the moped was seen being ridden'],
  helmets_taken: ({ count }) => ['plain', `${counted(Number(count), 'helmet')} taken`],
  paused: () => ['plain', 'Paused'],
  resumed: () => ['plain', 'Resumed'],
  long_ride: () => ['plain', 'Rider reminded of the long ride'],
  fault_reported: ({ severity }) => ['trouble', `Rider reported a ${severity} fault`],
  end_requested: () => ['plain', 'Rider asked to end'],
  end_refused: ({ failures }) => [
    'trouble',
    `End refused: ${(failures as EndFailure[]).map((failure) => FAILURE_WORDS[failure]).join(', ')}`,
  ],
  meter_stopped: ({ backDatedMs }) => [
    'main',
    `Meter stopped${backDatedMs ? `, back-dated by ${duration(Number(backDatedMs))}` : ''}`,
  ],
  meter_stopped_provisionally: () => ['trouble', 'Meter stopped with no word from the moped'],
  end_confirmed: () => ['plain', 'Moped seen parked'],
  ridden_on: () => ['trouble', 'Ridden on: the meter runs again'],
  locked: () => ['plain', 'Locked'],
  ended_by_staff: () => ['main', 'Ended by staff'],
  released_by_staff: () => ['main', 'Moped released by staff'],
  ended: () => ['main', 'Ride ended'],
  reading,
  payment: (details) => moneyLine('Charge', details),
  refund: (details) => moneyLine('Refund', details),
};

export function Timeline({ trip: { timeline, cityId } }: { trip: TripDetail }): ReactNode {
  return (
    <ol className={classes.timeline}>
      {timeline.map(({ at, kind, details, staffName, reason }, i) => {
        const [weight, text] = LINES[kind](details);
        // A refund or a late charge can come days after the ride.
        const day = date(at, cityId);
        const isNewDay = day !== date(timeline[i - 1]?.at ?? at, cityId);
        return (
          <li key={i} className={classes.entry} data-weight={weight}>
            <time dateTime={at} title={dateTime(at, cityId)}>
              {timeOfDay(at, cityId)}
            </time>
            <span className={classes.mark} />
            <div>
              {text}
              {isNewDay && (
                <Text span c="dimmed" fw={400}>
                  {' '}
                  · {day}
                </Text>
              )}
              {staffName && (
                <Text c="dimmed">
                  {staffName}: {reason}
                </Text>
              )}
            </div>
          </li>
        );
      })}
    </ol>
  );
}
