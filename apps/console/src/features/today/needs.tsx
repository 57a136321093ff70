import { Text } from '@mantine/core';
import type { Attention, AttentionKind } from '@scooter/api/endpoints/staff-today';
import { Link } from '@tanstack/react-router';
import type { ReactNode } from 'react';
import { useAttention } from '../../data/attention';
import { useNow } from '../../data/session';
import { cityName, duration, number } from '../../ui/format';
import { Panel } from '../../ui/panel';
import { Loaded } from '../../ui/states';
import classes from './today.module.css';

interface Need {
  one: string;
  many: string;
  to: string;
  search?: Record<string, string>;
  /** Somebody is paying for it, or a moped may be lost. */
  urgent?: true;
}

const trips = (view: string) => ({ to: '/trips', search: { view } });
const fleet = (concern: string) => ({ to: '/fleet', search: { concern } });
const tasks = (cause: string) => ({ to: '/tasks', search: { cause } });

const NEEDS: Record<AttentionKind, Need> = {
  cannot_end: { one: 'Rider cannot end', many: 'Riders cannot end', urgent: true, ...trips('cannot_end') },
  unconfirmed_end: {
    one: 'Lock not confirmed',
    many: 'Locks not confirmed',
    urgent: true,
    ...trips('unconfirmed_end'),
  },
  moving_unrented: {
    one: 'Moped moving with no ride',
    many: 'Mopeds moving with no ride',
    urgent: true,
    ...fleet('moving_unrented'),
  },
  unlocked: { one: 'Moped left unlocked', many: 'Mopeds left unlocked', urgent: true, ...fleet('unlocked') },
  left_open: {
    one: 'Moped left open by a crew',
    many: 'Mopeds left open by a crew',
    urgent: true,
    ...tasks('left_open'),
  },
  fault: { one: 'Reported fault', many: 'Reported faults', ...tasks('fault') },
  outside_zone: { one: 'Moped outside the zone', many: 'Mopeds outside the zone', ...tasks('outside_zone') },
  silent: { one: 'Silent moped', many: 'Silent mopeds', ...fleet('silent') },
  low_battery: { one: 'Low battery', many: 'Low batteries', ...fleet('low_battery') },
  helmets_missing: { one: 'Moped short of a helmet', many: 'Mopeds short of a helmet', ...fleet('helmets_missing') },
  reviews: { one: 'Identity to review', many: 'Identities to review', to: '/review' },
  messages: { one: 'Message to answer', many: 'Messages to answer', to: '/support' },
  free_rides: { one: 'Rider with repeated free rides', many: 'Riders with repeated free rides', to: '/reports' },
};

function Item({ attention: { kind, count, since, cities } }: { attention: Attention }): ReactNode {
  const { one, many, to, search, urgent } = NEEDS[kind];
  const now = useNow();
  const where =
    cities.length > 2 ? `In ${cities.length} cities` : cities.map(({ cityId }) => cityName(cityId)).join(' and ');
  return (
    <li className={classes.need}>
      <span className={classes.count} data-urgent={urgent}>
        {number(count)}
      </span>
      <div>
        <Link to={to} search={to === '/fleet' ? { ...search, map: cities[0]?.cityId } : search}>
          {count === 1 ? one : many}
        </Link>
        <Text size="xs" c="dimmed">
          {where}
          {since && ` · oldest ${duration(now - Date.parse(since))}`}
        </Text>
      </div>
    </li>
  );
}

export function Needs(): ReactNode {
  return (
    <Panel title="Needs a person now" flush>
      <Loaded query={useAttention()}>
        {(waiting) =>
          waiting.length === 0 ? (
            <Text p="md" c="var(--good)" fw={600}>
              Nothing is waiting.
            </Text>
          ) : (
            <ul className={classes.needs}>
              {waiting.map((attention) => (
                <Item key={attention.kind} attention={attention} />
              ))}
            </ul>
          )
        }
      </Loaded>
    </Panel>
  );
}
