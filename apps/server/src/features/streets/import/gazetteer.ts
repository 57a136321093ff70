import type { CityId } from '@scooter/cities/city';
import { formatAddress, loadPlaces } from '@scooter/cities/places';
import { distanceM, type LatLng } from '@scooter/domain/geo';
import { groupBy } from '@scooter/domain/group-by';
import type { Place } from '@scooter/domain/place-search';
import type { CityExtract, Labelled } from './extract';

// Squares of about a kilometre. Things of one name in touching squares are taken for one thing.
const SQUARES_PER_DEGREE = 100;
// A chain's two shops, or two doors of one number, are apart at much less than two streets are.
const SAME_PLACE_SQUARES_PER_DEGREE = 1000;

function clusters(points: Labelled[], squaresPerDegree: number): Labelled[][] {
  if (points.length === 1) return [points];
  const squareOf = ({ lat, lng }: LatLng, up = 0, across = 0): string =>
    `${Math.floor(lat * squaresPerDegree) + up} ${Math.floor(lng * squaresPerDegree) + across}`;
  const squares = groupBy(points, (point) => squareOf(point));
  const found: Labelled[][] = [];
  for (const [key, start] of squares) {
    squares.delete(key);
    const cluster = [start];
    for (const [point] of cluster) {
      for (let neighbour = 0; point && neighbour < 9; neighbour++) {
        const next = squareOf(point, Math.floor(neighbour / 3) - 1, (neighbour % 3) - 1);
        const square = squares.get(next);
        if (square) cluster.push(square);
        squares.delete(next);
      }
    }
    found.push(cluster.flat());
  }
  return found;
}

/** The member nearest the middle, since the middle of a curved street is not on it. */
function middleOf(points: Labelled[]): Labelled {
  const mean = (axis: keyof LatLng): number => points.reduce((sum, point) => sum + point[axis], 0) / points.length;
  const middle = { lat: mean('lat'), lng: mean('lng') };
  return points.reduce((best, point) => (distanceM(point, middle) < distanceM(best, middle) ? point : best));
}

function oneForEach(points: Labelled[], squaresPerDegree: number): Labelled[] {
  return [...groupBy(points, ({ label }) => label).values()].flatMap((same) =>
    clusters(same, squaresPerDegree).map(middleOf),
  );
}

/** Streets, house numbers and places, and those of the bundled places that the extract lacks. */
export async function buildGazetteer(cityId: CityId, extract: CityExtract): Promise<Place[]> {
  const streetPoints = extract.streets.flatMap(({ name: label, nodes }) =>
    label ? nodes.map((node) => ({ label, ...extract.at(node) })) : [],
  );
  const found = [
    ...oneForEach(streetPoints, SQUARES_PER_DEGREE),
    ...oneForEach(extract.labelled, SAME_PLACE_SQUARES_PER_DEGREE),
  ];
  const places = found.map(({ label, lat, lng }, i) => ({
    id: `osm-${i + 1}`,
    formatted_address: formatAddress(label, cityId),
    lat: Number(lat.toFixed(5)),
    lng: Number(lng.toFixed(5)),
  }));
  const known = new Set(places.map((place) => place.formatted_address));
  return [...(await loadPlaces(cityId)).filter((place) => !known.has(place.formatted_address)), ...places];
}
