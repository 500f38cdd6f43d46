import { nearestShare } from '../geometry/plane';
import { driftAt, driftRenewed, type Noise } from './noise';
import { areaOf, between, distance, offsetFrom } from './xy';
import type { Sample, Steps } from './types';

/** A bend is real beyond this many standard deviations of noise. It exceeds 3, as a side's largest is tested. */
const REAL_BEND = 3.4;
/** The rounding error of coordinates, so that a track with no noise loses only the fixes that are in line. */
const LEAST_NOISE_M = 0.005;
/** A bend of this share of the plot's width is real, however poor the receiver. */
const ALWAYS_REAL_SHARE = 0.25;
/** Noise can make elimination keep a fix beside the true corner, so a corner may move this many fixes, this often. */
const SHIFT = { fixes: 6, rounds: 2 };
/** A bend that scores less is plainly no corner, and need not wait for weaker neighbours to go. That saves passes. */
const IN_LINE = 0.1;

/** Scores the bend at sample `at` between two others. Above 1 it is real. */
type BendScore = (before: number, at: number, after: number) => number;

function bendScorer(samples: readonly Sample[], closed: boolean, { jitterM }: Noise): BendScore {
  const apart = (a: number, b: number): number => driftRenewed(samples[a].seconds - samples[b].seconds);
  const steadyM = Math.max(jitterM, LEAST_NOISE_M);
  const widestM = closed ? Math.max(ALWAYS_REAL_SHARE * Math.sqrt(areaOf(samples)), REAL_BEND * steadyM) : Infinity;

  return (before, at, after) => {
    const sample = samples[at];
    if (sample.placed || (!closed && (at === 0 || at === samples.length - 1))) return Infinity;
    const late = nearestShare(sample.x, sample.y, samples[before], samples[after]);
    const early = 1 - late;
    // The variance of one fix's error about the line between two others' errors, from the drift's variogram.
    const drift = 2 * (early * apart(before, at) + late * apart(at, after) - early * late * apart(before, after));
    const variance = drift * driftAt(sample, jitterM) ** 2 + (1 + early * early + late * late) * steadyM * steadyM;
    const bendM = distance(sample, between(samples[before], samples[after], late));
    return bendM / Math.min(widestM, REAL_BEND * Math.sqrt(variance));
  };
}

/** Drops the corners that noise explains, but never two neighbours at once: one of them may be the real corner. */
function dropWeakest(corners: readonly number[], score: BendScore, fewest: number): number[] {
  const count = corners.length;
  const scores = corners.map((at, i) => score(corners[(i + count - 1) % count], at, corners[(i + 1) % count]));
  const dropped = new Uint8Array(count);
  let left = count;
  for (let i = 0; i < count && left > fewest; i++) {
    const before = (i + count - 1) % count;
    const after = (i + 1) % count;
    const isWeakest = scores[i] < IN_LINE || (scores[i] <= scores[before] && scores[i] <= scores[after]);
    if (scores[i] >= 1 || !isWeakest || dropped[before] || dropped[after]) continue;
    dropped[i] = 1;
    left--;
  }
  return corners.filter((_, i) => !dropped[i]);
}

/** Moves each corner to the fix near it that lies farthest from the line between its neighbours. */
function shiftToTips(corners: number[], samples: readonly Sample[], closed: boolean): void {
  const total = samples.length;
  const count = corners.length;
  for (let i = closed ? 0 : 1; i < (closed ? count : count - 1); i++) {
    const at = corners[i];
    const before = corners[(i + count - 1) % count];
    const after = corners[(i + 1) % count];
    if (samples[at].placed) continue;
    const first = -Math.min(SHIFT.fixes, ((at - before + total) % total) - 1);
    const last = Math.min(SHIFT.fixes, ((after - at + total) % total) - 1);
    let farthestM = -1;
    for (let shift = first; shift <= last; shift++) {
      const index = (at + shift + total) % total;
      const offM = offsetFrom(samples[before], samples[after], samples[index]);
      if (offM <= farthestM) continue;
      farthestM = offM;
      corners[i] = index;
    }
  }
}

/**
 * The indices of the samples at which the track really bends, in order round a ring or along a line with its ends.
 * As in Visvalingam–Whyatt simplification, every fix begins as a corner and the weakest go first, so a notch is judged
 * against the fixes beside it. The weight of a bend is its significance against the noise, in place of an area.
 */
export function* findCorners(samples: readonly Sample[], closed: boolean, noise: Noise): Steps<number[]> {
  const score = bendScorer(samples, closed, noise);
  let corners = samples.map((_, i) => i);
  for (let shifts = 0; shifts <= SHIFT.rounds; shifts++) {
    for (let count = Infinity; corners.length < count; yield) {
      count = corners.length;
      corners = dropWeakest(corners, score, closed ? 3 : 2);
    }
    if (shifts < SHIFT.rounds) shiftToTips(corners, samples, closed);
  }
  return corners;
}
