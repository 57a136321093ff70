import { offsetBy } from '@scooter/domain/geo';
import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import * as Location from 'expo-location';
import { refusal } from '../../testing/fake-server';
import { mapDouble } from '../../testing/maps-double';
import { pass, press, renderApp, restartApp } from '../../testing/render-app';
import { CENTRE, sampleCity, samplePin, sampleReservation, square } from '../../testing/samples';
import { pollIntervalMs } from './use-pins';

const PIN = 'Scooter, 80% battery, 64 km range';
const onFoot = { distanceM: 310, minutes: 4, followsStreets: true };
const nearest = { 'GET /api/v1/scooters/nearest-on-foot': () => [{ ...samplePin(), ...onFoot }] };

afterEach(() => {
  mapDouble.getsReady = true;
});

test('a pin opens its sheet, with the walk along streets, and Reserve holds it', async () => {
  const line = { type: 'LineString' as const, coordinates: square(CENTRE, 100) };
  const server = await renderApp({
    at: CENTRE,
    handlers: {
      'GET /api/v1/walks': () => ({ ...onFoot, line }),
      'POST /api/v1/reservations': () => sampleReservation(),
    },
  });
  await screen.findByLabelText('You are here');
  await press(PIN);
  for (const text of [
    '1234 BCD',
    '64 km',
    /^310\sm$/,
    '4 min on foot',
    /€0.29 a minute/,
    'Free reservation for 15 min',
  ]) {
    await screen.findAllByText(text);
  }

  await press('Reserve');
  await screen.findByText('15:00');
  expect(server.callsTo('POST /api/v1/reservations')).toMatchObject([{ body: { scooterId: 'pin-1' } }]);
});

test('a scooter that someone else took says so, and offers the nearest', async () => {
  await renderApp({ handlers: { 'POST /api/v1/reservations': () => refusal('scooter_unavailable') } });
  await press(PIN);
  await press('Reserve');
  await screen.findByText('Scooter no longer available');
  expect(screen.getByRole('button', { name: 'Nearest' })).toBeEnabled();
});

test.each([
  [{ verification: 'none', reserveBlock: 'verification_required' }, 'Continue registration'],
  [{ verification: 'pending', reserveBlock: 'verification_required' }, 'Verification pending'],
  [
    { verification: 'rejected', rejectReason: 'photo_unreadable', reserveBlock: 'verification_required' },
    'A photo could not be read',
  ],
  [{ reserveBlock: 'payment_outstanding', debtCents: 87 }, 'Pay €0.87'],
  [{ reserveBlock: 'payment_method_required' }, 'Add a card'],
  [{ reserveBlock: 'too_many_cancellations', blockedUntil: '2027-01-05T10:00:00Z' }, /^You can reserve again at/],
] as const)('Reserve is disabled with the reason for %j', async (me, reason) => {
  await renderApp({ me });
  await press(PIN);
  expect(await screen.findByRole('button', { name: 'Reserve' })).toBeDisabled();
  expect(screen.getByText(reason)).toBeOnTheScreen();
});

test('with location denied, the map is on the centre and Nearest asks again', async () => {
  const server = await renderApp({ handlers: nearest });
  await press('Nearest');
  await screen.findByText('Location is off');
  expect(Location.requestForegroundPermissionsAsync).toHaveBeenCalledTimes(2);
  screen.getByRole('button', { name: 'Open settings' });

  await press('Use the city centre');
  await screen.findByText('1234 BCD');
  expect(server.callsTo('GET /api/v1/scooters/nearest-on-foot')[0]?.query.lat).toBe(String(CENTRE.lat));
});

test('a rider in another of the cities is offered it', async () => {
  const server = await renderApp({ at: { lat: 38.72, lng: -9.14 }, handlers: { 'PATCH /api/v1/me': () => undefined } });
  await press('Switch to Lisbon');
  await waitFor(() => expect(server.callsTo('PATCH /api/v1/me')).toMatchObject([{ body: { cityId: 'lisbon' } }]));
});

test('after a restart with no network, the last pins are greyed, nothing can be reserved, and search works', async () => {
  const server = await renderApp();
  await screen.findByLabelText(PIN);
  server.reachable = false;
  await restartApp();

  await screen.findByText('Offline');
  await press('Search an address');
  const field = await screen.findByLabelText('Street or place in Madrid');
  fireEvent.changeText(field, 'zzzzqq');
  await screen.findByText('No address found');
  fireEvent.changeText(field, 'GRAN VIA');
  await screen.findAllByText(/Gran Vía/);
  await press('Back');

  await press(`${PIN}, last seen here`);
  expect(await screen.findByRole('button', { name: 'Reserve' })).toBeDisabled();
});

