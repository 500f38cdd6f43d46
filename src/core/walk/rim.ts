import type { Xy } from '../geometry/plane';
import { fitCircle } from '../geometry/circleFit';
import type { LatLon } from '../geometry/types';
import { failure, success, type Result } from '../result';
import { dropJumps } from './jumps';
import { marginOf } from './margin';
import { measureNoise } from './noise';
import { distance, quantile } from './xy';
import { localPlane, toSamples } from './samples';
import { settleStops } from './stops';
import type { Sample, WalkPoint } from './types';

/** A fix is off the rim if it strays by this many of its own standard deviations, and of the others' median. */
const OFF_RIM = { sigmas: 4, medians: 4, fewestFixes: 10, rounds: 5 };

export interface WalkedRim {
  centre: LatLon;
  radiusM: number;
  strayM: number;
  /** The 95% margin of the whole circle's area, or null if no point has an accuracy. */
  marginM2: number | null;
}

/** How the least-squares radius changes as each sample moves. */
function pullsOnRadius(samples: readonly Sample[], centre: Xy): Xy[] {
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
  // On part of a rim the centre gives way too, which multiplies the pull.
  const giveX = (yy * meanX - xy * meanY) / (xx * yy - xy * xy);
  const giveY = (xx * meanY - xy * meanX) / (xx * yy - xy * xy);
  return outward.map(({ x, y }) => {
    const weight = 1 / samples.length - giveX * (x - meanX) - giveY * (y - meanY);
    return { x: weight * x, y: weight * y };
  });
}

/** Leaves out the way to the rim, a detour, and a jump too long or too gradual for `dropJumps`. */
function nearRim(samples: Sample[], centre: Xy, radiusM: number): Sample[] {
  if (samples.length < OFF_RIM.fewestFixes) return samples;
  const straysM = samples.map((sample) => Math.abs(distance(centre, sample) - radiusM));
  const usualM = OFF_RIM.medians * quantile(straysM, 0.5);
  return samples.filter(({ placed, sigmaM }, i) => placed || straysM[i] <= Math.max(usualM, OFF_RIM.sigmas * sigmaM));
}

/** The best circle through points on a rim, without a walk's jumps and stops. A point with no time was tapped. */
export function fitWalkedRim(points: readonly WalkPoint[]): Result<WalkedRim, 'tooFewPoints' | 'inLine'> {
  if (points.length < 3) return failure('tooFewPoints');
  const flat = localPlane(points[0]);
  const all = toSamples(
    points.map((point) => (point.time === undefined ? { ...point, placed: true } : point)),
    flat,
  );
  const noise = measureNoise(all);
  let kept = settleStops(dropJumps(all, noise), noise);
  let fit = fitCircle(kept.map(flat.toLatLon));
  // Fixes off the rim pull the circle towards them, so more of them show once the farthest are gone.
  for (let round = 0; fit.ok && round < OFF_RIM.rounds; round++) {
    const near = nearRim(kept, flat.toXy(fit.value.centre), fit.value.radiusM);
    if (near.length === kept.length) break;
    kept = near;
    fit = fitCircle(kept.map(flat.toLatLon));
  }
  if (!fit.ok) return fit;

  const { centre, radiusM, strayM } = fit.value;
  const marginM2 = points.some(({ accuracyM }) => accuracyM)
    ? 2 * Math.PI * radiusM * marginOf(kept, pullsOnRadius(kept, flat.toXy(centre)), noise)
    : null;
  return success({ centre, radiusM, strayM, marginM2 });
}
