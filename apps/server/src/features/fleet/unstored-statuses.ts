import type { ChangeFeed } from '../../db/change-feed';
import type { Database } from '../../db/database';
import { FLEET_TOPIC, writeStatuses } from './stored-scooters';
import type { Scooter } from './tables';

export interface Unstored extends Scooter {
  /** Whether it holds a status that the database does not. Only `UnstoredStatuses` writes this. */
  unstored: boolean;
}

// Keeps each statement's row locks short, so that a Reserve never waits long for one.
const STATUSES_PER_STATEMENT = 2000;
// One connection cannot keep up with a million mopeds.
const STATEMENTS_AT_ONCE = 3;

/** The mopeds whose newest status is only in memory. Each is written once, however often it reported. */
export class UnstoredStatuses {
  readonly #db: Database;
  readonly #changes: ChangeFeed;
  #waiting: Unstored[] = [];

  constructor(db: Database, changes: ChangeFeed) {
    this.#db = db;
    this.#changes = changes;
  }

  add(scooter: Unstored): void {
    if (!scooter.unstored) this.#waiting.push(scooter);
    scooter.unstored = true;
  }

  /** What cannot be stored now stays for the next call. */
  async store(): Promise<void> {
    const waiting = this.#waiting;
    this.#waiting = [];
    const storeSome = async (): Promise<void> => {
      while (waiting.length > 0) await this.#storeBatch(waiting.splice(-STATUSES_PER_STATEMENT));
    };
    const outcomes = await Promise.allSettled(Array.from({ length: STATEMENTS_AT_ONCE }, storeSome));
    this.#waiting = waiting.concat(this.#waiting);
    for (const outcome of outcomes) if (outcome.status === 'rejected') throw outcome.reason;
  }

  async #storeBatch(batch: Unstored[]): Promise<void> {
    for (const scooter of batch) scooter.unstored = false;
    const ids = batch.map(({ id }) => id);
    let left = batch;
    try {
      const skipped = await writeStatuses(this.#db, batch);
      await this.#changes.announce(this.#db, FLEET_TOPIC, ids);
      left = skipped;
    } finally {
      for (const scooter of left) this.add(scooter);
    }
  }
}
