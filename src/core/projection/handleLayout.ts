import { pointAlong } from '../geometry/segment';
import type { LatLon } from '../geometry/types';
import { pointAt, type Track } from '../track/track';
import { verticesInView } from '../track/trackSearch';
import { HANDLE_SIZE, isClear, LEAST_HANDLE_SIZE, rectAround, type Rect } from './rects';
import { toPixel, visibleBox, type Pixel, type Viewport } from './viewport';

/** A long path gets at most one handle in each cell of this grid over the map. */
const CELLS = { columns: 6, rows: 6 };
/** A side gets a middle handle only this many pixels from every corner and from every other middle. */
const MIDDLE_ROOM = { corner: 30, middle: 18 };
const A_POINT = { width: 0, height: 0 };

export interface PlacedHandle {
  /** A corner's number, or the number that a corner made at a side's middle would have. */
  index: number;
  at: LatLon;
  pixel: Pixel;
  /** The width and height of its touch target. */
  reach: number;
}

export interface HandleLayout {
  corners: PlacedHandle[];
  middles: PlacedHandle[];
}

export const handleRect = ({ pixel, reach }: Pick<PlacedHandle, 'pixel' | 'reach'>): Rect =>
  rectAround(pixel, { width: reach, height: reach });

type Spot = Omit<PlacedHandle, 'reach'>;

/** The distance to the nearest other handle. Handles are squares, so it is the Chebyshev distance. */
function roomAround(spot: Spot, others: readonly Spot[]): number {
  const { x, y } = spot.pixel;
  const gaps = others.map((other) =>
    other === spot ? Infinity : Math.max(Math.abs(other.pixel.x - x), Math.abs(other.pixel.y - y)),
  );
  return Math.min(...gaps);
}

function withReach(spots: readonly Spot[], others: readonly Spot[]): PlacedHandle[] {
  return spots.map((spot) => ({
    ...spot,
    reach: Math.max(LEAST_HANDLE_SIZE, Math.min(HANDLE_SIZE, roomAround(spot, others))),
  }));
}

/** The handles that a path has room for. None rests off the map or under one of the `buttons`. */
export function layOutHandles(track: Track, isRing: boolean, view: Viewport, buttons: readonly Rect[]): HandleLayout {
  const spotOf = (index: number, at: LatLon): Spot => ({ index, at, pixel: toPixel(view, at) });
  const isInReach = ({ pixel }: Spot): boolean => isClear(view, buttons, pixel, A_POINT);
  const vertices = verticesInView(track, visibleBox(view), CELLS);
  const corners = vertices.map(({ index, at }) => spotOf(index, at)).filter(isInReach);

  const middles: Spot[] = [];
  for (const { index, at } of vertices) {
    const closes = isRing && track.count > 2 && index === track.count - 1;
    const next = pointAt(track, closes ? 0 : index + 1);
    if (!next) continue;
    const middle = spotOf(index + 1, pointAlong(at, next, 0.5));
    const hasRoom =
      roomAround(middle, corners) >= MIDDLE_ROOM.corner && roomAround(middle, middles) >= MIDDLE_ROOM.middle;
    if (hasRoom && isInReach(middle)) middles.push(middle);
  }
  return { corners: withReach(corners, corners), middles: withReach(middles, [...corners, ...middles]) };
}
