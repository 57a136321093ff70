import { light } from '@scooter/cities/palette';
import { boundsOf, type LatLng, type Position } from '@scooter/domain/geo';
import type { ExpressionSpecification } from 'maplibre-gl';
import { type ReactNode, useEffect, useMemo } from 'react';
import { CityMap, useMap } from '../../map/city-map';
import { GeoLayer } from '../../map/geo-layer';
import { PathLayer } from '../../map/path-layer';
import { pointsOf } from '../../map/points';
import { CityZone } from '../../map/zone-layer';
import classes from './field.module.css';
import type { RoundPartProps } from './stop-list';

/** At this zoom a phone shows a few kilometres: the stop, and the next few. */
const STREET_ZOOM = 12;

const positionOf = ({ lat, lng }: LatLng): Position => [lng, lat];
const ifCurrent = <Value extends string | number>(yes: Value, no: Value) =>
  ['case', ['get', 'isCurrent'], yes, no] as ExpressionSpecification;

/** Where a phone cannot show the whole round legibly, it follows the stop. */
function Follow({ lat, lng }: LatLng): null {
  const map = useMap();
  useEffect(() => {
    const isSmall = map.getContainer().clientHeight < 400;
    if (isSmall) map.easeTo({ center: { lat, lng }, zoom: Math.max(map.getZoom(), STREET_ZOOM) });
    else if (!map.getBounds().contains({ lat, lng })) map.easeTo({ center: { lat, lng } });
  }, [map, lat, lng]);
  return null;
}

export function RoundMap({ round: { cityId, from, stops }, current, onPick }: RoundPartProps): ReactNode {
  const { path, pins } = useMemo(() => {
    const waiting = stops.filter(({ state }) => state === 'waiting');
    const van = stops.findLast(({ state }) => state === 'done' || state === 'skipped') ?? from;
    const marked = waiting.map(({ lat, lng, number }) => ({ lat, lng, number, isCurrent: number === current?.number }));
    return {
      path: { type: 'LineString' as const, coordinates: [van, ...waiting].map(positionOf) },
      pins: pointsOf(marked),
    };
  }, [from, stops, current?.number]);

  return (
    <div className={classes.map}>
      <CityMap
        cityId={cityId}
        label="Map of the round"
        bounds={boundsOf([from, ...stops].map(positionOf))}
        inScrollingPage
        h="100%"
        mih={0}
      >
        <CityZone cityId={cityId} />
        <PathLayer path={path} />
        <GeoLayer
          data={pins}
          onClick={({ properties }) => onPick(properties.number)}
          styles={[
            {
              type: 'circle',
              layout: { 'circle-sort-key': ifCurrent(1, 0) },
              paint: {
                'circle-radius': ifCurrent(15, 11),
                'circle-color': ifCurrent(light.lime, light.asphalt),
                'circle-stroke-color': ifCurrent(light.asphalt, light.white),
                'circle-stroke-width': ifCurrent(3, 1.5),
              },
            },
            {
              type: 'symbol',
              layout: {
                'text-field': ['to-string', ['get', 'number']],
                'text-size': ifCurrent(16, 12),
                'text-padding': 0,
                'symbol-sort-key': ifCurrent(0, 1),
              },
              paint: { 'text-color': ifCurrent(light.asphalt, light.white) },
            },
          ]}
        />
        {current && <Follow lat={current.lat} lng={current.lng} />}
      </CityMap>
    </div>
  );
}
