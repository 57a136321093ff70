import { Button, SimpleGrid, Stack } from '@mantine/core';
import type { ScooterDetail } from '@scooter/api/endpoints/staff-fleet';
import { boundsOf } from '@scooter/domain/geo';
import { HELMETS_PER_SCOOTER } from '@scooter/domain/scooter';
import { Link } from '@tanstack/react-router';
import { QrCode } from 'lucide-react';
import type { ReactNode } from 'react';
import { usePathId } from '../../data/address';
import { useHasRole, useNow } from '../../data/session';
import { LIVE_MS, useApi } from '../../data/use-api';
import { CityMap } from '../../map/city-map';
import { PinLayer } from '../../map/pin-layer';
import { CityZone } from '../../map/zone-layer';
import { Facts } from '../../ui/facts';
import { ago, cityName, counted, dateTime, money, number, sentence } from '../../ui/format';
import { Page } from '../../ui/page';
import { PagedList } from '../../ui/paged-list';
import { Panel } from '../../ui/panel';
import { Loaded } from '../../ui/states';
import { Notice, Tag } from '../../ui/tag';
import { ScooterReports } from '../reports/scooter-reports';
import { StaffActions } from '../staff/staff-actions';
import { Battery, Condition, PLACE_NAMES } from './condition';
import { ScooterActions } from './scooter-actions';

function Status({ scooter }: { scooter: ScooterDetail }): ReactNode {
  const { id, plate, cityId, lastSeen, locked, helmets, speedKmh, rangeKm, parking, lat, lng, lastWeek } = scooter;
  const now = useNow();
  return (
    <Panel
      title="Now"
      actions={
        <Button
          variant="subtle"
          leftSection={<QrCode size={16} />}
          renderRoot={(props) => <Link {...props} to="/codes" search={{ city: cityId, q: plate }} />}
        >
          Print its code
        </Button>
      }
    >
      <Facts
        of={{
          Id: id,
          City: cityName(cityId),
          'Last report': lastSeen ? ago(lastSeen, now) : 'It has never reported',
          ...(lastSeen && {
            Battery: <Battery scooter={scooter} />,
            Range: `${rangeKm} km`,
            Helmets: `${helmets} of ${HELMETS_PER_SCOOTER} in the case`,
            Lock: locked === null ? 'Not reported' : locked ? 'Locked' : 'Unlocked',
            Speed: speedKmh ? `${number(speedKmh)} km/h` : null,
          }),
          Place: parking === 'allowed' ? PLACE_NAMES[parking] : <Tag tone="warning">{PLACE_NAMES[parking]}</Tag>,
          Position: `${lat.toFixed(5)}, ${lng.toFixed(5)}`,
          'Last 7 days': `${counted(lastWeek.rides, 'ride')} · ${number(lastWeek.minutes)} min · ${money(lastWeek.revenueCents)}`,
        }}
      />
    </Panel>
  );
}

function Details({ scooter }: { scooter: ScooterDetail }): ReactNode {
  const { id, cityId, lat, lng, rentalId } = scooter;
  const seesTrips = useHasRole('operations', 'support');
  return (
    <>
      {rentalId && (
        <Notice tone="busy">
          A rider has this moped, so it takes no commands from here.{' '}
          {seesTrips && <Link to={`/trips/${rentalId}`}>Open the trip</Link>}
        </Notice>
      )}
      <SimpleGrid cols={{ base: 1, sm: 2 }}>
        <Status scooter={scooter} />
        <CityMap
          cityId={cityId}
          label="Map of this moped"
          bounds={boundsOf([[lng, lat]])}
          inScrollingPage
          mih={280}
          bd="var(--hairline)"
        >
          <CityZone cityId={cityId} />
          <PinLayer lat={lat} lng={lng} />
        </CityMap>
      </SimpleGrid>
      <SimpleGrid cols={{ base: 1, md: 2 }}>
        <Stack>
          <PagedList
            title="History"
            label="History"
            route="GET /api/v1/staff/scooters/:id/history"
            params={{ id }}
            pageSize={12}
            refreshMs={LIVE_MS}
            empty={{ title: 'No history yet' }}
            rowKey={(event) => event.id}
            columns={[
              { header: 'When', cell: ({ at }) => dateTime(at, cityId) },
              {
                header: 'What',
                cell: (event) =>
                  event.rentalId && seesTrips ? (
                    <Link to={`/trips/${event.rentalId}`}>{sentence(event.cause)}</Link>
                  ) : (
                    sentence(event.cause)
                  ),
              },
              { header: 'Battery', numeric: true, cell: ({ batteryPct }) => `${batteryPct}%` },
            ]}
          />
        </Stack>
        <Stack>
          <ScooterReports scooterId={id} />
          <StaffActions actions={scooter.staffActions} cityId={cityId} />
        </Stack>
      </SimpleGrid>
    </>
  );
}

export default function ScooterPage(): ReactNode {
  const query = useApi('GET /api/v1/staff/scooters/:id', { params: { id: usePathId() } }, { refreshMs: LIVE_MS });
  const { data } = query;
  return (
    <Page
      title={data?.plate ?? 'Moped'}
      back={{ to: '/fleet', label: 'Fleet' }}
      subtitle={data && <Condition scooter={data} />}
      actions={data && <ScooterActions scooter={data} />}
    >
      <Loaded query={query}>{(scooter) => <Details scooter={scooter} />}</Loaded>
    </Page>
  );
}
