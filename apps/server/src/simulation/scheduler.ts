import { setImmediate } from 'node:timers/promises';
import type { Instant } from '@scooter/domain/time';

/** Two turns of the event loop, since a gathered statement waits for one before it asks for the database. */
const settle = (): Promise<void> => setImmediate().then(() => setImmediate());

/**
 * Virtual time, and one database turn at a time. Nothing else in a simulation waits for the real
 * world, so the order of everything follows from the seed.
 */
export class Scheduler {
  #now: Instant;
  /** Latest first, so that the next is popped. */
  readonly #timers: { at: Instant; wake(): void }[] = [];
  readonly #turns: (() => Promise<void>)[] = [];

  constructor(start: Instant) {
    this.#now = start;
  }

  readonly now = (): Instant => this.#now;

  readonly sleep = (ms: number): Promise<void> =>
    new Promise((wake) => {
      const at = this.#now + Math.max(0, Math.round(ms));
      this.#timers.splice(this.#timers.findLastIndex((timer) => timer.at > at) + 1, 0, { at, wake });
    });

  takeTurn<Result>(work: () => Promise<Result>): Promise<Result> {
    return new Promise((resolve, reject) => {
      this.#turns.push(() => work().then(resolve, reject));
    });
  }

  /** Runs the world until `story` is over. Time moves only when nothing else can. */
  async run<Result>(story: Promise<Result>): Promise<Result> {
    let over = false;
    const end = (): void => {
      over = true;
    };
    story.then(end, end);
    for (await settle(); !over; await settle()) {
      const turn = this.#turns.shift();
      if (turn) await turn();
      else this.#wakeNext();
    }
    return story;
  }

  #wakeNext(): void {
    const next = this.#timers.at(-1);
    if (!next) throw new Error('Everything is waiting, and nothing will wake it');
    this.#now = next.at;
    while (this.#timers.at(-1)?.at === next.at) this.#timers.pop()?.wake();
  }
}
