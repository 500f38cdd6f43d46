import { boxesMeet, unwrapLon, type Box } from '../geometry/box';
import { sumEdges } from '../geometry/ring';
import type { LatLon } from '../geometry/types';
import { lastPoint, pointAt, type Track } from './track';

/** Edge n runs from point n to the next. A ring's last edge closes it. */
export interface Edge {
  index: number;
  from: LatLon;
  to: LatLon;
}

const spanOf = ({ west, south, east, north }: Box): number => Math.max(east - west, north - south);

/**
 * The sides that may be in view and span at least `leastDegrees`. A stretch that is out of view or too small is
 * passed over whole, so a long walk costs little.
 */
export function sidesInView(track: Track, isRing: boolean, view: Box, leastDegrees: number): Edge[] {
  const west = unwrapLon(view.west, track.origin.lon);
  const near = { ...view, west, east: west + view.east - view.west };
  const sides: Edge[] = [];
  function offer(index: number, from: LatLon, to: LatLon): void {
    const span = Math.max(Math.abs(unwrapLon(to.lon, from.lon) - from.lon), Math.abs(to.lat - from.lat));
    if (span > 0 && span >= leastDegrees) sides.push({ index, from, to });
  }

  let start = 0;
  for (const { line, box } of track.stretches) {
    if (spanOf(box) >= leastDegrees && boxesMeet(near, box)) {
      for (let i = 1; i < line.length; i++) offer(start + i - 1, line[i - 1], line[i]);
    }
    start += line.length - 1;
  }
  if (isRing && track.count > 2) offer(track.count - 1, lastPoint(track)!, pointAt(track, 0)!);
  return sides;
}

/** Whether the ring that joins the last point to the first has its land on the right. */
export function isClockwise(track: Track): boolean {
  if (track.count < 3) return false;
  const closing = sumEdges([lastPoint(track)!, pointAt(track, 0)!], track.origin);
  return track.stretches.reduce((total, { sums }) => total + sums.twiceArea, closing.twiceArea) < 0;
}
