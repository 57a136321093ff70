import { LRUCache } from 'lru-cache';
import type { RentalRow } from './tables';

const MOST_KEPT = 50_000;

/**
 * Open rentals as this process last wrote them, which saves reading one before its next change. A copy
 * may be out of date, so only a write may rest on it: the database refuses one made on an old revision.
 */
export class LastWritten {
  readonly #rentals = new LRUCache<string, RentalRow>({ max: MOST_KEPT });

  /** Call once it is committed. */
  keep(rental: RentalRow): void {
    if (rental.closedAt === null) this.#rentals.set(rental.id, rental);
  }

  /** Gives a copy up, so that none is tried twice. */
  take(id: string): RentalRow | undefined {
    const rental = this.#rentals.get(id);
    this.#rentals.delete(id);
    return rental;
  }
}
