import type { Xy } from '../geometry/plane';
import { fitCircle, type CircleFit, type CircleFitFault } from '../geometry/circleFit';
import type { LatLon } from '../geometry/types';
import { failure, success, type Result } from '../result';
import { cleanInSteps } from './clean';
import { marginOf } from './margin';
import { runToEnd } from './tidy';
import { distance, quantile } from './xy';
import type { Sample, WalkPoint } from './types';

/**
 * A point is off the rim if it strays by four of its own standard deviations and by four times the median stray, as
 * in a Hampel filter. Fewer points have no telling median, and the set has settled well within five rounds.
 */
const OFF_RIM = { sigmas: 4, medians: 4, fewestFixes: 10, rounds: 5 };

export interface WalkedRim extends CircleFit {
  /** The 95% margin of the whole circle's area, or null if no point has an accuracy. */
  marginM2: number | null;
  /** The points that were placed by hand during a walk, and lie off its rim. */
  outliers: LatLon[];
}

/** The gradient of the least-squares radius at each sample. */
function radiusGradients(samples: readonly Sample[], centre: Xy): Xy[] {
  const outward = samples.map((sample) => {
    const metres = distance(centre, sample) || 1;
    return { x: (sample.x - centre.x) / metres, y: (sample.y - centre.y) / metres };
  });
  const meanX = outward.reduce((sum, { x }) => sum + x, 0) / samples.length;
  const meanY = outward.reduce((sum, { y }) => sum + y, 0) / samples.length;
  let [xx, xy, yy] = [0, 0, 0];
  for (const { x, y } of outward) {
    xx += (x - meanX) ** 2;
    xy += (x - meanX) * (y - meanY);
    yy += (y - meanY) ** 2;
  }
  // On part of a rim the centre moves too, which multiplies the gradient.
  const shiftX = (yy * meanX - xy * meanY) / (xx * yy - xy * xy);
  const shiftY = (xx * meanY - xy * meanX) / (xx * yy - xy * xy);
  return outward.map(({ x, y }) => {
    const weight = 1 / samples.length - shiftX * (x - meanX) - shiftY * (y - meanY);
    return { x: weight * x, y: weight * y };
  });
}

/** Leaves out the way to the rim, a detour, a slip of the finger, and a jump that cleaning could not tell. */
function nearRim(samples: Sample[], centre: Xy, radiusM: number, medians: number): Sample[] {
  if (samples.filter(({ placed }) => !placed).length < OFF_RIM.fewestFixes) return samples;
  const straysM = samples.map((sample) => Math.abs(distance(centre, sample) - radiusM));
  const usualM = medians * quantile(straysM, 0.5);
  return samples.filter(({ sigmaM }, i) => straysM[i] <= Math.max(usualM, OFF_RIM.sigmas * sigmaM));
}

/** A point with no time was tapped or stood on, and is no fix of a walk. */
export const isFix = ({ time }: WalkPoint): boolean => time !== undefined;

export function withPlacedMarked(points: readonly WalkPoint[]): WalkPoint[] {
  return points.map((point) => (isFix(point) ? point : { ...point, placed: true }));
}

/**
 * The least-squares circle through points on a rim, without a walk's jumps and stops.
 * Where the rim is known roughly, as `near`, a way to it may be longer than the rim itself.
 */
export function fitWalkedRim(points: readonly WalkPoint[], near?: CircleFit): Result<WalkedRim, CircleFitFault> {
  if (points.length < 3) return failure('tooFewPoints');
  const { plane, samples, noise } = runToEnd(cleanInSteps(withPlacedMarked(points)));
  let kept = samples;
  if (near) kept = nearRim(kept, plane.toXy(near.centre), near.radiusM, 0);
  let fit = fitCircle(kept.map(plane.toLatLon));
  // Points off the rim draw the circle towards them, so more of them show once the farthest are gone.
  for (let round = 0; fit.ok && round < OFF_RIM.rounds; round++) {
    const onRim = nearRim(kept, plane.toXy(fit.value.centre), fit.value.radiusM, OFF_RIM.medians);
    if (onRim.length === kept.length) break;
    kept = onRim;
    fit = fitCircle(kept.map(plane.toLatLon));
  }
  if (!fit.ok) return fit;

  const { centre, radiusM, strayM } = fit.value;
  const sigmasM = kept.map(({ sigmaM }) => sigmaM);
  const sigmaM = Math.max(noise.jitterM, quantile(sigmasM, 0.5));
  // Points that stray more than their accuracy allows widen the margin in proportion: the Birge ratio.
  const radiusMarginM = Math.max(1, strayM / sigmaM) * marginOf(kept, radiusGradients(kept, plane.toXy(centre)), noise);
  const marginM2 = points.some(({ accuracyM }) => accuracyM) ? 2 * Math.PI * radiusM * radiusMarginM : null;
  const used = new Set(kept.map(({ placed }) => placed));
  const outliers = samples.flatMap(({ placed }) => (placed && !used.has(placed) ? [placed] : []));
  return success({ ...fit.value, marginM2, outliers });
}
