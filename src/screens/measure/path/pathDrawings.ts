import type { Drawing, Ink } from '@/components/map/drawings';
import { ringCentroid } from '@/core/geometry/ring';
import type { LatLon } from '@/core/geometry/types';
import type { Holes } from '@/core/modes/path/holes';
import { lastPoint, pointAt, trackPoints, type Stretch, type Track } from '@/core/track/track';

/** A fill has to be redrawn whole on every change, so a boundary longer than this is only outlined. */
const MOST_FILLED_POINTS = 500;
const MOST_MARKS = 12;

type DrawnHoles = Pick<Holes, 'holes' | 'strayHoles'>;

const drawn = new WeakMap<Stretch, Drawing>();

/** A line for each stretch. One that has not changed gives the same object, which the map does not draw again. */
export function lineDrawings({ stretches }: Track, ink: Ink): Drawing[] {
  return stretches.map((stretch, index) => {
    const id = `stretch${index}`;
    let drawing = drawn.get(stretch);
    if (drawing?.id !== id)
      drawn.set(stretch, (drawing = { id, ink, shape: { type: 'line', vertices: stretch.line } }));
    return drawing;
  });
}

/** The edges of a line, or of a boundary with its closing edge. */
export function edgeDrawings(track: Track, isRing: boolean): Drawing[] {
  const lines = lineDrawings(track, 'field');
  if (!isRing || track.count < 3) return lines;
  const vertices = [lastPoint(track)!, pointAt(track, 0)!];
  return [{ id: 'closing', ink: 'field', shape: { type: 'line', vertices } }, ...lines];
}

/** A boundary's fill, and a mark on each crossing. */
export function ringDrawings(track: Track, all: DrawnHoles, crossings: readonly LatLon[]): Drawing[] {
  if (track.count < 3) return [];
  const holes = all.holes.filter((hole) => !all.strayHoles.includes(hole));
  const fill: Drawing[] =
    track.count > MOST_FILLED_POINTS
      ? []
      : [{ id: 'fill', ink: 'fill', shape: { type: 'polygon', vertices: trackPoints(track), holes } }];
  return [
    ...fill,
    ...crossings
      .slice(-MOST_MARKS)
      .map((at, index): Drawing => ({ id: `crossing${index}`, depth: 'over', ink: 'alert', at })),
  ];
}

/** Each hole's edge, and the number of the one that would be removed. Among several, that one stands out. */
export function holeDrawings({ holes, strayHoles }: DrawnHoles, chosen: number): Drawing[] {
  if (!holes.length) return [];
  const edges = holes.map((hole, index): Drawing => ({
    id: `edge${index}`,
    ink: strayHoles.includes(hole) ? 'alert' : index === chosen && holes.length > 1 ? 'second' : 'field',
    shape: { type: 'line', vertices: [...hole, hole[0]] },
  }));
  return [...edges, { id: 'number', at: ringCentroid(holes[chosen]), label: `${chosen + 1}`, testID: 'hole-number' }];
}

/** The loop that Remove loops would keep. */
export function keptDrawing(vertices: LatLon[]): Drawing {
  return { id: 'kept', depth: 'over', ink: 'second', shape: { type: 'polygon', vertices, holes: [] } };
}
