import { NativeSelect } from '@mantine/core';
import type { ExpressionSpecification } from 'maplibre-gl';
import { type ReactNode, useMemo } from 'react';
import { useAddress } from '../../data/address';
import { useApi } from '../../data/use-api';
import { CityMap } from '../../map/city-map';
import { GeoLayer } from '../../map/geo-layer';
import { Legend } from '../../map/legend';
import { pointsOf } from '../../map/points';
import { useMapCity } from '../../map/use-map-city';
import { CityZone } from '../../map/zone-layer';
import { Panel } from '../../ui/panel';
import { Failed } from '../../ui/states';
import { useColours } from '../../ui/theme';

const PERIODS = [
  { value: '7', label: 'Last 7 days' },
  { value: '1', label: 'Last 24 hours' },
];

/** A circle's area follows its count, up to a size that still leaves its neighbours visible. */
const size = (pixels: number): ExpressionSpecification => ['*', pixels, ['min', 5, ['sqrt', ['get', 'count']]]];
const RADIUS: ExpressionSpecification = ['interpolate', ['linear'], ['zoom'], 11, size(2.2), 15, size(6)];

export default function DemandMap(): ReactNode {
  const { cityId, chooser } = useMapCity();
  const [address, change] = useAddress();
  const days = address.days === '1' ? 1 : 7;
  const { data, error, refetch } = useApi(
    'GET /api/v1/staff/demand',
    { query: { cityId, days } },
    { keepPrevious: true },
  );
  const starts = useMemo(() => pointsOf(data?.starts ?? []), [data]);
  const missed = useMemo(() => pointsOf(data?.missed ?? []), [data]);
  const { busy, danger, surface } = useColours();

  return (
    <Panel
      title="Demand"
      flush
      actions={
        <>
          {chooser}
          <NativeSelect
            aria-label="Period"
            data={PERIODS}
            value={days}
            onChange={(event) => change({ days: event.currentTarget.value })}
          />
        </>
      }
    >
      {error ? (
        <Failed error={error} retry={refetch} />
      ) : (
        <CityMap cityId={cityId} label="Map of demand" inScrollingPage mih={420} flex={1}>
          <CityZone cityId={cityId} />
          <GeoLayer
            data={starts}
            styles={[
              { type: 'circle', paint: { 'circle-radius': RADIUS, 'circle-color': busy, 'circle-opacity': 0.5 } },
            ]}
          />
          <GeoLayer
            data={missed}
            styles={[
              {
                type: 'circle',
                paint: {
                  'circle-radius': RADIUS,
                  'circle-color': danger,
                  'circle-stroke-color': surface,
                  'circle-stroke-width': 1,
                },
              },
            ]}
          />
          <Legend of={{ 'Rides began': busy, 'Looked, and found nothing near': danger }} />
        </CityMap>
      )}
    </Panel>
  );
}