test('a destination is checked for parking, battery and cost', async () => {
  await renderApp();
  await press(PIN);
  await press('Check a destination');
  await press('Pick a point on the map');
  const { lat, lng } = offsetBy(CENTRE, 3240, 0);
  fireEvent.press(screen.getByTestId('map'), { nativeEvent: { coordinate: { latitude: lat, longitude: lng } } });

  expect(await screen.findByText(/^You cannot park there. The nearest legal spot is 2\d0\sm south/)).toBeOnTheScreen();
  screen.getByText(/^The battery reaches: about 3.7\skm/);
  screen.getByText('About 14 min and €4.06');
});

test('a map that never gets ready gives way to the list', async () => {
  mapDouble.getsReady = false;
  await renderApp({ handlers: nearest });
  await screen.findByText('The map is unavailable');
  await press(/80% battery/);
  expect(await screen.findByText('1234 BCD')).toBeOnTheScreen();
});

test('when one scooter changes, one marker is redrawn, within 5 seconds', async () => {
  const pins = [0, 1, 2, 3].map((n) => samplePin({ id: `pin-${n}`, ...offsetBy(CENTRE, 200 * n - 300, 0) }));
  await renderApp({ handlers: { 'GET /api/v1/scooters': () => pins } });
  await screen.findAllByLabelText(PIN);
  await pass(1000);
  mapDouble.markersDrawn.clear();

  pins[1] = { ...samplePin(pins[1]), batteryPct: 79 };
  await pass(3000);
  await pass(0);
  expect([...mapDouble.markersDrawn]).toEqual(['Scooter, 79% battery, 64 km range']);
});

test('among hundreds of pins, one that someone reserves is gone within 5 seconds, without fetching them all', async () => {
  const crowd = Array.from({ length: 400 }, (_, n) =>
    samplePin({ id: `far-${n}`, batteryPct: 50, ...offsetBy(CENTRE, 50_000, n) }),
  );
  const taken: string[] = [];
  const server = await renderApp({
    handlers: { 'GET /api/v1/scooters': () => [samplePin(), ...crowd], 'GET /api/v1/scooters/taken': () => taken },
  });
  await screen.findByLabelText(PIN);
  await pass(1000);
  const fetches = server.callsTo('GET /api/v1/scooters').length;

  taken.push('pin-1');
  await pass(4000);
  await waitFor(() => expect(screen.queryByLabelText(PIN)).toBeNull());
  expect(server.callsTo('GET /api/v1/scooters')).toHaveLength(fetches);
});

test.each([
  [10, 2500],
  [500, 20_000],
  [1500, 60_000],
  [3000, 102_484],
])('%i pins are refreshed every %i ms, so that no minute holds a reply too many', (pinCount, intervalMs) => {
  expect(Math.round(pollIntervalMs(pinCount))).toBe(intervalMs);
});

test('a map that moves before its first pins have come asks again at once', async () => {
  const server = await renderApp({ handlers: { 'GET /api/v1/scooters': () => new Promise(() => undefined) } });
  const map = await screen.findByTestId('map');
  await pass(0);
  fireEvent(map, 'regionChangeComplete', {
    latitude: 40.5,
    longitude: -3.6,
    latitudeDelta: 0.01,
    longitudeDelta: 0.01,
  });
  await pass(0);
  expect(server.callsTo('GET /api/v1/scooters')).toHaveLength(2);
});

test('a zone that gains a hole and a part gets new polygons', async () => {
  const server = await renderApp();
  const [before] = await screen.findAllByTestId('polygon');
  const coordinates = [[square(CENTRE, 3000), square(CENTRE, 50)], [square(offsetBy(CENTRE, 9000, 0), 500)]];
  server.handlers['GET /api/v1/cities/:id'] = () =>
    sampleCity({ zoneVersion: 2, zone: { type: 'MultiPolygon', coordinates } });
  await pass(301_000);

  await waitFor(() =>
    expect(screen.getAllByTestId('polygon').map(({ props }) => props.holes?.length ?? 0)).toEqual([1, 0, 0]),
  );
  expect(screen.getAllByTestId('polygon').includes(before as never)).toBe(false);
});
