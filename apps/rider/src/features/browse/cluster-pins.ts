import type { Pin } from '@scooter/api/endpoints/fleet';
import type { LatLng } from '@scooter/domain/geo';
import Supercluster from 'supercluster';
import type { MapView } from '../../platform/map/map-parts';

/** Each marker is a native view, and more than this makes a phone's map stutter. */
export const MAX_MARKERS = 150;
const PIN_SPACING = 58;
/** From here in, a rider is choosing a moped, so pins may touch before they merge. */
const STREET_ZOOM = 13.8;
/** From a whole city to one pavement. */
const CLUSTER_ZOOMS = { minZoom: 9, maxZoom: 18 };

export interface Cluster extends LatLng {
  count: number;
  members(): Pin[];
}

export interface Markers {
  pins: Pin[];
  clusters: Cluster[];
}

/** Indexes the pins once, and answers with what to draw in any view. */
export function clusterPins(pins: readonly Pin[]): (view: MapView) => Markers {
  const index = new Supercluster<{ pin: Pin }>({ radius: PIN_SPACING, ...CLUSTER_ZOOMS }).load(
    pins.map((pin) => ({
      type: 'Feature',
      geometry: { type: 'Point', coordinates: [pin.lng, pin.lat] },
      properties: { pin },
    })),
  );

  return ({ bounds: { south, west, north, east }, zoom }) => {
    const spare = (east - west) * 0.1;
    const box: [number, number, number, number] = [west - spare, south - spare, east + spare, north + spare];
    let level = Math.round(zoom) + (zoom >= STREET_ZOOM ? 1 : 0);
    let features = index.getClusters(box, level);
    while (features.length > MAX_MARKERS && level > 0) features = index.getClusters(box, --level);

    const markers: Markers = { pins: [], clusters: [] };
    for (const { geometry, properties } of features) {
      const [lng = 0, lat = 0] = geometry.coordinates;
      if ('pin' in properties) markers.pins.push(properties.pin);
      else {
        const members = (): Pin[] =>
          index.getLeaves(properties.cluster_id, Infinity).map((leaf) => leaf.properties.pin);
        markers.clusters.push({ lat, lng, count: properties.point_count, members });
      }
    }
    // In a steady order, so that no marker is moved in the page while it is pressed or has the focus.
    markers.pins.sort((a, b) => (a.id < b.id ? -1 : 1));
    markers.clusters.sort((a, b) => b.lat - a.lat);
    return markers;
  };
}
