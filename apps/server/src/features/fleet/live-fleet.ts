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
import { type CellPins, type Neighbour, nearestOffers, offeredUntil, pinsWithin } from './offers';
import { FLEET_TOPIC, readScooters } from './stored-scooters';
import type { Scooter } from './tables';
import { TakenPins } from './taken-pins';
import { type Unstored, UnstoredStatuses } from './unstored-statuses';

export interface LiveScooter extends Unstored, Tracking, Placed<LiveScooter, CellPins> {
  /** Its pin as JSON, made when first asked for. */
  pinJson: string | null;
}

/** What staff and rentals change of a moped, as opposed to what it reports. */
export type Registration = Pick<Scooter, 'id' | 'plate' | 'cityId' | 'pinId' | 'state' | 'rentalId' | 'revision'>;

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
  readonly #grid = new Grid<LiveScooter, CellPins>(offeredUntil);
  readonly #unstored: UnstoredStatuses;

  constructor(db: Database, changes: ChangeFeed) {
    this.#db = db;
    this.#changes = changes;
    this.#unstored = new UnstoredStatuses(db, changes);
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
    this.#unstored.add(scooter);
    return intake;
  }

  #show(scooter: LiveScooter): void {
    scooter.pinJson = null;
    this.#grid.place(scooter);
  }

  storeStatuses(): Promise<void> {
    return this.#unstored.store();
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
