import { MINUTE_MS } from '@scooter/domain/time';
import type { Logger } from 'pino';

/** Runs in every process, so it claims each row that it works on, and may be repeated safely. */
export interface Job {
  name: string;
  everyMs: number;
  run(): Promise<unknown>;
}

export interface Sweeper {
  start(): void;
  /** Runs every job once, in order, after any run that is under way. */
  runAll(): Promise<void>;
  stop(): Promise<void>;
}

/** A process that is restarted every day would otherwise never reach a daily job. */
const FIRST_RUN_BY_MS = 15 * MINUTE_MS;

export function createSweeper(jobs: readonly Job[], log: Logger): Sweeper {
  const running = new Map<Job, Promise<void>>();
  let timers: NodeJS.Timeout[] = [];

  function run(job: Job): Promise<void> {
    const current =
      running.get(job) ??
      job
        .run()
        .catch((error: unknown) => log.error({ err: error, job: job.name }, 'job failed'))
        .then(() => void running.delete(job));
    running.set(job, current);
    return current;
  }

  return {
    start() {
      timers = [
        ...jobs.map((job) => setInterval(run, job.everyMs, job)),
        ...jobs.filter((job) => job.everyMs > FIRST_RUN_BY_MS).map((job) => setTimeout(run, FIRST_RUN_BY_MS, job)),
      ];
    },
    async runAll() {
      for (const job of jobs) {
        await running.get(job);
        await run(job);
      }
    },
    async stop() {
      for (const timer of timers) clearTimeout(timer);
      await Promise.all(running.values());
    },
  };
}
