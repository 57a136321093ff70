import { afterEach, expect, it, vi } from 'vitest';
import { createLog } from './log';
import { createSweeper } from './sweeper';

const [MINUTE_MS, DAY_MS] = [60_000, 86_400_000];
afterEach(() => vi.useRealTimers());

it('runs a daily job soon after it starts, then daily, and not once it has stopped', async () => {
  vi.useFakeTimers();
  const run = vi.fn(async () => undefined);
  const sweeper = createSweeper([{ name: 'daily', everyMs: DAY_MS, run }], createLog('silent'));
  sweeper.start();
  await vi.advanceTimersByTimeAsync(15 * MINUTE_MS);
  expect(run).toHaveBeenCalledTimes(1);
  await vi.advanceTimersByTimeAsync(2 * DAY_MS);
  expect(run).toHaveBeenCalledTimes(3);
  await sweeper.stop();
  await vi.advanceTimersByTimeAsync(2 * DAY_MS);
  expect(run).toHaveBeenCalledTimes(3);
});
