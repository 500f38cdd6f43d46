import { landOf, type Land } from '../cover';
import type { Box } from '../geometry/box';
import { BoxGrid } from '../geometry/boxGrid';
import { placeInRing } from '../geometry/inside';
import { samePoint } from '../geometry/segment';
import type { LatLon } from '../geometry/types';
import { insidePoint, isOnShape, measureShape, shapeCentre, shapeCorners, shapeHoles } from '../shapes';
import type { Shape } from '../shapes/types';

/** With no more corners than this, a boundary is quicker to go round than to index. */
const FEW_CORNERS = 50;
/** A centre that has snapped to a side is on it only to rounding, so it is taken as a disc of this radius. */
const PEG_RADIUS_M = 0.02;

/** An area that others may lie in. It prepares only what the questions put to it need. */
export class Container {
  private land?: Land;
  private holes?: LatLon[][];

  constructor(private readonly shape: Shape) {}

  outsideM2(other: Shape): number {
    return (this.land ??= landOf(this.shape)).outsideM2(other);
  }

  /**
   * Whether the other's inside point is on this land. Where that point falls in a hole, as the centre of a pivot does
   * on an excluded well, it is enough that most of the other is on this land. A circle that is centred on a
   * corner or a side is on it too. Sizes are not compared.
   */
  contains(other: Shape, point: LatLon = insidePoint(other)): boolean {
    const { shape } = this;
    const isLarge = shapeCorners(shape).length > FEW_CORNERS;
    if (isLarge ? (this.land ??= landOf(shape)).holds(point) : isOnShape(shape, point)) return true;
    if ((this.holes ??= shapeHoles(shape)).some((hole) => placeInRing(hole, point) !== 'outside')) {
      return this.outsideM2(other) < measureShape(other).areaM2 / 2;
    }
    const centre = shapeCentre(other);
    if (!centre || !samePoint(centre, point)) return false;
    const peg: Shape = { type: 'circle', centre, radiusM: PEG_RADIUS_M };
    return this.outsideM2(peg) < measureShape(peg).areaM2;
  }
}

/** A saved area that is not a part, with its bounds. */
export interface SavedArea extends Box {
  id: string;
  areaM2: number;
  shape: Shape;
  withinId: string | null;
  /** It is new or reshaped, or the area that it lay in is reshaped or gone. Its `withinId` is then out of date. */
  isChanged: boolean;
}

export type Placement = {
  id: string;
  withinId: string | null;
  /** What it adds to a total: its area, or the least that lies outside any one of the areas around it. */
  countedM2: number;
};

interface Placed {
  area: SavedArea;
  container: Container;
  /** The area that it is in, the one that that is in, and so on. */
  around: Placed[];
  /** It, or one of those around it, is changed. */
  isRecounted: boolean;
}

/** A heap of overlapping areas is one long chain, of which only the nearest and the outermost are kept. */
const MOST_AROUND = 8;

/**
 * Finds the area that each is in: the smallest larger one that contains it. Of two equal areas the later counts as
 * the smaller. Yields once for each area: its placement, or null where the stored one still holds.
 *
 * `areas` are oldest first. They include all whose bounds meet a changed one's, all that lie in the smaller of those,
 * and all that any of them lies in.
 */
export function* placeAreas(areas: readonly SavedArea[]): Generator<Placement | null, void> {
  // Areas that agree to five digits are equal, since a copy that has been through a file differs in the later ones.
  const largestFirst = areas
    .map((area) => ({ area, size: Number(area.areaM2.toPrecision(5)) }))
    .sort((a, b) => b.size - a.size);
  const larger = new BoxGrid<Placed>();
  const byId = new Map<string | null, Placed>();

  for (const { area } of largestFirst) {
    const { id, shape } = area;
    const point = byId.size ? insidePoint(shape) : undefined;
    const found = point && larger.findLast(point, ({ container }) => container.contains(shape, point));
    const within = area.isChanged || found?.area.isChanged ? found : byId.get(area.withinId);
    const around = within ? [within, ...within.around] : [];
    if (around.length > MOST_AROUND) around.splice(-2, 1);
    const isRecounted = area.isChanged || !!within?.isRecounted;
    const placed = { area, container: new Container(shape), around, isRecounted };
    larger.add(area, placed);
    byId.set(id, placed);

    const leastOutside = (least: number, { container }: Placed): number =>
      least && Math.min(least, container.outsideM2(shape));
    yield isRecounted
      ? { id, withinId: within?.area.id ?? null, countedM2: around.reduce(leastOutside, area.areaM2) }
      : null;
  }
}
