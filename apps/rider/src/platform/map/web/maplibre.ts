import type * as MapLibre from 'maplibre-gl';
import { version } from 'maplibre-gl/package.json';
import { preloadModule } from 'react-dom';
import type { MapProps } from '../map-parts';

export type Library = typeof MapLibre;

const STYLE_WITHIN_MS = 4000;
/** metro.config.js puts the library here. */
const LIBRARY_URL = `/assets/maplibre-${version}/maplibre-gl.mjs`;

/** Downloads the library without running it. */
export function preloadLibrary(): void {
  preloadModule(LIBRARY_URL);
}

export async function loadLibrary(): Promise<Library> {
  const library: Library = await import(/* @metro-ignore */ LIBRARY_URL);
  // Its worker then loads while WebGL starts, and outlives each map.
  library.prewarm();
  return library;
}

async function isReachable(styleUrl: string): Promise<boolean> {
  const response = await fetch(styleUrl, { signal: AbortSignal.timeout(STYLE_WITHIN_MS) }).catch(() => null);
  return response?.ok ?? false;
}

/** The operator's street map if it answers, or else the built-in one. */
export async function loadStyle({
  styleUrl,
  cityId,
  scheme,
  streets,
}: MapProps): Promise<MapLibre.StyleSpecification | string> {
  if (styleUrl && (await isReachable(styleUrl))) return styleUrl;
  const { schematicStyle } = await import('@scooter/cities/schematic-style');
  return schematicStyle({ cityId, scheme, streets });
}
