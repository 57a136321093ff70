import type {
  ExpressionSpecification,
  LayerSpecification,
  StyleSpecification,
  SymbolLayerSpecification,
} from '@maplibre/maplibre-gl-style-spec';
import type { CityId } from './city';
import { dark, light, type Palette } from './palette';
import { type MapFeatureKind, schematicMap } from './schematic-map';

export interface StyleOptions {
  cityId: CityId;
  scheme: 'light' | 'dark';
  /** Imported streets, drawn instead of the schematic roads: GeoJSON lines with `name` and `major` properties. */
  streets?: { url: string; attribution: string } | null;
}

/** With no `glyphs` in a style, MapLibre draws labels in the page's own fonts. */
const FONTS = ['Barlow', 'Barlow-Regular', 'sans-serif'];

interface Selection {
  source: string;
  filter: ExpressionSpecification;
}

function schematic(...kinds: MapFeatureKind[]): Selection {
  return { source: 'schematic', filter: ['in', ['get', 'kind'], ['literal', kinds]] };
}

function imported(major: boolean): Selection {
  return { source: 'streets', filter: ['==', ['to-boolean', ['get', 'major']], major] };
}

/** Widths are in pixels, for a whole city (zoom 11) and for one block (zoom 18). */
function line(id: string, selection: Selection, colour: string, [far, close]: [number, number]): LayerSpecification {
  return {
    id,
    type: 'line',
    ...selection,
    layout: { 'line-cap': 'round', 'line-join': 'round' },
    paint: { 'line-color': colour, 'line-width': ['interpolate', ['exponential', 1.6], ['zoom'], 11, far, 18, close] },
  };
}

function label(
  id: string,
  selection: Selection,
  { muted, mapLand }: Palette,
  minzoom: number,
  layout: SymbolLayerSpecification['layout'],
): SymbolLayerSpecification {
  return {
    id,
    type: 'symbol',
    ...selection,
    minzoom,
    layout: { 'text-field': ['get', 'name'], 'text-font': FONTS, 'text-size': 12, 'text-max-width': 7, ...layout },
    paint: { 'text-color': muted, 'text-halo-color': mapLand, 'text-halo-width': 1.5 },
  };
}

/** The built-in map. It asks no server for tiles, glyphs or sprites. */
export function schematicStyle({ cityId, scheme, streets }: StyleOptions): StyleSpecification {
  const palette = scheme === 'dark' ? dark : light;
  const kerb = scheme === 'dark' ? dark.ground : light.line;
  const minor = streets ? imported(false) : schematic('street');
  const major = streets ? imported(true) : schematic('avenue', 'ring');
  const alongLine = { 'symbol-placement': 'line', 'symbol-spacing': 320 } as const;
  return {
    version: 8,
    sources: {
      schematic: { type: 'geojson', data: schematicMap(cityId) },
      ...(streets && { streets: { type: 'geojson', data: streets.url, attribution: streets.attribution } }),
    },
    layers: [
      { id: 'land', type: 'background', paint: { 'background-color': palette.mapLand } },
      { id: 'parks', type: 'fill', ...schematic('park'), paint: { 'fill-color': palette.mapPark } },
      { id: 'water', type: 'fill', ...schematic('water'), paint: { 'fill-color': palette.mapWater } },
      line('rivers', schematic('river'), palette.mapWater, [4, 220]),
      line('canals', schematic('canal'), palette.mapWater, [2, 70]),
      line('minor-roads', minor, palette.mapRoad, [0.6, 20]),
      line('major-kerbs', major, kerb, [2.6, 38]),
      line('major-roads', major, palette.mapRoad, [1.6, 34]),
      ...(streets ? [] : [line('ring-roads', schematic('ring'), palette.mapRoad, [3, 44])]),
      label('minor-road-names', minor, palette, 14, alongLine),
      label('major-road-names', major, palette, 12.5, alongLine),
      label('river-names', schematic('river', 'canal'), palette, 12, alongLine),
      label('park-names', schematic('park'), palette, 13, {}),
      label('district-names', schematic('district'), palette, 10.5, {
        'text-transform': 'uppercase',
        'text-letter-spacing': 0.12,
        'text-size': ['interpolate', ['linear'], ['zoom'], 11, 10, 15, 14],
      }),
    ],
  };
}
