import { light } from '@scooter/cities/palette';
import type { LatLng } from '@scooter/domain/geo';
import { type ReactNode, useEffect, useMemo } from 'react';
import { useMap } from './city-map';
import { GeoLayer } from './geo-layer';
import { pointsOf } from './points';

/** One moped, which the map keeps in view as it moves. */
export function PinLayer({ lat, lng }: LatLng): ReactNode {
  const map = useMap();
  const data = useMemo(() => pointsOf([{ lat, lng }]), [lat, lng]);
  useEffect(() => {
    if (!map.getBounds().contains({ lat, lng })) map.easeTo({ center: { lat, lng } });
  }, [map, lat, lng]);
  return (
    <GeoLayer
      data={data}
      styles={[
        {
          type: 'circle',
          paint: {
            'circle-radius': 8,
            'circle-color': light.lime,
            'circle-stroke-color': light.asphalt,
            'circle-stroke-width': 3,
          },
        },
      ]}
    />
  );
}
