import { Grid, Stack } from '@mantine/core';
import type { TripDetail } from '@scooter/api/endpoints/staff-trips';
import { Link } from '@tanstack/react-router';
import type { ReactNode } from 'react';
import { usePathId } from '../../data/address';
import { LIVE_MS, useApi } from '../../data/use-api';
import { Facts, Figures } from '../../ui/facts';
import { cityName, dateTime, distance, money } from '../../ui/format';
import { Page } from '../../ui/page';
import { Panel } from '../../ui/panel';
import { Loaded } from '../../ui/states';
import { Notice } from '../../ui/tag';
import { TripPayment } from '../payments/trip-payment';
import { TripEvidence } from '../reports/trip-evidence';
import { RouteMap } from './route-map';
import { Timeline } from './timeline';
import { TripActions } from './trip-actions';
import { FAILURE_WORDS, isOpen, riderNameOf, TripState } from './trip-state';

function Trouble({ trip }: { trip: TripDetail }): ReactNode {
  const { endFailures, unsureSince, endedAt, cityId } = trip;
  return (
    <>
      {isOpen(trip) && endFailures.length > 0 && (
        <Notice tone="danger">
          The rider could not end: {endFailures.map((failure) => FAILURE_WORDS[failure]).join(', ')}.{' '}
          {endedAt ? 'The meter is stopped.' : 'The meter is running.'}
        </Notice>
      )}
      {unsureSince && (
        <Notice tone="warning">
          The moped has not confirmed its lock since {dateTime(unsureSince, cityId)}. The server keeps trying, and keeps
          it off the map.
        </Notice>
      )}
    </>
  );
}

function Bill({ trip, bill }: { trip: TripDetail; bill: NonNullable<TripDetail['bill']> }): ReactNode {
  const notes = Object.entries({
    'from packs': bill.packMinutesUsed,
    paused: bill.pausedMinutes,
    waived: bill.waivedMinutes,
  }).filter(([, minutes]) => minutes > 0);
  return (
    <Figures
      of={[
        {
          label: 'Billed time',
          value: `${bill.billedMinutes} min`,
          note: notes.map(([what, minutes]) => `${minutes} ${what}`).join(', '),
        },
        { label: 'Distance', value: distance(trip.distanceM ?? 0) },
        {
          label: isOpen(trip) ? 'Price so far' : 'Price',
          value: money(bill.amountCents),
          note: `${money(bill.pricePerMinuteCents)} a minute`,
        },
        { label: 'Helmets taken', value: bill.helmetsTaken, note: bill.helmetsTaken > 1 && 'A companion is covered' },
      ]}
    />
  );
}

function Details({ trip }: { trip: TripDetail }): ReactNode {
  const { id, riderId, riderEmail, scooterId, plate, cityId, reservedAt, startedAt, endedAt, bill } = trip;
  return (
    <>
      <Trouble trip={trip} />
      {bill && <Bill trip={trip} bill={bill} />}
      <Grid>
        <Grid.Col span={{ base: 12, md: 7 }}>
          <Stack>
            <RouteMap trip={trip} />
            <Panel title="Details">
              <Facts
                of={{
                  Rider: <Link to={`/riders/${riderId}`}>{riderNameOf(trip)}</Link>,
                  Email: riderEmail,
                  Moped: <Link to={`/fleet/${scooterId}`}>{plate}</Link>,
                  City: cityName(cityId),
                  Reserved: dateTime(reservedAt, cityId),
                  Started: startedAt && dateTime(startedAt, cityId),
                  Ended: endedAt && dateTime(endedAt, cityId),
                  Id: id,
                }}
              />
            </Panel>
          </Stack>
        </Grid.Col>
        <Grid.Col span={{ base: 12, md: 5 }}>
          <Stack>
            {trip.phase === 'ended' && <TripPayment tripId={id} />}
            <TripEvidence trip={trip} />
            <Panel title="Timeline">
              <Timeline trip={trip} />
            </Panel>
          </Stack>
        </Grid.Col>
      </Grid>
    </>
  );
}

export default function TripPage(): ReactNode {
  const query = useApi('GET /api/v1/staff/trips/:id', { params: { id: usePathId() } }, { refreshMs: LIVE_MS });
  const { data } = query;
  return (
    <Page
      title={data ? `${riderNameOf(data)} on ${data.plate}` : 'Trip'}
      back={{ to: '/trips', label: 'Trips' }}
      subtitle={data && <TripState trip={data} />}
      actions={data && <TripActions trip={data} />}
    >
      <Loaded query={query}>{(trip) => <Details trip={trip} />}</Loaded>
    </Page>
  );
}
