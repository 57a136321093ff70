import type { StaffTrip } from '@scooter/api/endpoints/staff-trips';
import type { ReactNode } from 'react';
import { useNow } from '../../data/session';
import { QUEUE_MS } from '../../data/use-api';
import type { Filter } from '../../ui/filters';
import { cityName, dateTime, distance, exactDuration, money } from '../../ui/format';
import { PagedList } from '../../ui/paged-list';
import type { Column } from '../../ui/table';
import { Plate } from '../../ui/tag';
import { riderNameOf, TripState } from './trip-state';

interface TripListProps {
  /** For a panel of a rider's page, which shows their trips in every city. */
  riderId?: string;
  filters?: Filter[];
}

export function TripList({ riderId, filters }: TripListProps): ReactNode {
  const now = useNow();
  const lengthOf = ({ startedAt, endedAt }: StaffTrip): string | null =>
    startedAt && exactDuration((endedAt ? Date.parse(endedAt) : now) - Date.parse(startedAt));
  const columns: Column<StaffTrip>[] = [
    { header: 'Started', cell: (trip) => dateTime(trip.startedAt ?? trip.reservedAt, trip.cityId) },
    { header: 'Rider', wrap: true, cell: riderNameOf },
    { header: 'Moped', cell: (trip) => <Plate>{trip.plate}</Plate> },
    { header: 'City', cell: (trip) => cityName(trip.cityId) },
    { header: 'Time', numeric: true, cell: lengthOf },
    {
      header: 'Distance',
      numeric: true,
      minor: true,
      cell: ({ distanceM }) => distanceM !== null && distance(distanceM),
    },
    { header: 'Price', numeric: true, cell: ({ amountCents }) => amountCents !== null && money(amountCents) },
    { header: 'State', cell: (trip) => <TripState trip={trip} /> },
  ];
  return (
    <PagedList
      label="Trips"
      title={riderId && 'Trips'}
      route="GET /api/v1/staff/trips"
      exportRoute="GET /api/v1/staff/trips.csv"
      query={riderId ? { riderId, cityId: undefined } : undefined}
      filters={filters}
      pageSize={riderId ? 10 : undefined}
      refreshMs={QUEUE_MS}
      empty={{ title: 'No trips yet' }}
      rowKey={(trip) => trip.id}
      rowLink={(trip) => `/trips/${trip.id}`}
      columns={riderId ? columns.filter(({ header, minor }) => header !== 'Rider' && !minor) : columns}
    />
  );
}
