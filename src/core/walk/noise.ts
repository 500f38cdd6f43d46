import { between, distance, quantile, stepLengthsM, twiceTriangle } from './xy';
import type { Sample } from './types';

/** A receiver's error is a drift (first-order Gauss–Markov, with this correlation time) and white jitter. */
const DRIFT_SECONDS = 120;

/** With fewer fixes, noise cannot be told from shape. Fixes far apart may each be a corner, so more are needed. */
const FEWEST_FIXES = { close: 8, apart: 16 };
/** This many fixes, spread evenly, give the noise to a few percent, so reading more only costs time. */
const MOST_READINGS = 2000;
/** The three-sigma rule: noise explains no difference beyond this many of its standard deviations. */
export const PLAUSIBLE_SIGMAS = 3;
/** Jitter alone makes steps of up to this, so shorter ones are never taken for the sides of a corner. */
const JITTER_STEP_M = 5;
/** Corners inflate the larger bends, so jitter is read from a low quantile, and scaled to a standard deviation. */
const LOW_BEND = { share: 0.35, toJitter: 2.1 };
/** A track whose fixes hardly waver is not drifting far either, whatever accuracy was reported. */
const MOST_DRIFT_PER_JITTER = 20;
/** The rounding of coordinates alone makes this much jitter. */
const NOISELESS_M = 0.01;

export interface Noise {
  /** The standard deviation of a fix about its neighbours. It is zero for a track with no noise. */
  jitterM: number;
  /** The standard deviation of the drift at a typical fix. */
  driftM: number;
}

export function isNoiseless({ jitterM }: Noise): boolean {
  return jitterM <= NOISELESS_M;
}

/** The drift's variogram: the share of its variance that is new after this long, from 0 to 1. */
export function driftRenewed(seconds: number): number {
  return 1 - Math.exp(-Math.abs(seconds) / DRIFT_SECONDS);
}

/** The standard deviation of the drift at a fix. */
export function driftAt({ sigmaM }: Pick<Sample, 'sigmaM'>, jitterM: number): number {
  return Math.max(jitterM, Math.min(sigmaM, MOST_DRIFT_PER_JITTER * jitterM));
}

/** The farthest apart that noise plausibly puts two fixes of one spot. */
export function noiseWidthM(a: Sample, b: Sample, { jitterM }: Noise): number {
  const driftVariance = driftAt(b, jitterM) ** 2 * driftRenewed(a.seconds - b.seconds);
  return PLAUSIBLE_SIGMAS * Math.sqrt(2 * (driftVariance + jitterM ** 2));
}

/** How far fix `i` lies to the left of the line between its neighbours. */
function offsetM(fixes: readonly Sample[], i: number): number {
  const fix = fixes[i];
  const beforeM = distance(fixes[i - 1], fix);
  const inLine = between(fixes[i - 1], fixes[i + 1], beforeM / (beforeM + distance(fix, fixes[i + 1])));
  // Only the cross-track part counts. The heading is taken from fixes farther off, which jitter turns less.
  const behind = fixes[i - 2];
  const ahead = fixes[i + 2];
  return (twiceTriangle(behind, ahead, fix) - twiceTriangle(behind, ahead, inLine)) / distance(behind, ahead) || 0;
}

function showsNoise(fixes: readonly Sample[]): boolean {
  if (fixes.length >= FEWEST_FIXES.apart) return true;
  return fixes.length >= FEWEST_FIXES.close && quantile(stepLengthsM(fixes), 0.5) < JITTER_STEP_M;
}

/** Reads the noise from how far each fix lies off the straight line, or the steady curve, of those around it. */
export function measureNoise(samples: readonly Sample[]): Noise {
  const fixes = samples.filter(({ placed }) => !placed);
  if (!showsNoise(fixes)) return { jitterM: 0, driftM: 0 };
  const bendsM: number[] = [];
  const sigmasM: number[] = [];
  const stride = Math.ceil(fixes.length / MOST_READINGS);
  for (let i = 2; i < fixes.length - 2; i += stride) {
    const fix = fixes[i];
    const offM = offsetM(fixes, i);
    const bendM = Math.min(Math.abs(offM), Math.abs(offM - (i > 2 ? offsetM(fixes, i - 1) : 0)));
    const isCorner =
      bendM > PLAUSIBLE_SIGMAS * fix.sigmaM &&
      Math.min(distance(fixes[i - 1], fix), distance(fix, fixes[i + 1])) > JITTER_STEP_M;
    bendsM.push(isCorner ? 0 : bendM);
    sigmasM.push(fix.sigmaM);
  }
  const jitterM = LOW_BEND.toJitter * quantile(bendsM, LOW_BEND.share);
  return { jitterM, driftM: driftAt({ sigmaM: quantile(sigmasM, 0.5) }, jitterM) };
}
