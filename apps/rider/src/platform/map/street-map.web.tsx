import type { MapParts } from './map-parts';
import { Canvas } from './web/canvas';
import { Areas, Line } from './web/layers';
import { preloadLibrary } from './web/maplibre';
import { Marker } from './web/marker';

export const StreetMap: MapParts = { Canvas, Marker, Line, Areas, preload: preloadLibrary };
