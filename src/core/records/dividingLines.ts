import { landOf } from '../cover';
import { planeAround, squaredGap, type Xy } from '../geometry/plane';
import { distanceM } from '../geometry/sphere';
import type { LatLon } from '../geometry/types';
import { insidePoint, isOnShape, measureShape } from '../shapes';
import { sidedPath } from '../shapes/sides';
import type { Shape } from '../shapes/types';

/** A straight length of the line between two parts. */
export interface DividingLine {
  /** The two parts, by their places in the list, the earlier first. */
  between: [number, number];
  from: LatLon;
  to: LatLon;
  lengthM: number;
}

/** Past this many sides the cuts are walked tracks, whose single lengths no deed gives. */
const MOST_SIDES = 400;
/** Points this near are one: a file's rounding, or the gap between a circle's rim and the polygon that was cut. */
const TOLERANCE = { metres: 0.02, shareOfWidth: 1e-4 };

const gap = (a: Xy, b: Xy): number => Math.hypot(a.x - b.x, a.y - b.y);

/** The lines that divide a field into its parts, broken wherever one turns or meets another. */
export function dividingLines(whole: Shape, parts: readonly Shape[]): DividingLine[] {
  if (!parts.length) return [];
  const plane = planeAround(insidePoint(whole));
  const land = landOf(whole);
  const nearM = Math.max(TOLERANCE.metres, TOLERANCE.shareOfWidth * Math.sqrt(measureShape(whole).areaM2));

  /** The points just left and right of a side's middle. */
  function eitherSide(a: Xy, b: Xy): LatLon[] {
    return [nearM, -nearM].map((offM) => {
      const share = offM / gap(a, b);
      return plane.toLatLon({ x: (a.x + b.x) / 2 + share * (a.y - b.y), y: (a.y + b.y) / 2 + share * (b.x - a.x) });
    });
  }

  const sides = parts.flatMap((part, owner) => {
    const ring = sidedPath(part).path.map(plane.toXy);
    return ring
      .map((a, index) => ({ owner, a, b: ring[(index + 1) % ring.length] }))
      .filter(({ a, b }) => gap(a, b) > nearM && eitherSide(a, b).every((point) => land.holds(point)));
  });
  if (sides.length > MOST_SIDES) return [];

  const ends = sides.flatMap(({ a, b }) => [a, b]);
  return sides.flatMap(({ owner, a, b }) => {
    const stops = ends.filter(({ x, y }) => squaredGap(x, y, a, b) < nearM ** 2).sort((p, q) => gap(a, p) - gap(a, q));
    return stops.slice(1).flatMap((end, index): DividingLine[] => {
      if (gap(stops[index], end) <= nearM) return [];
      const beside = eitherSide(stops[index], end);
      // Both parts have this side, and the earlier one gives it.
      const other = parts.findIndex((part, at) => at > owner && beside.some((point) => isOnShape(part, point)));
      const [from, to] = [stops[index], end].map(plane.toLatLon);
      return other < 0 ? [] : [{ between: [owner, other], from, to, lengthM: distanceM(from, to) }];
    });
  });
}
