import { Group } from '@mantine/core';
import { useMediaQuery } from '@mantine/hooks';
import type { FleetFilters } from '@scooter/api/endpoints/staff-fleet';
import { dark, light } from '@scooter/cities/palette';
import { useNavigate } from '@tanstack/react-router';
import { type ReactNode, useMemo } from 'react';
import { LIVE_MS, useApi } from '../../data/use-api';
import { CityMap } from '../../map/city-map';
import { GeoLayer, type LayerStyle } from '../../map/geo-layer';
import { Legend } from '../../map/legend';
import { pointsOf } from '../../map/points';
import { useMapCity } from '../../map/use-map-city';
import { CityZone } from '../../map/zone-layer';
import { counted, number } from '../../ui/format';
import type { Tone } from '../../ui/tag';
import { TONES } from './condition';
import classes from './fleet.module.css';

/** Bright in both schemes, inside an asphalt ring. Later ones are drawn on top. */
const DOTS: Record<Tone, { label: string; colour: string }> = {
  good: { label: 'On offer', colour: light.lime },
  plain: { label: 'Out of service', colour: dark.muted },
  busy: { label: 'Rented', colour: '#2E9BE0' },
  warning: { label: 'Needs a visit', colour: '#FFA41F' },
  danger: { label: 'At risk', colour: '#F0321A' },
};
const ORDER = Object.keys(DOTS);

const STYLE: LayerStyle = {
  type: 'circle',
  layout: { 'circle-sort-key': ['get', 'order'] },
  paint: {
    'circle-color': ['get', 'colour'],
    'circle-radius': ['interpolate', ['linear'], ['zoom'], 11, ['get', 'radius'], 16, 8],
    'circle-stroke-color': light.asphalt,
    'circle-stroke-width': ['interpolate', ['linear'], ['zoom'], 11, 0.75, 16, 1.5],
  },
};
const CROWDED = 2000;

/** The mopeds are one layer that the graphics card draws, not an element each. */
export function FleetMap({ filters }: { filters: Omit<FleetFilters, 'cityId'> }): ReactNode {
  const { cityId, chooser } = useMapCity();
  const navigate = useNavigate();
  const onPhone = useMediaQuery('(width < 600px)');
  const { data } = useApi(
    'GET /api/v1/staff/scooter-map',
    { query: { ...filters, cityId } },
    { refreshMs: LIVE_MS, keepPrevious: true },
  );
  const dots = useMemo(() => {
    const usualRadius = (data?.total ?? 0) > CROWDED ? 1.5 : 3;
    return pointsOf(
      data?.dots.map(([id, lat, lng, mark]) => {
        const tone = TONES[mark];
        return {
          id,
          lat,
          lng,
          colour: DOTS[tone].colour,
          order: ORDER.indexOf(tone),
          radius: tone === 'good' ? usualRadius : usualRadius + 1.5,
        };
      }) ?? [],
    );
  }, [data]);

  return (
    <div className={classes.map}>
      <CityMap cityId={cityId} label="Map of the fleet" inScrollingPage={onPhone} h="100%" mih={0}>
        <CityZone cityId={cityId} />
        <GeoLayer
          data={dots}
          styles={[STYLE]}
          onClick={({ properties }) => navigate({ to: `/fleet/${properties.id}` })}
        />
        <Legend of={Object.fromEntries(Object.values(DOTS).map(({ label, colour }) => [label, colour]))} />
      </CityMap>
      <Group gap="xs" className={classes.mapFoot}>
        {chooser}
        {data && (
          <span className={classes.total}>
            {data.dots.length < data.total && `${number(data.dots.length)} of `}
            {counted(data.total, 'moped')}
          </span>
        )}
      </Group>
    </div>
  );
}
