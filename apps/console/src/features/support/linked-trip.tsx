import { Link } from '@tanstack/react-router';
import type { ReactNode } from 'react';
import { useApi } from '../../data/use-api';
import { Facts } from '../../ui/facts';
import { dateTime, distance, money } from '../../ui/format';
import { Panel } from '../../ui/panel';
import { Loaded } from '../../ui/states';
import { Plate } from '../../ui/tag';
import { TripState } from '../trips/trip-state';

export function LinkedTrip({ id }: { id: string }): ReactNode {
  const query = useApi('GET /api/v1/staff/trips/:id', { params: { id } });
  return (
    <Panel title="Trip" actions={<Link to={`/trips/${id}`}>Route and timeline</Link>}>
      <Loaded query={query}>
        {({ bill, ...trip }) => (
          <Facts
            of={{
              Moped: <Plate>{trip.plate}</Plate>,
              Started: trip.startedAt && dateTime(trip.startedAt, trip.cityId),
              Billed:
                bill &&
                `${bill.billedMinutes} min${bill.packMinutesUsed > 0 ? `, ${bill.packMinutesUsed} from packs` : ''}`,
              Distance: trip.distanceM !== null && distance(trip.distanceM),
              Price: bill && money(bill.amountCents),
              State: <TripState trip={trip} />,
            }}
          />
        )}
      </Loaded>
    </Panel>
  );
}
