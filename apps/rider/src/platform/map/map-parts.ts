import type { CityId } from '@scooter/cities/city';
import type { Bounds, LatLng, Position } from '@scooter/domain/geo';
import type { ParkingAreas } from '@scooter/domain/parking';
import type { ComponentType, ReactNode } from 'react';

/** Fit a box, or pan to a point at the same zoom. Each new object moves the map once. */
export type CameraTarget = { fit: Bounds } | { panTo: LatLng };

export interface MapView {
  bounds: Bounds;
  /** At zoom 0 the world is 512 points wide. */
  zoom: number;
}

/** How much of the map lies under other things, in points. */
export interface Insets {
  top: number;
  bottom: number;
}

/** Points kept free around a fitted box, so that a marker on its edge is whole and clear of the map's buttons. */
export const FIT_MARGIN = { top: 56, right: 84, bottom: 28, left: 84 };
export const CAMERA_MOVE_MS = 400;

export interface MapProps {
  cityId: CityId;
  label: string;
  scheme: 'light' | 'dark';
  /** A MapLibre style for the web. A phone draws its own platform's map. */
  styleUrl?: string | null;
  /** Imported streets for the web's built-in map. */
  streets?: { url: string; attribution: string } | null;
  camera: CameraTarget;
  insets?: Insets;
  /** A picture to look at, which takes no gestures. */
  still?: boolean;
  onViewChange?: (view: MapView) => void;
  onPress?: (point: LatLng) => void;
  /** Called when the map cannot be drawn. */
  onFailure: () => void;
  children?: ReactNode;
}

export interface MarkerProps {
  at: LatLng;
  anchor: 'bottom' | 'centre';
  /** Changes whenever the children look different: a phone draws a marker once, as a picture. */
  look: string;
  label: string;
  layer?: number;
  onPress?: () => void;
  children: ReactNode;
}

export interface LineProps {
  path: Position[];
  colour: string;
  dashed?: boolean;
}

export interface AreasProps extends ParkingAreas {
  /** Changes whenever the polygons do. */
  version: string;
  zoneColour: string;
  noParkingColour: string;
}

/** What the phone's map and its web twin both provide. Markers, lines and areas go inside `Canvas`. */
export interface MapParts {
  Canvas: ComponentType<MapProps>;
  Marker: ComponentType<MarkerProps>;
  Line: ComponentType<LineProps>;
  Areas: ComponentType<AreasProps>;
  /** Starts the download of a map that is not part of the app. */
  preload?: () => void;
}
