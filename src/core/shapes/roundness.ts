import { fitCircle, type CircleFit } from '../geometry/circleFit';
import { planeAround } from '../geometry/plane';
import { ringPerimeterM } from '../geometry/ring';
import { pointAlong } from '../geometry/segment';
import { distanceM, RADIANS, wrapDegrees } from '../geometry/sphere';
import type { LatLon } from '../geometry/types';

export interface RoundFit extends CircleFit {
  /** How far the true radius may be from the fitted one. */
  toleranceM: number;
}

/** How far points may be from their circle by error alone, in shares of the radius. */
interface Allowance {
  /** For any one point. */
  worst: number;
  /** For a bulge that comes `lobes` times round the rim: twice in an oval, four times in a square. */
  bulge(lobes: number): number;
}

const MIN_CORNERS = 8;
/** Eight even corners are 45° apart. */
const MAX_GAP_DEG = 75;
const LOBES = [2, 3, 4, 5, 6];
/** No real pond or pivot is rounder than this. */
export const TRUE_BULGE = 0.02;
/** A regular polygon of n sides bulges by 2 / (n² − 1). A shape with this much of that bulge is such a polygon. */
const POLYGON_LIKENESS = 0.7;
/** A thumb's error, as a share of a circle that fills a small screen. */
const TAP_ERROR = 0.035;
const GPS_DRIFT_M = 3;
/** One for each 5° of a rim. */
export const WALK_SAMPLES = 72;

function isRound(points: readonly LatLon[], { centre, radiusM }: CircleFit, allowed: Allowance): boolean {
  const rim = points
    .map(planeAround(centre).toXy)
    .map(({ x, y }) => ({ angle: Math.atan2(y, x), miss: Math.hypot(x, y) / radiusM - 1 }));
  const gaps = rim.map(({ angle }, i) => wrapDegrees((rim[(i + 1) % rim.length].angle - angle) / RADIANS));
  const laps = Math.round(gaps.reduce((sum, gap) => sum + gap) / 360);
  if (Math.abs(laps) !== 1 || gaps.some((gap) => Math.abs(gap) > MAX_GAP_DEG)) return false;
  if (rim.some(({ miss }) => Math.abs(miss) > allowed.worst)) return false;

  // Each point counts for its own stretch of the rim, however unevenly the points are spread.
  const weights = gaps.map((gap, i) => (gap + gaps[(i || gaps.length) - 1]) / 360);
  return LOBES.every((lobes) => {
    const wave = (form: (angle: number) => number): number =>
      rim.reduce((sum, { angle, miss }, i) => sum + weights[i] * miss * form(lobes * angle), 0);
    const limit = Math.min(TRUE_BULGE + allowed.bulge(lobes), (POLYGON_LIKENESS * 2) / (lobes ** 2 - 1));
    return Math.hypot(wave(Math.cos), wave(Math.sin)) <= limit;
  });
}

/** The circle through the corners of a round ring. Each corner was put on the rim, and the sides cut across. */
export function roundCorners(ring: readonly LatLon[]): RoundFit | undefined {
  if (ring.length < MIN_CORNERS) return undefined;
  const fit = fitCircle(ring);
  if (!fit.ok) return undefined;
  // The errors of separate taps cancel as their number grows.
  const shrinking = 1 / Math.sqrt(ring.length);
  const allowed = { worst: 3.5 * TAP_ERROR, bulge: () => 4 * TAP_ERROR * shrinking };
  if (!isRound(ring, fit.value, allowed)) return undefined;
  return { ...fit.value, toleranceM: 2 * fit.value.strayM * shrinking };
}

/** `count` points at equal steps round a ring. */
export function evenlyAlong(ring: readonly LatLon[], count: number): LatLon[] {
  const stepM = ringPerimeterM(ring) / count;
  const points: LatLon[] = [];
  let aheadM = stepM / 2;
  ring.forEach((from, i) => {
    const to = ring[(i + 1) % ring.length];
    const sideM = distanceM(from, to);
    for (; aheadM < sideM; aheadM += stepM) points.push(pointAlong(from, to, aheadM / sideM));
    aheadM -= sideM;
  });
  return points;
}

/** The circle along a round walk, whose sides were walked just as its corners were. */
export function roundWalk(ring: readonly LatLon[]): RoundFit | undefined {
  if (ring.length < MIN_CORNERS) return undefined;
  const points = evenlyAlong(ring, WALK_SAMPLES);
  const fit = fitCircle(points);
  if (!fit.ok) return undefined;
  // Drift is slow, so it makes an oval far more readily than a shape of many lobes.
  const drift = Math.min(GPS_DRIFT_M / fit.value.radiusM, 0.2);
  const allowed = { worst: 2 * TRUE_BULGE + 3 * drift, bulge: (lobes: number) => (1.55 * drift) / lobes };
  return isRound(points, fit.value, allowed) ? { ...fit.value, toleranceM: fit.value.strayM / 2 } : undefined;
}
