import type { TripDetail } from '@scooter/api/endpoints/staff-trips';
import { light } from '@scooter/cities/palette';
import { boundsOf, type Position } from '@scooter/domain/geo';
import type { ReactNode } from 'react';
import { CityMap } from '../../map/city-map';
import { Legend } from '../../map/legend';
import { PathLayer } from '../../map/path-layer';
import { PinLayer } from '../../map/pin-layer';
import { CityZone } from '../../map/zone-layer';
import { Panel } from '../../ui/panel';
import { Empty } from '../../ui/states';
import { useColours } from '../../ui/theme';

export function RouteMap({ trip: { cityId, route, scooter } }: { trip: TripDetail }): ReactNode {
  const { surface } = useColours();
  const positions: Position[] = scooter ? [...route.coordinates, [scooter.lng, scooter.lat]] : route.coordinates;
  const last = positions.at(-1);
  if (!last) {
    return (
      <Panel flush>
        <Empty title="No route">It was never ridden, or its route has been erased.</Empty>
      </Panel>
    );
  }
  return (
    <CityMap
      cityId={cityId}
      label="Map of the route"
      bounds={boundsOf(positions)}
      inScrollingPage
      h={380}
      bd="var(--hairline)"
    >
      <CityZone cityId={cityId} />
      <PathLayer path={route} />
      <PinLayer lng={last[0]} lat={last[1]} />
      <Legend of={{ Start: surface, [scooter ? 'Moped now' : 'End']: light.lime }} />
    </CityMap>
  );
}
