import { join } from 'node:path';
import type { Me } from '@scooter/api/endpoints/me';
import type { LatLng } from '@scooter/domain/geo';
import { onlineManager } from '@tanstack/react-query';
import { act, configure, fireEvent, screen } from '@testing-library/react-native';
import * as Location from 'expo-location';
import { renderRouter } from 'expo-router/testing-library';
import { queryClient } from '../data/queries';
import { forgetSession, saveSession } from '../data/saved-session';
import { wipeStorage } from '../platform/storage';
import { type FakeServer, type Handlers, installFakeServer } from './fake-server';

// The timers are fake, so this is simulated time: long enough for any poll.
configure({ asyncUtilTimeout: 20_000 });

const ROUTES = join(__dirname, '../app');

// With a cold cache, the first launch compiles the whole app, which takes longer than a test may.
beforeAll(async () => {
  await renderApp();
  await screen.findByText('Nearest');
  screen.unmount();
}, 300_000);

interface AppOptions {
  path?: string;
  signedIn?: boolean;
  me?: Partial<Me>;
  handlers?: Handlers;
  /** Where the phone is. Without it, location is denied. */
  at?: LatLng;
}

/** Lets simulated time go by. */
export async function pass(ms: number): Promise<void> {
  await act(() => jest.advanceTimersByTimeAsync(ms));
}

export async function press(name: string | RegExp, role = 'button'): Promise<void> {
  fireEvent.press(await screen.findByRole(role, { name }, { interval: 500 }));
  await pass(0);
}

async function launch(path: string): Promise<void> {
  queryClient.clear();
  onlineManager.setOnline(true);
  renderRouter(ROUTES, { initialUrl: path });
  await pass(0);
}

/** Starts the whole phone app, on a clean phone, against a fake server. */
export async function renderApp({
  path = '/',
  signedIn = true,
  me,
  handlers,
  at,
}: AppOptions = {}): Promise<FakeServer> {
  await wipeStorage();
  await (signedIn
    ? saveSession({ id: 'session-1', accessToken: 'access-1', refreshToken: 'refresh-1' })
    : forgetSession());
  (Location.requestForegroundPermissionsAsync as jest.Mock).mockReset().mockResolvedValue({ granted: Boolean(at) });
  (Location.watchPositionAsync as jest.Mock).mockImplementation(async (_options, report) => {
    if (at) report({ coords: { latitude: at.lat, longitude: at.lng } });
    return { remove: jest.fn() };
  });
  const server = installFakeServer(handlers, me);
  await launch(path);
  return server;
}

/** Kills the app and starts it again, with only what it had stored. */
export async function restartApp(meanwhile?: () => Promise<void>): Promise<void> {
  await pass(1100);
  screen.unmount();
  await pass(1100);
  await meanwhile?.();
  await launch('/');
}
