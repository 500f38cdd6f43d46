import { distanceM, METRES_PER_DEGREE, RADIANS, wrapDegrees } from './sphere';
import type { LatLon } from './types';

/**
 * What a run of edges adds to a ring's area and perimeter. Sums about one origin can be added together.
 * The equirectangular projection only scales the two axes, so they are taken in degrees and scaled once.
 */
export interface EdgeSums {
  /** The shoelace sum: positive for an anticlockwise ring. */
  twiceArea: number;
  /** Six times the area's moment about the origin's parallel, which gives the centroid's latitude. */
  moment: number;
  lengthM: number;
}

/** Below this many degrees (1.1 km) a haversine distance and its small-angle form agree to about one part in 10⁹. */
const SHORT_EDGE = 0.01;

export function sumEdges(path: readonly LatLon[], origin: LatLon): EdgeSums {
  const { sqrt, cos } = Math;
  const originLat = origin.lat;
  const originLon = origin.lon;
  const originRadians = originLat * RADIANS;
  const halfRadians = RADIANS / 2;
  const shortEdge = SHORT_EDGE;
  let twiceArea = 0;
  let moment = 0;
  let shortDegrees = 0;
  let longM = 0;
  let lastX = path.length ? wrapDegrees(path[0].lon - originLon) : 0;
  let lastY = path.length ? path[0].lat - originLat : 0;
  for (let i = 1, count = path.length; i < count; i++) {
    const point = path[i];
    let x = point.lon - originLon;
    const y = point.lat - originLat;
    const bothY = lastY + y;
    const north = y - lastY;
    const across = x - lastX;
    const east = across * cos(originRadians + bothY * halfRadians);
    const degrees = sqrt(east * east + north * north);
    if (degrees < shortEdge && across < 1 && across > -1) {
      shortDegrees += degrees;
    } else {
      // A point beyond the 180° meridian looks a whole turn away, so it lands here too.
      x = wrapDegrees(x);
      longM += distanceM(path[i - 1], point);
    }
    const cross = lastX * y - x * lastY;
    twiceArea += cross;
    moment += cross * bothY;
    lastX = x;
    lastY = y;
  }
  return { twiceArea, moment, lengthM: shortDegrees * METRES_PER_DEGREE + longM };
}

/** The shoelace formula on an equirectangular projection around the area centroid, from a closed ring's sums. */
export function enclosedM2({ twiceArea, moment }: EdgeSums, origin: LatLon): number {
  if (twiceArea === 0) return 0;
  const centroidLat = origin.lat + moment / (3 * twiceArea);
  return Math.abs((twiceArea / 2) * METRES_PER_DEGREE ** 2 * Math.cos(centroidLat * RADIANS));
}

/** Area and perimeter in one pass. With fewer than three points, the perimeter is the path's length. */
export function measureRing(ring: readonly LatLon[]): { areaM2: number; perimeterM: number } {
  if (ring.length < 3) return { areaM2: 0, perimeterM: pathLengthM(ring) };
  // The closing edge ends at the origin, so it adds length and no area.
  const sums = sumEdges(ring, ring[0]);
  return { areaM2: enclosedM2(sums, ring[0]), perimeterM: sums.lengthM + distanceM(ring[ring.length - 1], ring[0]) };
}

export function ringAreaM2(ring: readonly LatLon[]): number {
  return measureRing(ring).areaM2;
}

export function ringPerimeterM(ring: readonly LatLon[]): number {
  return measureRing(ring).perimeterM;
}

/** The ring may be open or closed. */
export function isAnticlockwise(ring: readonly LatLon[]): boolean {
  return sumEdges(ring, ring[0]).twiceArea > 0;
}

export function pathLengthM(path: readonly LatLon[]): number {
  return path.length < 2 ? 0 : sumEdges(path, path[0]).lengthM;
}

/** The area centroid, or the first vertex of a ring that encloses nothing. */
export function ringCentroid(ring: readonly LatLon[]): LatLon {
  const origin = ring[0];
  let twiceArea = 0;
  let eastMoment = 0;
  let northMoment = 0;
  let lastX = 0;
  let lastY = 0;
  for (const { lat, lon } of ring) {
    const x = wrapDegrees(lon - origin.lon);
    const y = lat - origin.lat;
    const cross = lastX * y - x * lastY;
    twiceArea += cross;
    eastMoment += cross * (lastX + x);
    northMoment += cross * (lastY + y);
    lastX = x;
    lastY = y;
  }
  if (twiceArea === 0) return origin;
  return {
    lat: origin.lat + northMoment / (3 * twiceArea),
    lon: wrapDegrees(origin.lon + eastMoment / (3 * twiceArea)),
  };
}
