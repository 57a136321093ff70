import { setImmediate } from 'node:timers/promises';
import { CITY_IDS } from '@scooter/cities/city';
import { type Bounds, contains, type LatLng } from '@scooter/domain/geo';
import { type Intake, type Status, type Tracking, takeStatus } from '@scooter/domain/readings';
import { isOffered, SCOOTER_STATES } from '@scooter/domain/scooter';
import type { Instant } from '@scooter/domain/time';
import type { ChangeFeed } from '../../db/change-feed';
import type { Database, Transaction } from '../../db/database';
import type { SerialisedJson } from '../../feature';
import { Grid, type Placed } from './grid';
import { type Neighbour, nearestOffers, type Offers, pinsWithin } from './offers';
import { readScooters, writeStatuses } from './stored-scooters';
import type { Scooter } from './tables';
import { TakenPins } from './taken-pins';

export interface LiveScooter extends Scooter, Tracking, Placed<LiveScooter, Offers> {
  /** Its pin as JSON, made when first asked for. */
  pinJson: string | null;
  /** Whether it holds a status that the database does not. */
  unstored: boolean;
}

/** What staff and rentals change of a moped, as opposed to what it reports. */
export type Registration = Pick<Scooter, 'id' | 'plate' | 'cityId' | 'pinId' | 'state' | 'rentalId' | 'revision'>;

export const FLEET_TOPIC = 'scooters';
// Keeps each statement's row locks short, so that a Reserve never waits long for one.
const STATUSES_PER_STATEMENT = 2000;
// One connection stores about 30,000 statuses a second.
const STATEMENTS_AT_ONCE = 3;
const SCOOTERS_A_SLICE = 1000;

/** The list's own copy of a word, so that a million mopeds share one string, and it compares at once. */
const shared = <Word>(words: readonly Word[], word: Word): Word => words[words.indexOf(word)] ?? word;

/** Written out in full so that every moped has the same shape in memory. */
function toLive(row: Scooter): LiveScooter {
  return {
    lat: row.lat,
    lng: row.lng,
    state: shared(SCOOTER_STATES, row.state),
    batteryPct: row.batteryPct,
    helmets: row.helmets,
    locked: row.locked,
    lastSeen: row.lastSeen,
    pinJson: null,
    id: row.id,
    plate: row.plate,
    cityId: shared(CITY_IDS, row.cityId),
    pinId: row.pinId,
    rentalId: row.rentalId,
    revision: row.revision,
    fixedAt: row.fixedAt,
    reportedAt: row.reportedAt,
    speedKmh: row.speedKmh,
    farFix: null,
    cell: null,
    slot: 0,
    unstored: false,
  };
}

/** The whole fleet in memory. It answers the map; the database decides who gets a moped. */
export class LiveFleet {
  readonly taken = new TakenPins();
  readonly #db: Database;
  readonly #changes: ChangeFeed;
  readonly #byId = new Map<string, LiveScooter>();
  readonly #byPin = new Map<string, LiveScooter>();
  readonly #grid = new Grid<LiveScooter, Offers>();
  #unstored: LiveScooter[] = [];

  constructor(db: Database, changes: ChangeFeed) {
    this.#db = db;
    this.#changes = changes;
    changes.follow(FLEET_TOPIC, (ids) => this.load(ids));
  }

  /** Reads these mopeds from the database, or all of them. */
  async load(ids: readonly string[] | null = null): Promise<void> {
    for await (const rows of readScooters(this.#db, ids)) for (const row of rows) this.#merge(row);
  }

  get(id: string): LiveScooter | undefined {
    return this.#byId.get(id);
  }

  getByPin(pinId: string): LiveScooter | undefined {
    return this.#byPin.get(pinId);
  }

  all(): IterableIterator<LiveScooter> {
    return this.#byId.values();
  }

  /** The whole fleet, with a turn for other requests between slices. */
  async *slices(): AsyncGenerator<LiveScooter[]> {
    const slice: LiveScooter[] = [];
    for (const scooter of this.#byId.values()) {
      if (slice.push(scooter) < SCOOTERS_A_SLICE) continue;
      yield slice.splice(0);
      await setImmediate();
    }
    yield slice;
  }

  get size(): number {
    return this.#byId.size;
  }

  /** Every moped in a box that passes the test, whatever its state. */
  within(bounds: Bounds, accept: (scooter: LiveScooter) => boolean): LiveScooter[] {
    const found: LiveScooter[] = [];
    this.#grid.visitBox(bounds, ({ items }) => {
      for (const scooter of items) if (contains(bounds, scooter) && accept(scooter)) found.push(scooter);
    });
    return found;
  }

