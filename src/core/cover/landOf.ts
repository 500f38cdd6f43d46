import Flatbush from 'flatbush';
import { planeAround } from '../geometry/plane';
import type { LatLon } from '../geometry/types';
import { isOnShape, measureShape, shapeCentre, shapeOutline } from '../shapes';
import type { Shape } from '../shapes/types';
import { boundaryOf, type Edge } from './boundary';
import { curvesOf } from './curves';
import { enclosedArea, settle, sharedArea, SLIVER } from './overlay';
import { scannedShare } from './scanlines';

/** A field with its edges indexed, for asking about many shapes on it. */
export interface Land {
  /** As `isOnShape`. */
  holds(point: LatLon): boolean;
  /** The area of a shape that is not on this land. */
  outsideM2(shape: Shape): number;
}

/** More than an edge on the plane can be from the true one. */
const BOX_MARGIN_M = 0.1;

/** Two boundaries of a thousand corners each. Beyond that the exact area could take minutes. */
const MOST_EXACT_PAIRS = 1_200_000;

function boxOf(edge: Edge, margin: number): [west: number, south: number, east: number, north: number] {
  const [a, b, reach] =
    'centre' in edge ? [edge.centre, edge.centre, edge.radius + margin] : [edge.from, edge.to, margin];
  return [
    Math.min(a.x, b.x) - reach,
    Math.min(a.y, b.y) - reach,
    Math.max(a.x, b.x) + reach,
    Math.max(a.y, b.y) + reach,
  ];
}

export function landOf(field: Shape): Land {
  const plane = planeAround(shapeCentre(field) ?? shapeOutline(field)[0]);
  const edges = boundaryOf(field, plane).flat();
  const index = new Flatbush(edges.length);
  for (const edge of edges) index.add(...boxOf(edge, BOX_MARGIN_M));
  index.finish();
  const edgesIn = (west: number, south: number, east: number, north: number): Edge[] =>
    index.search(west, south, east, north).map((place) => edges[place]);

  /** The winding number, by a ray going north, for a point that is in no edge's box. */
  const isWound = (x: number, y: number): boolean =>
    curvesOf(edgesIn(x, y, x, Infinity)).reduce(
      (sum, { west, east, sign }) => (west <= x && x < east ? sum + sign : sum),
      0,
    ) > 0;

  return {
    holds(point) {
      const { x, y } = plane.toXy(point);
      return index.search(x, y, x, y).length ? isOnShape(field, point) : isWound(x, y);
    },
    outsideM2(shape) {
      const { areaM2 } = measureShape(shape);
      const boundary = boundaryOf(shape, plane);
      let [west, south, east, north] = [Infinity, Infinity, -Infinity, -Infinity];
      for (const edge of boundary[0]) {
        const box = boxOf(edge, 0);
        if (box[0] < west) west = box[0];
        if (box[1] < south) south = box[1];
        if (box[2] > east) east = box[2];
        if (box[3] > north) north = box[3];
      }
      if (!index.search(west, south, east, north).length) return isWound(west, south) ? 0 : areaM2;
      const own = curvesOf(boundary.flat());
      const land = curvesOf(edgesIn(west, -Infinity, east, Infinity));
      const isExact = own.length * land.length <= MOST_EXACT_PAIRS;
      const share = isExact ? sharedArea(own, land) / enclosedArea(own) : scannedShare(own, land, west, east);
      return areaM2 * (1 - settle(share, 1, SLIVER));
    },
  };
}
