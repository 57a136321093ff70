import { type Bounds, type LatLng, METRES_PER_DEGREE, metresPerDegreeOfLongitude } from '@scooter/domain/geo';

export interface Cell<Item, Summary> {
  readonly key: number;
  readonly items: Item[];
  /** Whatever was worked out from the items, and whether one has since come, gone or been placed again. */
  summary: Summary | null;
  changed: boolean;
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

/** A spatial index of things that keep moving: a move costs the same however many there are. */
export class Grid<Item extends Placed<Item, Summary>, Summary> {
  readonly #cells = new Map<number, Cell<Item, Summary>>();

  /** Adds an item, or follows it after it has changed. */
  place(item: Item): void {
    const key = keyOf(rowOf(item.lat), columnOf(item.lng));
    if (item.cell) item.cell.changed = true;
    if (key === item.cell?.key) return;
    this.#remove(item);
    const cell = this.#cells.get(key) ?? { key, items: [], summary: null, changed: true };
    this.#cells.set(key, cell);
    cell.changed = true;
    item.cell = cell;
    item.slot = cell.items.push(item) - 1;
  }

  #remove(item: Item): void {
    const { cell, slot } = item;
    const last = cell?.items.pop();
    if (!cell || !last) return;
    if (last !== item) {
      cell.items[slot] = last;
      last.slot = slot;
    }
    if (cell.items.length === 0) this.#cells.delete(cell.key);
  }

  /** Visits every cell that may hold something in the box, saying when it is sure that all of it does. */
  visitBox(bounds: Bounds, visit: (cell: Cell<Item, Summary>, wholly: boolean) => void): void {
    const [south, north] = [rowOf(bounds.south), rowOf(bounds.north)];
    const [west, east] = [columnOf(bounds.west), columnOf(bounds.east)];
    const visitAt = (cell: Cell<Item, Summary> | undefined, row: number, column: number): void => {
      if (cell) visit(cell, row > south && row < north && column > west && column < east);
    };
    if ((north - south + 1) * (east - west + 1) <= this.#cells.size) {
      for (let row = south; row <= north; row++) {
        for (let column = west; column <= east; column++) visitAt(this.#cells.get(keyOf(row, column)), row, column);
      }
      return;
    }
    for (const cell of this.#cells.values()) {
      const [row, column] = [Math.floor((cell.key >>> 0) / COLUMNS), (cell.key >>> 0) % COLUMNS];
      if (row >= south && row <= north && column >= west && column <= east) visitAt(cell, row, column);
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
      const [row, column] = [Math.floor((cell.key >>> 0) / COLUMNS), (cell.key >>> 0) % COLUMNS];
      const beyondRings = Math.max(Math.abs(row - homeRow), Math.abs(column - homeColumn)) > MAX_RINGS;
      if (beyondRings && gapM(row, column) <= reachM()) visit(cell);
    }
  }
}
