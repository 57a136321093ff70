import { light, type Palette } from '@scooter/cities/palette';
import type { LatLng, Position } from '@scooter/domain/geo';
import type { Map as MapLibre } from 'maplibre-gl';
import { useEffect, useEffectEvent } from 'react';
import {
  type GeoJSONStoreGeometries,
  type HexColor,
  TerraDraw,
  TerraDrawLineStringMode,
  TerraDrawPolygonMode,
  TerraDrawSelectMode,
  ValidateNotSelfIntersecting,
} from 'terra-draw';
import { TerraDrawMapLibreGLAdapter } from 'terra-draw-maplibre-gl-adapter';
import { isRemoved, useMap } from '../../map/city-map';
import { useColours } from '../../ui/theme';
import type { Grip } from './shape-edits';
import { showAll } from './show-all';

// terra-draw takes no holes and no many-part shapes, so it is only ever given one ring.

const DECIMALS = 7;
const REACH_PX = 14;
const { lime, asphalt, white } = light as Record<keyof Palette, HexColor>;

function startDraw(map: MapLibre, ink: HexColor): TerraDraw {
  const corners = { feature: { coordinates: { midpoints: { draggable: true }, draggable: true, deletable: true } } };
  const draw = new TerraDraw({
    adapter: new TerraDrawMapLibreGLAdapter({ map, coordinatePrecision: DECIMALS }),
    modes: [
      new TerraDrawPolygonMode({
        pointerDistance: REACH_PX,
        validation: (feature, { updateType }) =>
          updateType === 'provisional' ? { valid: true } : ValidateNotSelfIntersecting(feature),
        styles: { fillColor: lime, outlineColor: ink, outlineWidth: 2, closingPointColor: asphalt },
      }),
      new TerraDrawLineStringMode(),
      new TerraDrawSelectMode({
        pointerDistance: REACH_PX,
        allowManualDeselection: false,
        keyEvents: null,
        flags: { polygon: corners, linestring: corners },
        styles: {
          selectedPolygonColor: lime,
          selectedPolygonFillOpacity: 0.15,
          selectedPolygonOutlineColor: ink,
          selectedPolygonOutlineWidth: 2,
          selectedLineStringColor: ink,
          selectedLineStringWidth: 2,
          selectionPointColor: lime,
          selectionPointOutlineColor: asphalt,
          midPointColor: white,
          midPointOutlineColor: asphalt,
          midPointWidth: 3,
          midPointOutlineWidth: 1,
        },
      }),
    ],
  });
  draw.start();
  return draw;
}

function useDraw(begin: (draw: TerraDraw) => void, onFinish: (geometry: GeoJSONStoreGeometries) => void): void {
  const map = useMap();
  const { ink } = useColours();
  const started = useEffectEvent(begin);
  const finished = useEffectEvent(onFinish);
  useEffect(() => {
    const draw = startDraw(map, ink as HexColor);
    draw.on('finish', (id) => {
      const feature = draw.getSnapshotFeature(id);
      if (feature) finished(feature.geometry);
    });
    started(draw);
    return () => void (isRemoved(map) || draw.stop());
  }, [map, ink]);
}

export function NewRingPen({ onDrawn }: { onDrawn: (ring: Position[]) => void }): null {
  useDraw(
    (draw) => draw.setMode('polygon'),
    (geometry) => geometry.type === 'Polygon' && onDrawn(geometry.coordinates[0] as Position[]),
  );
  return null;
}

/** Reads `grip` once: give it a new key for another. */
export function CornerPen({ grip, onMoved }: { grip: Grip; onMoved: (inHand: Position[]) => void }): null {
  const map = useMap();
  useDraw(
    (draw) => {
      // From afar, the handles of a detailed outline lie on top of each other.
      if (grip.rest.length > 0) showAll(map, grip.inHand);
      const corners = grip.inHand.map((corner) => corner.map((degrees) => Number(degrees.toFixed(DECIMALS))));
      const geometry: GeoJSONStoreGeometries =
        grip.rest.length > 0
          ? { type: 'LineString', coordinates: corners }
          : { type: 'Polygon', coordinates: [[...corners, ...corners.slice(0, 1)]] };
      const id = draw.getFeatureId();
      draw.addFeatures([{ id, type: 'Feature', geometry, properties: { mode: geometry.type.toLowerCase() } }]);
      draw.setMode('select');
      if (draw.hasFeature(id)) draw.selectFeature(id);
    },
    ({ type, coordinates }) => {
      if (type === 'LineString') onMoved(coordinates as Position[]);
      if (type === 'Polygon') onMoved((coordinates[0] as Position[]).slice(0, -1));
    },
  );
  return null;
}

export function MapClicks({ onClick }: { onClick: (point: LatLng) => void }): null {
  const map = useMap();
  const clicked = useEffectEvent(onClick);
  useEffect(() => {
    // The press that closes a drawing mounts this before its own click arrives.
    let pressed = false;
    const listeners = [
      map.on('mousedown', () => {
        pressed = true;
      }),
      map.on('click', ({ lngLat }) => pressed && clicked(lngLat)),
    ];
    return () => {
      for (const listener of listeners) listener.unsubscribe();
    };
  }, [map]);
  return null;
}
