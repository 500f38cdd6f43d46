import { destination, EARTH_RADIUS_M, RADIANS } from './sphere';
import type { LatLon } from './types';

/** Metres east and north of a plane's origin. */
export interface Xy {
  x: number;
  y: number;
}

/** The azimuthal equidistant projection: distances and bearings from the origin are true, at any range. */
export interface Plane {
  toXy(point: LatLon): Xy;
  toLatLon(point: Xy): LatLon;
}

export function planeAround(origin: LatLon): Plane {
  const { sin, cos, sqrt, atan2 } = Math;
  const sinOrigin = sin(origin.lat * RADIANS);
  const cosOrigin = cos(origin.lat * RADIANS);
  return {
    toXy({ lat, lon }) {
      // Written in differences, so that nearby points lose no digits.
      const rise = (lat - origin.lat) * RADIANS;
      const turn = (lon - origin.lon) * RADIANS;
      const cosLat = cos(lat * RADIANS);
      const bend = 2 * cosLat * sin(turn / 2) ** 2;
      const east = cosLat * sin(turn);
      const north = sin(rise) + sinOrigin * bend;
      const sinArc = sqrt(east * east + north * north);
      const scale = sinArc && (EARTH_RADIUS_M * atan2(sinArc, cos(rise) - cosOrigin * bend)) / sinArc;
      return { x: east * scale, y: north * scale };
    },
    toLatLon: ({ x, y }) => destination(origin, Math.hypot(x, y), atan2(x, y) / RADIANS),
  };
}

/** How far from `a` (0) to `b` (1) the point of that segment lies which is nearest to (x, y). */
export function nearestShare(x: number, y: number, a: Xy, b: Xy): number {
  const alongX = b.x - a.x;
  const alongY = b.y - a.y;
  const foot = ((x - a.x) * alongX + (y - a.y) * alongY) / (alongX * alongX + alongY * alongY);
  return foot > 1 ? 1 : foot > 0 ? foot : 0;
}

/** The point of the segment from `a` to `b` that is nearest to (x, y). */
export function footOn(x: number, y: number, a: Xy, b: Xy): Xy {
  const share = nearestShare(x, y, a, b);
  return share === 1 ? b : { x: a.x + share * (b.x - a.x), y: a.y + share * (b.y - a.y) };
}

/** The square of the distance from (x, y) to the segment from `a` to `b`. */
export function squaredGap(x: number, y: number, a: Xy, b: Xy): number {
  const share = nearestShare(x, y, a, b);
  const gapX = x - a.x - share * (b.x - a.x);
  const gapY = y - a.y - share * (b.y - a.y);
  return gapX * gapX + gapY * gapY;
}

/** The shoelace formula: positive for an anticlockwise ring. */
export function signedArea(ring: readonly Xy[]): number {
  let twiceArea = 0;
  for (let i = 0, from = ring[ring.length - 1]; i < ring.length; from = ring[i++]) {
    twiceArea += (from.x - ring[i].x) * (from.y + ring[i].y);
  }
  return twiceArea / 2;
}
