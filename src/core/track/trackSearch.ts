import { type Box, boxesMeet, unwrapLon } from '../geometry/box';
import { footOn, nearestShare } from '../geometry/plane';
import { RADIANS, wrapDegrees } from '../geometry/sphere';
import { type Track, trackPoints } from './track';
import type { LatLon } from '../geometry/types';

export interface Vertex {
  index: number;
  at: LatLon;
}

/**
 * The vertices in view that have room for a handle each. The view is cut into cells, and each gives its first
 * vertex, so zooming in reaches every one. A short track gives all of its vertices.
 */
export function verticesInView(track: Track, view: Box, cells: { columns: number; rows: number }): Vertex[] {
  const { columns, rows } = cells;
  if (track.count <= columns * rows) return trackPoints(track).map((at, index) => ({ index, at }));
  const west = unwrapLon(view.west, track.origin.lon);
  const width = view.east - view.west;
  const height = view.north - view.south;
  const near = { ...view, west, east: west + width };

  const byCell = new Map<number, Vertex>();
  let start = 0;
  for (const { points, box } of track.stretches) {
    if (boxesMeet(near, box)) {
      points.forEach((at, offset) => {
        const column = Math.floor(((unwrapLon(at.lon, track.origin.lon) - west) / width) * columns);
        const row = Math.floor(((at.lat - view.south) / height) * rows);
        const cell = row * columns + column;
        const inView = column >= 0 && column < columns && row >= 0 && row < rows;
        if (inView && !byCell.has(cell)) byCell.set(cell, { index: start + offset, at });
      });
    }
    start += points.length;
  }
  return [...byCell.values()];
}

/** Where in a path a new point belongs: on the nearest edge, or beyond an end of a line that it lies past. */
export function insertionIndex(points: readonly LatLon[], point: LatLon, isRing: boolean): number {
  const eastScale = Math.cos(point.lat * RADIANS);
  const places = points.map(({ lat, lon }) => ({ x: wrapDegrees(lon - point.lon) * eastScale, y: lat - point.lat }));
  const edges = isRing ? points.length : points.length - 1;
  let best = { index: points.length, offset: Infinity, offLine: 0 };
  for (let edge = 0; edge < edges; edge++) {
    const from = places[edge];
    const to = places[(edge + 1) % places.length];
    const share = nearestShare(0, 0, from, to);
    const foot = footOn(0, 0, from, to);
    const offset = Math.hypot(foot.x, foot.y);
    const offLine = Math.abs(from.x * to.y - from.y * to.x) / Math.hypot(to.x - from.x, to.y - from.y);
    // Beyond a corner, its two edges are equally near. Joining the one that faces the point makes no crossing.
    if (offset < best.offset || (offset === best.offset && offLine > best.offLine)) {
      const beyond = isRing ? 0 : edge === 0 && share === 0 ? -1 : edge === edges - 1 && share === 1 ? 1 : 0;
      best = { index: edge + 1 + beyond, offset, offLine };
    }
  }
  return best.index;
}
