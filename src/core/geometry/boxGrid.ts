import type { Box } from './box';
import type { LatLon } from './types';

/** Cells of one level are this many times as wide as those of the level below. */
const LEVEL_RATIO = 4;
/** Each box is widened by these degrees, about 0.1 m, so that rounding cannot lose a point on its edge. */
const MARGIN = 1e-6;

interface Entry<Item> {
  box: Box;
  item: Item;
  /** How many were added before it. */
  order: number;
}

/** Cells far apart may share a key, which costs only a test of their boxes. */
function cellKey(column: number, row: number): number {
  return (Math.imul(column, 73_856_093) ^ Math.imul(row, 19_349_663)) >> 2;
}

function boxHolds({ west, south, east, north }: Box, { lat, lon }: LatLon): boolean {
  return lat >= south && lat <= north && (lon - west + 360) % 360 <= east - west;
}

/**
 * A hierarchical hash grid of items with bounds. Unlike an R-tree it keeps the order in which they were added, so a
 * search stops at its first match however many lie on each other.
 */
export class BoxGrid<Item> {
  private count = 0;
  /** A box is in the finest level whose cells are as wide as it is, in each of the cells that it meets. */
  private readonly levels: { width: number; cells: Map<number, Entry<Item>[]> }[] = [];

  add(box: Box, item: Item): void {
    const [west, south, east, north] = [box.west - MARGIN, box.south - MARGIN, box.east + MARGIN, box.north + MARGIN];
    const entry = { box: { west, south, east, north }, item, order: this.count++ };
    const width = LEVEL_RATIO ** Math.ceil(Math.log(Math.max(east - west, north - south)) / Math.log(LEVEL_RATIO));
    let level = this.levels.find((other) => other.width === width);
    if (!level) this.levels.unshift((level = { width, cells: new Map() }));
    for (const turn of west < -180 ? [0, 360] : east > 180 ? [0, -360] : [0]) {
      for (let column = Math.floor((west + turn) / width); column <= (east + turn) / width; column++) {
        for (let row = Math.floor(south / width); row <= north / width; row++) {
          const key = cellKey(column, row);
          const entries = level.cells.get(key);
          if (entries) entries.push(entry);
          else level.cells.set(key, [entry]);
        }
      }
    }
  }

  /** Of the items whose box holds the point and which pass `test`, the one added last. */
  findLast(point: LatLon, test: (item: Item) => boolean): Item | undefined {
    let found: Entry<Item> | undefined;
    for (const { width, cells } of this.levels) {
      const entries = cells.get(cellKey(Math.floor(point.lon / width), Math.floor(point.lat / width))) ?? [];
      for (let i = entries.length - 1; i >= 0 && entries[i].order > (found?.order ?? -1); i--) {
        if (boxHolds(entries[i].box, point) && test(entries[i].item)) found = entries[i];
      }
    }
    return found?.item;
  }
}
