import { samePoint } from '../geometry/segment';
import { makeTrack, pointAt, spliceTrack, type Track } from './track';
import { type Crossing, pathCrossings, updateCrossings } from './trackCrossings';
import type { LatLon } from '../geometry/types';

/** A boundary or a line being drawn: what one step of undo holds. No point repeats the one before it. */
export interface Sketch {
  track: Track;
  /** Null for a line, which may cross itself. */
  crossings: readonly Crossing[] | null;
}

export function makeSketch(points: readonly LatLon[], isRing: boolean): Sketch {
  return { track: makeTrack(points), crossings: isRing ? pathCrossings(points) : null };
}

function splice(sketch: Sketch, index: number, removed: 0 | 1, added?: LatLon): Sketch {
  const track = spliceTrack(sketch.track, index, removed, added);
  const change = { index, removed, added: added ? 1 : 0 };
  return { track, crossings: sketch.crossings && updateCrossings(sketch.crossings, track, change) };
}

function isAt({ track }: Sketch, index: number, point: LatLon | undefined): boolean {
  const there = pointAt(track, index);
  return !!there && !!point && samePoint(there, point);
}

export function insertPoint(sketch: Sketch, index: number, point: LatLon): Sketch {
  return isAt(sketch, index - 1, point) || isAt(sketch, index, point) ? sketch : splice(sketch, index, 0, point);
}

export function movePoint(sketch: Sketch, index: number, point: LatLon): Sketch {
  const isRefused = !pointAt(sketch.track, index) || [-1, 0, 1].some((step) => isAt(sketch, index + step, point));
  return isRefused ? sketch : splice(sketch, index, 1, point);
}

export function removePoint(sketch: Sketch, index: number): Sketch {
  if (!pointAt(sketch.track, index)) return sketch;
  const removed = splice(sketch, index, 1);
  // Removing the tip of a spike leaves its base twice in a row, so one of those goes too.
  return isAt(removed, index - 1, pointAt(removed.track, index)) ? splice(removed, index, 1) : removed;
}
