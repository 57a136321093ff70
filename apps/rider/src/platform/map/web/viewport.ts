import type { LatLng } from '@scooter/domain/geo';
import { type CameraTarget, FIT_MARGIN, type Insets, type MapView } from '../map-parts';

export interface Size {
  width: number;
  height: number;
}

/** The part of the Web Mercator plane that the map shows. It is MapLibre's camera, known before MapLibre has loaded. */
export interface Viewport extends Size {
  center: LatLng;
  zoom: number;
}

interface Point {
  x: number;
  y: number;
}

export const ZOOM_LIMITS = { minZoom: 9, maxZoom: 18.5 };
const WORLD_AT_ZOOM_0 = 512;
/** A tall sheet leaves the box at least this many points. */
const LEAST_ROOM = 64;
const RADIANS_A_DEGREE = Math.PI / 180;

/** Points from where the equator meets the prime meridian. */
function project({ lat, lng }: LatLng, zoom: number): Point {
  const radius = (WORLD_AT_ZOOM_0 * 2 ** zoom) / (2 * Math.PI);
  return { x: radius * lng * RADIANS_A_DEGREE, y: -radius * Math.asinh(Math.tan(lat * RADIANS_A_DEGREE)) };
}

/** The place that lies so many points right of and below another. */
function shifted(place: LatLng, right: number, down: number, zoom: number): LatLng {
  const radius = (WORLD_AT_ZOOM_0 * 2 ** zoom) / (2 * Math.PI);
  const { x, y } = project(place, zoom);
  return {
    lat: Math.atan(Math.sinh(-(y + down) / radius)) / RADIANS_A_DEGREE,
    lng: (x + right) / radius / RADIANS_A_DEGREE,
  };
}

/** Where a place is drawn, from the map's top left corner. */
export function pointOf(place: LatLng, { center, zoom, width, height }: Viewport): Point {
  const there = project(place, zoom);
  const middle = project(center, zoom);
  return { x: there.x - middle.x + width / 2, y: there.y - middle.y + height / 2 };
}

export function viewOf({ center, zoom, width, height }: Viewport): MapView {
  const { lat: north, lng: west } = shifted(center, -width / 2, -height / 2, zoom);
  const { lat: south, lng: east } = shifted(center, width / 2, height / 2, zoom);
  return { bounds: { south, west, north, east }, zoom };
}

/** Puts the target in the middle of what the insets leave free. */
export function aimedAt(target: CameraTarget, insets: Insets, viewport: Viewport): Viewport {
  if ('panTo' in target) {
    return { ...viewport, center: shifted(target.panTo, 0, (insets.bottom - insets.top) / 2, viewport.zoom) };
  }
  const { left, right } = FIT_MARGIN;
  const bottom = Math.min(insets.bottom + FIT_MARGIN.bottom, viewport.height - LEAST_ROOM);
  const top = Math.min(insets.top + FIT_MARGIN.top, viewport.height - LEAST_ROOM - bottom);
  const room = { width: Math.max(LEAST_ROOM, viewport.width - left - right), height: viewport.height - top - bottom };

  const corner = { lat: target.fit.north, lng: target.fit.west };
  const from = project(corner, 0);
  const to = project({ lat: target.fit.south, lng: target.fit.east }, 0);
  const box = { width: to.x - from.x, height: to.y - from.y };
  const fitting = Math.log2(Math.min(room.width / box.width, room.height / box.height));
  const zoom = Math.min(ZOOM_LIMITS.maxZoom, Math.max(ZOOM_LIMITS.minZoom, fitting));
  const middle = shifted(corner, box.width / 2, box.height / 2, 0);
  return { ...viewport, zoom, center: shifted(middle, (right - left) / 2, (bottom - top) / 2, zoom) };
}
