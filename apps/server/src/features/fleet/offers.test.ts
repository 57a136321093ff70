import { MAX_PINS_IN_VIEW } from '@scooter/api/endpoints/fleet';
import { contains, distanceM } from '@scooter/domain/geo';
import { isOffered } from '@scooter/domain/scooter';
import fc from 'fast-check';
import { expect, it } from 'vitest';
import { Grid } from './grid';
import { nearestOffers, neighboursJson, offeredUntil, pinOf, pinsWithin } from './offers';

const MINUTE_MS = 60_000;
const around = (centre, spread) => fc.integer({ min: -10_000, max: 10_000 }).map((n) => centre + (n / 10_000) * spread);
const point = fc.oneof(
  ...[0.01, 0.3].map((spread) => fc.record({ lat: around(40.4, spread), lng: around(-3.7, spread) })),
);
const moped = (i, fields) => ({
  pinId: `pin ${i}`,
  state: 'available',
  batteryPct: 50,
  helmets: 2,
  locked: true,
  lastSeen: 0,
  pinJson: null,
  cell: null,
  slot: 0,
  ...fields,
});
const byId = (a, b) => a.id.localeCompare(b.id);

it('finds what a search of every moped finds, as they move and fall silent', () => {
  const life = fc.record({
    first: point,
    last: point,
    batteryPct: fc.integer({ min: 0, max: 100 }),
    lastSeen: fc.nat(5 * MINUTE_MS),
  });
  fc.assert(
    fc.property(fc.array(life, { maxLength: 300, size: 'max' }), point, point, (lives, from, corner) => {
      const grid = new Grid(offeredUntil);
      const mopeds = lives.map(({ first, batteryPct, lastSeen }, i) => moped(i, { ...first, batteryPct, lastSeen }));
      const [south, north] = [from.lat, corner.lat].sort((a, b) => a - b);
      const [west, east] = [from.lng, corner.lng].sort((a, b) => a - b);
      const box = { south, west, north, east };

      function check(now) {
        const offered = mopeds.filter((each) => isOffered(each, now));
        expect(JSON.parse(pinsWithin(grid, box, now)).sort(byId)).toEqual(
          offered
            .filter((each) => contains(box, each))
            .map(pinOf)
            .sort(byId),
        );
        const nearest = JSON.parse(neighboursJson(nearestOffers(grid, from, 10, now)));
        const expected = offered
          .map((each) => distanceM(from, each))
          .sort((a, b) => a - b)
          .slice(0, 10);
        expect(nearest).toHaveLength(expected.length);
        for (const [i, metres] of expected.entries()) {
          expect(Math.abs(nearest[i].distanceM - metres)).toBeLessThanOrEqual(1 + metres / 200);
          expect(Math.abs(distanceM(from, nearest[i]) - metres)).toBeLessThanOrEqual(1 + metres / 200);
        }
      }

      for (const each of mopeds) grid.place(each);
      check(5 * MINUTE_MS);
      for (const [i, each] of mopeds.entries())
        if (i % 3 === 0) grid.place(Object.assign(each, lives[i].last, { pinJson: null }));
      check(5 * MINUTE_MS);
      check(13 * MINUTE_MS);
      for (const [i, each] of mopeds.entries())
        if (i % 2 === 0) grid.place(Object.assign(each, lives[i].first, { lastSeen: 13 * MINUTE_MS, pinJson: null }));
      check(14 * MINUTE_MS);
    }),
    { seed: 1, numRuns: 60 },
  );
});

it('samples evenly from a box that holds too many', () => {
  const grid = new Grid(offeredUntil);
  for (let i = 0; i < 9000; i++)
    grid.place(moped(i, { lat: 40 + i / 90_000, lng: -3.7 + (i % 50) / 1000, helmets: i % 7 ? 2 : 1 }));
  const pins = JSON.parse(pinsWithin(grid, { south: -90, west: -180, north: 90, east: 180 }, 0));
  expect(new Set(pins.map(({ id }) => id)).size).toBe(MAX_PINS_IN_VIEW);
  expect(pins.filter(({ id }) => id.slice(4) % 7 === 0)).toEqual([]);
  expect(pins.filter(({ lat }) => lat < 40.05).length / pins.length).toBeCloseTo(0.5, 1);
});
