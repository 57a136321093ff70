import type { Reply } from '@scooter/api/client';
import { Link } from '@tanstack/react-router';
import type { ReactNode } from 'react';
import { usePathId } from '../../data/address';
import { QUEUE_MS, useApi } from '../../data/use-api';
import { Facts } from '../../ui/facts';
import { cityName, money, number } from '../../ui/format';
import { Page } from '../../ui/page';
import { Panel } from '../../ui/panel';
import { Loaded } from '../../ui/states';
import { Tag } from '../../ui/tag';
import { GrantButton } from '../riders/rider-actions';
import { RiderStatus, riderName } from '../riders/rider-facts';
import { Conversation } from './conversation';
import { LinkedTrip } from './linked-trip';
import classes from './support.module.css';
import { ThreadTag } from './thread-state';

type Thread = Reply<'GET /api/v1/staff/support-threads/:riderId'>;

function RiderPanel({ rider }: Pick<Thread, 'rider'>): ReactNode {
  return (
    <Panel title="Rider" actions={<GrantButton rider={rider} />}>
      <Facts
        of={{
          Name: <Link to={`/riders/${rider.id}`}>{riderName(rider)}</Link>,
          Email: rider.email,
          City: cityName(rider.cityId),
          Status: <RiderStatus rider={rider} />,
          Trips: number(rider.tripCount),
          Minutes: number(rider.packMinutes),
          Unpaid: rider.debtCents > 0 && <Tag tone="danger">{money(rider.debtCents)}</Tag>,
          Card: !rider.hasCard && 'None',
        }}
      />
    </Panel>
  );
}

export default function ThreadPage(): ReactNode {
  const riderId = usePathId();
  const query = useApi('GET /api/v1/staff/support-threads/:riderId', { params: { riderId } }, { refreshMs: QUEUE_MS });
  return (
    <Page
      fill
      title={query.data ? riderName(query.data) : 'Support'}
      subtitle={query.data && <ThreadTag state={query.data.state} />}
      back={{ to: '/support', label: 'Support' }}
    >
      <Loaded query={query}>
        {(thread) => (
          <div className={classes.thread}>
            <Conversation thread={thread} />
            <div className={classes.side}>
              <RiderPanel rider={thread.rider} />
              {thread.tripId && <LinkedTrip id={thread.tripId} />}
            </div>
          </div>
        )}
      </Loaded>
    </Page>
  );
}
