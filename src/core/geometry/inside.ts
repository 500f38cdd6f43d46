import { boxAround } from './box';
import { squaredGap, type Xy } from './plane';
import { ringCentroid } from './ring';
import { isBetween, sideOf } from './segment';
import { RADIANS, wrapDegrees } from './sphere';
import type { LatLon, Region } from './types';

/** Shares of a field's height, uneven so that they do not all fall on the corners of a regular shape. */
const TRIED_HEIGHTS = [0.51, 0.29, 0.73, 0.11, 0.91];

export type Location = 'inside' | 'outside' | 'boundary';

/** The even-odd rule, with exact sides. */
export function placeInRing(ring: readonly LatLon[], point: LatLon): Location {
  let inside = false;
  for (let i = 0, from = ring[ring.length - 1]; i < ring.length; from = ring[i++]) {
    const to = ring[i];
    if ((from.lat < point.lat && to.lat < point.lat) || (from.lat > point.lat && to.lat > point.lat)) continue;
    const side = sideOf(from, to, point);
    if (side === 0 && isBetween(from, to, point)) return 'boundary';
    const rises = to.lat > point.lat;
    if (rises !== from.lat > point.lat && rises === side > 0) inside = !inside;
  }
  return inside ? 'inside' : 'outside';
}

/** Inside the boundary and outside every hole. A point on an edge is not on the land. */
export function isOnLand({ vertices, holes }: Region, at: LatLon): boolean {
  return placeInRing(vertices, at) === 'inside' && holes.every((hole) => placeInRing(hole, at) === 'outside');
}

/** Where a line on which `fixed` is `level` runs over the land, as the ends of each stretch on the other axis. */
function stretchesOnLand(rings: readonly Xy[][], fixed: keyof Xy, level: number): [number, number][] {
  const free = fixed === 'x' ? 'y' : 'x';
  const crossings: number[] = [];
  for (const ring of rings) {
    for (let i = 0, from = ring[ring.length - 1]; i < ring.length; from = ring[i++]) {
      const to = ring[i];
      if (from[fixed] > level === to[fixed] > level) continue;
      crossings.push(from[free] + ((to[free] - from[free]) * (level - from[fixed])) / (to[fixed] - from[fixed]));
    }
  }
  const sorted = Float64Array.from(crossings).sort();
  return Array.from({ length: sorted.length / 2 }, (_, i) => [sorted[2 * i], sorted[2 * i + 1]]);
}

/** The middle of the widest stretch of land at one height, moved to the middle of the land north and south of it. */
function middleAt(rings: readonly Xy[][], y: number): Xy {
  const width = ([from, to]: [number, number]): number => to - from;
  const [west, east] = stretchesOnLand(rings, 'y', y).reduce((widest, next) =>
    width(next) > width(widest) ? next : widest,
  );
  const x = (west + east) / 2;
  const [south, north] = stretchesOnLand(rings, 'x', x).find(([from, to]) => from <= y && y <= to) ?? [y, y];
  return { x, y: (south + north) / 2 };
}

function squaredDepth(rings: readonly Xy[][], { x, y }: Xy): number {
  let least = Infinity;
  for (const ring of rings) {
    for (let i = 0, from = ring[ring.length - 1]; i < ring.length; from = ring[i++]) {
      const gap = squaredGap(x, y, from, ring[i]);
      if (gap < least) least = gap;
    }
  }
  return least;
}

/** Of a few points in the middle of the land, the one farthest from any edge. No shape makes this slow. */
function deepPoint({ vertices, holes }: Region): LatLon {
  const { south, north } = boxAround(vertices);
  const originLon = vertices[0].lon;
  const eastScale = Math.cos(south * RADIANS);
  const rings = [vertices, ...holes].map((ring) =>
    ring.map(({ lat, lon }) => ({ x: wrapDegrees(lon - originLon) * eastScale, y: lat - south })),
  );
  const { x, y } = TRIED_HEIGHTS.map((share) => middleAt(rings, share * (north - south)))
    .map((point) => ({ ...point, depth: squaredDepth(rings, point) }))
    .reduce((deepest, next) => (next.depth > deepest.depth ? next : deepest));
  return { lat: south + y, lon: wrapDegrees(originLon + x / eastScale) };
}

/** The centroid if that is on the land, else a point well inside. */
export function pointOnLand(region: Region): LatLon {
  const centroid = ringCentroid(region.vertices);
  return isOnLand(region, centroid) ? centroid : deepPoint(region);
}