  pinsWithin(bounds: Bounds, now: Instant): SerialisedJson {
    return pinsWithin(this.#grid, bounds, now);
  }

  nearestOffered(from: LatLng, count: number, now: Instant): Neighbour[] {
    return nearestOffers(this.#grid, from, count, now);
  }

  take(scooter: LiveScooter, status: Status, now: Instant, trusted: boolean): Intake {
    const { lat, lng, batteryPct } = scooter;
    const wasOffered = isOffered(scooter, now);
    const intake = takeStatus(scooter, status, now, trusted);
    if (!intake.applied) return intake;
    const pinChanged = scooter.lat !== lat || scooter.lng !== lng || scooter.batteryPct !== batteryPct;
    if (pinChanged || isOffered(scooter, now) !== wasOffered) this.#show(scooter);
    this.#markUnstored(scooter);
    return intake;
  }

  #show(scooter: LiveScooter): void {
    scooter.pinJson = null;
    this.#grid.place(scooter);
  }

  #markUnstored(scooter: LiveScooter): void {
    if (!scooter.unstored) this.#unstored.push(scooter);
    scooter.unstored = true;
  }

  /** Stores the statuses taken since the last call. Each moped is written once, however often it reported. */
  async storeStatuses(): Promise<void> {
    const waiting = this.#unstored;
    this.#unstored = [];
    const storeSome = async (): Promise<void> => {
      while (waiting.length > 0) await this.#store(waiting.splice(-STATUSES_PER_STATEMENT));
    };
    const outcomes = await Promise.allSettled(Array.from({ length: STATEMENTS_AT_ONCE }, storeSome));
    this.#unstored = waiting.concat(this.#unstored);
    for (const outcome of outcomes) if (outcome.status === 'rejected') throw outcome.reason;
  }

  async #store(batch: LiveScooter[]): Promise<void> {
    for (const scooter of batch) scooter.unstored = false;
    let left = batch;
    try {
      const skipped = await writeStatuses(this.#db, batch);
      await this.#changes.announce(
        this.#db,
        FLEET_TOPIC,
        batch.map(({ id }) => id),
      );
      left = skipped;
    } finally {
      for (const scooter of left) this.#markUnstored(scooter);
    }
  }

  /** Call in the transaction that inserted these rows. */
  async added(tx: Transaction, rows: readonly Scooter[]): Promise<void> {
    await this.#changes.announce(
      tx,
      FLEET_TOPIC,
      rows.map(({ id }) => id),
    );
    tx.afterCommit(() => {
      for (const row of rows) this.#merge(row);
    });
  }

  /** Call once the change is committed. Changes may come in any order. */
  register({ id, plate, cityId, pinId, state, rentalId, revision }: Registration): void {
    const scooter = this.#byId.get(id);
    if (!scooter || revision <= scooter.revision) return;
    if (state === 'available') this.taken.putBack(pinId);
    else if (scooter.state === 'available') this.taken.add(scooter.pinId, scooter);
    if (pinId !== scooter.pinId) {
      this.#byPin.delete(scooter.pinId);
      this.#byPin.set(pinId, scooter);
    }
    Object.assign(scooter, { plate, cityId, pinId, state, rentalId, revision });
    this.#show(scooter);
  }

  #merge(row: Scooter): void {
    const known = this.#byId.get(row.id);
    if (!known) {
      const scooter = toLive(row);
      this.#byId.set(scooter.id, scooter);
      this.#byPin.set(scooter.pinId, scooter);
      this.#show(scooter);
      return;
    }
    this.register(row);
    // The status in memory may be newer than the stored one.
    const aheadMs = (row.reportedAt ?? 0) - (known.reportedAt ?? 0) || (row.lastSeen ?? 0) - (known.lastSeen ?? 0);
    if (aheadMs <= 0) return;
    const { lat, lng, fixedAt, reportedAt, lastSeen, batteryPct, helmets, locked, speedKmh } = row;
    Object.assign(known, { lat, lng, fixedAt, reportedAt, lastSeen, batteryPct, helmets, locked, speedKmh });
    this.#show(known);
  }
}
