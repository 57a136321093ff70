import { queryClient } from './queries';
import { serverNow, syncServerTime } from './server-time';

const NOON = Date.parse('2026-05-04T12:00:00Z');

beforeEach(() => jest.useFakeTimers());
afterEach(() => queryClient.clear());

test.each([
  ['at one instant leaves the clock running', [0, 0], NOON + 60_000],
  ['seconds apart stops the clock', [0, 4000], NOON],
  ['at one instant leaves a stopped clock stopped', [0, 4000, 0], NOON],
])('the same time told twice %s', (_name, pausesMs, aMinuteLater) => {
  for (const pauseMs of pausesMs) {
    jest.advanceTimersByTime(pauseMs);
    syncServerTime(NOON);
  }
  jest.advanceTimersByTime(60_000);
  expect(serverNow()).toBe(aMinuteLater);
});
