import type { ZoneFilePreview } from '@scooter/api/endpoints/staff-zones';
import { light } from '@scooter/cities/palette';
import type { FeatureCollection } from 'geojson';
import { type ReactNode, useEffect, useMemo } from 'react';
import { useMap } from '../../map/city-map';
import { GeoLayer } from '../../map/geo-layer';
import { useColours } from '../../ui/theme';
import { showAll } from './show-all';
import type { FileImport } from './use-file-import';

/** A file's features on the map. A click chooses one, or drops it. */
export function ImportLayer({
  features,
  chosen,
  choose,
}: Pick<ZoneFilePreview, 'features'> & Pick<FileImport, 'chosen' | 'choose'>): ReactNode {
  const map = useMap();
  const { muted } = useColours();
  useEffect(
    () =>
      showAll(
        map,
        features.flatMap(({ outline }) => outline.coordinates.flat(2)),
      ),
    [map, features],
  );
  const data = useMemo(
    (): FeatureCollection => ({
      type: 'FeatureCollection',
      features: features.map(({ outline }, i) => ({
        type: 'Feature',
        geometry: outline,
        properties: { key: String(i), chosen: chosen.has(String(i)) },
      })),
    }),
    [features, chosen],
  );
  return (
    <GeoLayer
      data={data}
      styles={[
        { type: 'fill', paint: { 'fill-color': light.lime, 'fill-opacity': ['case', ['get', 'chosen'], 0.45, 0] } },
        { type: 'line', paint: { 'line-color': muted, 'line-width': 1, 'line-dasharray': [3, 2] } },
      ]}
      onClick={({ properties: { key } }) =>
        choose(new Set(chosen.has(key) ? [...chosen].filter((other) => other !== key) : [...chosen, key]))
      }
    />
  );
}
