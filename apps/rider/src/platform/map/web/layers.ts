import type { LineString, MultiPolygon } from '@scooter/domain/geo';
import type { FillLayerSpecification, GeoJSONSource, LineLayerSpecification } from 'maplibre-gl';
import { use, useEffect, useId, useMemo } from 'react';
import type { AreasProps, LineProps } from '../map-parts';
import { StyledMapContext } from './base-map';

type Layer = Omit<FillLayerSpecification, 'id' | 'source'> | Omit<LineLayerSpecification, 'id' | 'source'>;

const HATCH_TILE = 20;

/** Draws one geometry in layers, which must keep their identity between renders. */
function useLayers(geometry: LineString | MultiPolygon, layers: Layer[]): void {
  const map = use(StyledMapContext);
  const source = useId();

  useEffect(() => {
    if (!map) return;
    map.addSource(source, { type: 'geojson', data: { type: 'FeatureCollection', features: [] } });
    const ids = layers.map((layer, i) => {
      map.addLayer({ ...layer, id: `${source}${i}`, source });
      return `${source}${i}`;
    });
    return () => {
      // The source is gone already when the whole map is.
      if (!map.getSource(source)) return;
      for (const id of ids) map.removeLayer(id);
      map.removeSource(source);
    };
  }, [map, source, layers]);

  // New layers come with a new, empty source.
  useEffect(() => {
    void map?.getSource<GeoJSONSource>(source)?.setData(geometry);
  }, [map, source, layers, geometry]);
}

export function Line({ path, colour, dashed }: LineProps): null {
  const geometry = useMemo((): LineString => ({ type: 'LineString', coordinates: path }), [path]);
  const layers = useMemo(
    (): Layer[] => [
      {
        type: 'line',
        layout: { 'line-join': 'round' },
        paint: { 'line-color': colour, 'line-width': 4, ...(dashed && { 'line-dasharray': [1.5, 1.5] }) },
      },
    ],
    [colour, dashed],
  );
  useLayers(geometry, layers);
  return null;
}

function hatchTile(colour: string): ImageData {
  // Drawn on the GPU, the tile could be read back only once the map's shaders had compiled.
  const pen = new OffscreenCanvas(HATCH_TILE, HATCH_TILE).getContext('2d', {
    willReadFrequently: true,
  }) as OffscreenCanvasRenderingContext2D;
  pen.strokeStyle = colour;
  pen.lineWidth = 3;
  for (const shift of [-HATCH_TILE, 0, HATCH_TILE]) {
    pen.moveTo(shift - 1, HATCH_TILE + 1);
    pen.lineTo(shift + HATCH_TILE + 1, -1);
  }
  pen.stroke();
  return pen.getImageData(0, 0, HATCH_TILE, HATCH_TILE);
}

const outline = (colour: string, width: number): Layer => ({
  type: 'line',
  layout: { 'line-join': 'round' },
  paint: { 'line-color': colour, 'line-width': width },
});

export function Areas({ zone, noParking, zoneColour, noParkingColour }: AreasProps): null {
  const map = use(StyledMapContext);
  const pattern = `hatch${noParkingColour}`;

  useEffect(() => {
    if (map && !map.hasImage(pattern)) map.addImage(pattern, hatchTile(noParkingColour), { pixelRatio: 2 });
  }, [map, pattern, noParkingColour]);

  const zoneLayers = useMemo(
    (): Layer[] => [
      { type: 'fill', paint: { 'fill-color': zoneColour, 'fill-opacity': 0.045 } },
      outline(zoneColour, 2.5),
    ],
    [zoneColour],
  );
  const noParkingLayers = useMemo(
    (): Layer[] => [
      { type: 'fill', paint: { 'fill-pattern': pattern, 'fill-opacity': 0.5 } },
      outline(noParkingColour, 1.5),
    ],
    [pattern, noParkingColour],
  );
  useLayers(zone, zoneLayers);
  useLayers(noParking, noParkingLayers);
  return null;
}
