import { type Bounds, type LatLng, METRES_PER_DEGREE, metresPerDegreeOfLongitude } from '@scooter/domain/geo';
import type { Instant } from '@scooter/domain/time';

export interface Cell<Item, Summary> {
  readonly key: number;
  readonly items: Item[];
  /** Each item's latitude and longitude, or NaN while it is hidden. Reading the items would cost hundreds of cache misses. */
  readonly positions: number[];
  /** When the first of the items may need hiding. */
  validUntil: Instant;
  /** Whatever was worked out from the items. Cleared when one comes, goes, hides or is placed again. */
  summary: Summary | null;
}

export interface Placed<Item, Summary> extends LatLng {
  /** Where the grid keeps it. Only the grid writes these. */
  cell: Cell<Item, Summary> | null;
  slot: number;
}

// About 400 m: a dozen mopeds in a busy city, and still few cells to a screen.
const CELL_DEGREES = 0.004;
const COLUMNS = Math.ceil(360 / CELL_DEGREES) + 1;
// Past this, looking at every occupied cell is quicker than looking at empty ones.
const MAX_RINGS = 20;

const rowOf = (lat: number): number => Math.floor((lat + 90) / CELL_DEGREES);
const columnOf = (lng: number): number => Math.floor((lng + 180) / CELL_DEGREES);
// As a 32-bit integer, which V8 hashes without allocating. There are fewer than 2³² cells.
const keyOf = (row: number, column: number): number => (row * COLUMNS + column) | 0;
const rowAndColumnOf = (key: number): [number, number] => [Math.floor((key >>> 0) / COLUMNS), (key >>> 0) % COLUMNS];

/** A spatial index of things that keep moving: a move costs the same however many there are. */
export class Grid<Item extends Placed<Item, Summary>, Summary> {
  readonly #cells = new Map<number, Cell<Item, Summary>>();
  readonly #shownUntil: (item: Item) => Instant;

  constructor(shownUntil: (item: Item) => Instant) {
    this.#shownUntil = shownUntil;
  }

  /** Adds an item, or follows it after it has changed. One that will merely be shown for longer need not be placed again. */
  place(item: Item): void {
    const key = keyOf(rowOf(item.lat), columnOf(item.lng));
    if (item.cell?.key !== key) {
      this.#remove(item);
      item.cell = this.#cells.get(key) ?? { key, items: [], positions: [], validUntil: Infinity, summary: null };
      item.slot = item.cell.items.push(item) - 1;
      this.#cells.set(key, item.cell);
    }
    this.#write(item.cell, item, 0);
  }

  #write(cell: Cell<Item, Summary>, item: Item, now: Instant): void {
    const until = this.#shownUntil(item);
    const shown = now <= until;
    cell.positions[2 * item.slot] = shown ? item.lat : Number.NaN;
    cell.positions[2 * item.slot + 1] = shown ? item.lng : Number.NaN;
    if (shown) cell.validUntil = Math.min(cell.validUntil, until);
    cell.summary = null;
  }

  #remove({ cell, slot }: Item): void {
    const last = cell?.items.pop();
    if (!cell || !last) return;
    const size = cell.items.length;
    if (slot < size) {
      cell.items[slot] = last;
      last.slot = slot;
      cell.positions.copyWithin(2 * slot, 2 * size);
    }
    cell.positions.length = 2 * size;
    cell.summary = null;
    if (size === 0) this.#cells.delete(cell.key);
  }

  /** Hides first whatever has had its time. */
  positionsIn(cell: Cell<Item, Summary>, now: Instant): readonly number[] {
    if (now > cell.validUntil) {
      cell.validUntil = Infinity;
      for (const item of cell.items) this.#write(cell, item, now);
    }
    return cell.positions;
  }

  /** Visits every cell that may hold something in the box. */
  visitBox(bounds: Bounds, visit: (cell: Cell<Item, Summary>) => void): void {
    const [south, north] = [rowOf(bounds.south), rowOf(bounds.north)];
    const [west, east] = [columnOf(bounds.west), columnOf(bounds.east)];
    if ((north - south + 1) * (east - west + 1) <= this.#cells.size) {
      for (let row = south; row <= north; row++) {
        for (let column = west; column <= east; column++) {
          const cell = this.#cells.get(keyOf(row, column));
          if (cell) visit(cell);
        }
      }
      return;
    }
    for (const cell of this.#cells.values()) {
      const [row, column] = rowAndColumnOf(cell.key);
      if (row >= south && row <= north && column >= west && column <= east) visit(cell);
    }
  }

  /** Visits cells from the nearest outwards, skipping those farther than `reachM`, which shrinks as things are found. */
  visitOutwards(from: LatLng, reachM: () => number, visit: (cell: Cell<Item, Summary>) => void): void {
    const [y, x] = [(from.lat + 90) / CELL_DEGREES, (from.lng + 180) / CELL_DEGREES];
    const [homeRow, homeColumn] = [Math.floor(y), Math.floor(x)];
    const [heightM, widthM] = [CELL_DEGREES * METRES_PER_DEGREE, CELL_DEGREES * metresPerDegreeOfLongitude(from.lat)];
    const gapM = (row: number, column: number): number => {
      const [northM, eastM] = [
        Math.max(row - y, y - row - 1, 0) * heightM,
        Math.max(column - x, x - column - 1, 0) * widthM,
      ];
      return Math.sqrt(northM * northM + eastM * eastM);
    };

    for (let ring = 0; ring <= MAX_RINGS; ring++) {
      let inReach = false;
      for (let up = -ring; up <= ring; up++) {
        for (let across = -ring; across <= ring; across += Math.abs(up) === ring ? 1 : 2 * ring) {
          if (gapM(homeRow + up, homeColumn + across) > reachM()) continue;
          inReach = true;
          const cell = this.#cells.get(keyOf(homeRow + up, homeColumn + across));
          if (cell) visit(cell);
        }
      }
      if (!inReach) return;
    }
    for (const cell of this.#cells.values()) {
      const [row, column] = rowAndColumnOf(cell.key);
      const beyondRings = Math.max(Math.abs(row - homeRow), Math.abs(column - homeColumn)) > MAX_RINGS;
      if (beyondRings && gapM(row, column) <= reachM()) visit(cell);
    }
  }
}
