import { FIT_MARGIN } from '../map-parts';
import { aimedAt, pointOf, viewOf } from './viewport';

const PHONE = { center: { lat: 40.4168, lng: -3.7038 }, zoom: 14, width: 390, height: 844 };
const INSETS = { top: 60, bottom: 240 };
const near = (x: number, y: number) => ({ x: expect.closeTo(x, 3), y: expect.closeTo(y, 3) });

test('the world is 512 points square at zoom 0', () => {
  const world = { center: { lat: 0, lng: 0 }, zoom: 0, width: 512, height: 512 };
  expect(pointOf({ lat: 85.051129, lng: -180 }, world)).toEqual(near(0, 0));
  expect(pointOf({ lat: -66.51326, lng: 90 }, world)).toEqual(near(384, 384));
});

test("the view's bounds are the map's corners", () => {
  const { south, west, north, east } = viewOf(PHONE).bounds;
  expect(pointOf({ lat: north, lng: west }, PHONE)).toEqual(near(0, 0));
  expect(pointOf({ lat: south, lng: east }, PHONE)).toEqual(near(390, 844));
});

test('a pan keeps the zoom, and centres its point between the insets', () => {
  const panTo = { lat: 40.43, lng: -3.69 };
  const aimed = aimedAt({ panTo }, INSETS, PHONE);
  expect(aimed.zoom).toBe(14);
  expect(pointOf(panTo, aimed)).toEqual(near(195, 332));
});

test('a fitted box fills what the insets and margins leave', () => {
  const aimed = aimedAt({ fit: { south: 40.4, north: 40.45, west: -3.701, east: -3.699 } }, INSETS, PHONE);
  expect(pointOf({ lat: 40.45, lng: -3.7 }, aimed)).toEqual(near(195, 60 + FIT_MARGIN.top));
  expect(pointOf({ lat: 40.4, lng: -3.7 }, aimed)).toEqual(near(195, 844 - 240 - FIT_MARGIN.bottom));
});

test('a box that is one point stays on screen above a sheet that covers the map', () => {
  const aimed = aimedAt({ fit: { south: 40.4, north: 40.4, west: -3.7, east: -3.7 } }, { top: 60, bottom: 844 }, PHONE);
  expect(aimed.zoom).toBe(18.5);
  expect(pointOf({ lat: 40.4, lng: -3.7 }, aimed)).toEqual(near(195, 32));
});
