import * as v from 'valibot';
import { type Box, boxAround } from '../geometry/box';
import { distanceM, METRES_PER_DEGREE } from '../geometry/sphere';
import type { LatLon } from '../geometry/types';
import { LIMITS } from '../limits';
import type { ShapeFault } from './types';

export function isOnEarth({ lat, lon }: LatLon): boolean {
  return lat >= -90 && lat <= 90 && lon >= -180 && lon <= 180;
}

export function farthestFrom(from: LatLon, points: readonly LatLon[]): LatLon {
  let farthest = from;
  let farthestM = 0;
  for (const point of points) {
    const metres = distanceM(from, point);
    if (metres > farthestM) [farthest, farthestM] = [point, metres];
  }
  return farthest;
}

/** Whether a box is so small that nothing in it can pass the limit on width. */
export function isSurelyNarrow({ west, south, east, north }: Box): boolean {
  return Math.hypot(east - west, north - south) * METRES_PER_DEGREE <= LIMITS.maxSpanM;
}

export function isTooWide(points: readonly LatLon[]): boolean {
  const box = boxAround(points);
  if (isSurelyNarrow(box)) return false;
  // Half a turn of longitude means a ring round a pole, which the projection cannot hold.
  if (box.east - box.west >= 180) return true;
  const end = farthestFrom(farthestFrom(points[0], points), points);
  return distanceM(end, farthestFrom(end, points)) > LIMITS.maxSpanM;
}

export function pointsFault(points: readonly LatLon[]): ShapeFault | null {
  if (points.length > LIMITS.maxPoints) return 'tooManyPoints';
  if (!points.every(isOnEarth)) return 'badCoordinate';
  return isTooWide(points) ? 'tooWide' : null;
}

function isPoint(value: unknown): value is LatLon {
  const point = value as Partial<LatLon> | null;
  return typeof point?.lat === 'number' && typeof point.lon === 'number' && isOnEarth(point as LatLon);
}

/** A stored point. It comes through as it is, with anything else that it carries. */
export const PointSchema = v.custom<LatLon>(isPoint);

/** Stored points, as they are. One test of the whole list is much quicker than a schema for each point. */
export const PointsSchema = v.custom<LatLon[]>((value) => Array.isArray(value) && value.every(isPoint));

export function pathSchema(fewestPoints: number): v.GenericSchema<unknown, LatLon[]> {
  return v.pipe(
    PointsSchema,
    v.check((points) => points.length >= fewestPoints && !pointsFault(points)),
  );
}
