import { distanceM } from '../geometry/sphere';
import type { LatLon } from '../geometry/types';
import { shapeArcs, SHAPE_FILE_KEYS, shapeFromFileProperties, shapePaths } from '../shapes';
import type { Polygon, Shape } from '../shapes/types';
import { numberOf, propertyKey } from './properties';
import type { SourceFeature } from './types';

/** How far a vertex may lie from where we wrote it: from nine decimals' rounding up to seven decimals'. */
const MIN_DRIFT_M = 0.0001;
const MAX_DRIFT_M = 0.01;
const DRIFT_PER_RADIUS = 0.002;

const KEYS = new Map(SHAPE_FILE_KEYS.map((heading) => [heading, propertyKey(heading)]));

/** Whether `ring` has the vertices that we wrote. Another app may close it, reverse it or start it elsewhere. */
function isSameRing(ring: LatLon[], written: LatLon[], driftM: number): boolean {
  const sides = written.length;
  if (ring.length !== sides && ring.length !== sides + 1) return false;
  const start = written.findIndex((vertex) => distanceM(vertex, ring[0]) <= driftM);
  const follows = (step: number): boolean =>
    ring.every((vertex, i) => distanceM(vertex, written[(start + step * i + sides) % sides]) <= driftM);
  return start >= 0 && (follows(1) || follows(-1));
}

/** The exact shape that a feature's properties declare, unless another app has since changed its polygon. */
export function declaredShape({ vertices, holes }: Polygon, feature: SourceFeature): Shape | undefined {
  const shape = shapeFromFileProperties((heading) => numberOf(feature, KEYS.get(heading) ?? heading));
  if (!shape) return undefined;
  const rings = [vertices, ...holes];
  const written = shapePaths(shape);
  const leastRadiusM = shapeArcs(shape).at(-1)?.radiusM ?? Infinity;
  const driftM = Math.min(MAX_DRIFT_M, Math.max(MIN_DRIFT_M, leastRadiusM * DRIFT_PER_RADIUS));
  const isIntact = rings.length === written.length && rings.every((ring, i) => isSameRing(ring, written[i], driftM));
  return isIntact ? shape : undefined;
}
