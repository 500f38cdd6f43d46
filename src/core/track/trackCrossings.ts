import { type Box, boxAround, boxesMeet } from '../geometry/box';
import { ringMeetings } from '../geometry/crossings';
import { foldPoints, meetingPoints, samePoint, sideOf } from '../geometry/segment';
import { lastPoint, pointAt, type Track } from './track';
import type { LatLon } from '../geometry/types';

/** Two edges of a track that meet, the earlier first. Edge n runs from point n to the next. */
export interface Crossing {
  first: number;
  second: number;
  at: LatLon;
}

/** The crossings of the open path. Those of the closing edge change with every point, and are found when asked. */
export function pathCrossings(points: readonly LatLon[]): Crossing[] {
  if (points.length < 3) return [];
  return Array.from(ringMeetings([points]))
    .filter(({ second }) => second < points.length - 1)
    .map(({ first, second, points: [at] }) => ({ first, second, at }));
}

/** The separating axis test: whether a box lies wholly on one side of an edge's line. */
function passesBy(from: LatLon, to: LatLon, { west, south, east, north }: Box): boolean {
  const sides = [south, north].flatMap((lat) => [west, east].map((lon) => Math.sign(sideOf(from, to, { lat, lon }))));
  return sides[0] !== 0 && sides.every((side) => side === sides[0]);
}

/** Where one edge meets the others. The edge numbered `count − 1` is the closing edge. */
function edgeCrossings(track: Track, edge: number): Crossing[] {
  const closes = edge === track.count - 1;
  const from = pointAt(track, edge);
  const to = pointAt(track, closes ? 0 : edge + 1);
  if (!from || !to) return [];
  const reach = boxAround([from, to], track.origin.lon);
  const following = closes ? 0 : edge + 1;

  const found: Crossing[] = [];
  let start = 0;
  for (const { line, box } of track.stretches) {
    if (boxesMeet(reach, box) && !passesBy(from, to, box)) {
      for (let i = 1; i < line.length; i++) {
        const other = start + i - 1;
        const a = line[i - 1];
        const b = line[i];
        if (other === edge || Math.min(a.lat, b.lat) > reach.north || Math.max(a.lat, b.lat) < reach.south) continue;
        const [at] =
          other === edge - 1
            ? foldPoints(a, from, to)
            : other === following
              ? foldPoints(from, to, b)
              : meetingPoints(from, to, a, b);
        if (at) found.push({ first: Math.min(edge, other), second: Math.max(edge, other), at });
      }
    }
    start += line.length - 1;
  }
  return found;
}

/** Brings the open path's crossings up to date after one splice, by testing only the edges that it made. */
export function updateCrossings(
  crossings: readonly Crossing[],
  track: Track,
  change: { index: number; removed: number; added: number },
): Crossing[] {
  const { index, removed, added } = change;
  const isGone = (edge: number): boolean => edge >= index - 1 && edge < index + removed;
  const renumber = (edge: number): number => (edge < index ? edge : edge + added - removed);
  const updated = crossings
    .filter(({ first, second }) => !isGone(first) && !isGone(second))
    .map((crossing) =>
      crossing.second < index
        ? crossing
        : { ...crossing, first: renumber(crossing.first), second: renumber(crossing.second) },
    );
  const firstNew = Math.max(0, index - 1);
  for (let edge = firstNew; edge < Math.min(index + added, track.count - 1); edge++) {
    // A meeting of the two new edges is found from the first of them.
    updated.push(...edgeCrossings(track, edge).filter(({ first }) => first === edge || first < firstNew));
  }
  return updated;
}

/** Every spot where the ring meets itself, given the open path's crossings. */
export function ringCrossings(track: Track, crossings: readonly Crossing[]): LatLon[] {
  const first = pointAt(track, 0);
  const second = pointAt(track, 1);
  const beforeLast = pointAt(track, track.count - 2);
  const last = lastPoint(track);
  if (track.count < 3 || !first || !second || !beforeLast || !last) return [];
  if (!samePoint(first, last)) return [...crossings, ...edgeCrossings(track, track.count - 1)].map(({ at }) => at);
  // The path has come back exactly to its start, so its last edge is the closing edge.
  const others = crossings.filter((crossing) => crossing.first > 0 || crossing.second < track.count - 2);
  return [...others.map(({ at }) => at), ...foldPoints(beforeLast, first, second)];
}
