import { orient2d } from 'robust-predicates';
import { unwrapLon } from './box';
import { nearestShare } from './plane';
import { wrapDegrees } from './sphere';
import type { LatLon } from './types';

// An edge is straight in longitude and latitude, as it is in the projection that gives the area.

export function samePoint(a: LatLon, b: LatLon): boolean {
  return a.lat === b.lat && (a.lon === b.lon || Math.abs(a.lon - b.lon) === 360);
}

/** Drops each point that repeats the one before it. */
export function withoutRepeats(points: readonly LatLon[]): LatLon[] {
  return points.filter((point, i) => i === 0 || !samePoint(point, points[i - 1]));
}

/** Drops repeated points, and a last point that repeats the first. */
export function openRing(points: readonly LatLon[]): LatLon[] {
  const ring = withoutRepeats(points);
  if (ring.length > 1 && samePoint(ring[0], ring[ring.length - 1])) ring.pop();
  return ring;
}

/** Positive when `point` is left of the line from `a` to `b`, and zero on it. The sign is exact. */
export function sideOf(a: LatLon, b: LatLon, point: LatLon): number {
  return -orient2d(a.lon, a.lat, unwrapLon(b.lon, a.lon), b.lat, unwrapLon(point.lon, a.lon), point.lat);
}

export function pointAlong(a: LatLon, b: LatLon, share: number): LatLon {
  return {
    lat: a.lat + (b.lat - a.lat) * share,
    lon: wrapDegrees(a.lon + wrapDegrees(b.lon - a.lon) * share),
  };
}

/** How far from `a` (0) to `b` (1) the edge's nearest point to `point` lies, with nearness measured in degrees. */
export function shareAlong(a: LatLon, b: LatLon, point: LatLon): number {
  const end = { x: wrapDegrees(b.lon - a.lon), y: b.lat - a.lat };
  return nearestShare(wrapDegrees(point.lon - a.lon), point.lat - a.lat, { x: 0, y: 0 }, end);
}

/** Whether a point on the line through `a` and `b` is between them, the ends included. */
export function isBetween(a: LatLon, b: LatLon, point: LatLon): boolean {
  const x = unwrapLon(point.lon, a.lon);
  return (x - a.lon) * (x - unwrapLon(b.lon, a.lon)) <= 0 && (point.lat - a.lat) * (point.lat - b.lat) <= 0;
}

const APART: readonly LatLon[] = [];

/** Where edges a–b and c–d meet: nowhere, at the point where they cross or touch, or at both ends of an overlap. */
export function meetingPoints(a: LatLon, b: LatLon, c: LatLon, d: LatLon): readonly LatLon[] {
  const sideC = sideOf(a, b, c);
  const sideD = sideOf(a, b, d);
  if (sideC * sideD > 0) return APART;
  const sideA = sideOf(c, d, a);
  const sideB = sideOf(c, d, b);
  if (sideA * sideB > 0) return APART;
  if (sideA && sideB && sideC && sideD) return [pointAlong(a, b, sideA / (sideA - sideB))];

  const ends: LatLon[] = [];
  if (!sideA && isBetween(c, d, a)) ends.push(a);
  if (!sideB && isBetween(c, d, b)) ends.push(b);
  if (!sideC && isBetween(a, b, c)) ends.push(c);
  if (!sideD && isBetween(a, b, d)) ends.push(d);
  return ends.filter((end, i) => ends.findIndex((other) => samePoint(end, other)) === i);
}

/** Neighbouring edges a–b and b–c share b. This is the other point that they share if the second doubles back. */
export function foldPoints(a: LatLon, b: LatLon, c: LatLon): readonly LatLon[] {
  if (sideOf(a, b, c) !== 0 || samePoint(a, b) || samePoint(b, c)) return APART;
  return isBetween(a, b, c) ? [c] : isBetween(b, c, a) ? [a] : APART;
}
