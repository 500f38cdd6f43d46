import { noiseWidthM, PLAUSIBLE_SIGMAS, type Noise } from './noise';
import { MOST_PACES } from './pace';
import { angleBetween, distance, headingAt, offsetFrom } from './xy';
import type { Sample } from './types';

/**
 * A jump lasts at most `longest` fixes, and half as many at an end of the walk, where no return confirms it. A walk of
 * under `fewest` has no pace to judge by. Both are stricter without times, since any leap may then be a lost signal.
 */
const FIXES = { timed: { longest: 32, fewest: 6 }, untimed: { longest: 8, fewest: 10 } };
/** An end that holds more than this share of the fixes is part of the walk, and no false start. */
const MOST_END_SHARE = 0.2;
/** Cutting off an end also saves the way across it. It costs up to this many fixes more, so that a sound end stays. */
const END_SURCHARGE = 3;
/** One stride, by which any step may exceed the pace. */
const STRIDE_M = 1;
/** A repeat is sought only this many times the leap back along the track. Farther back lies the lap's other end. */
const MOST_WINDING = 1.5;

const slackOf = ({ jitterM }: Noise): number => STRIDE_M + PLAUSIBLE_SIGMAS * jitterM;

/** A speed gate. It gives how much farther apart two samples lie than the walker could go at their pace. */
function speedGate(samples: readonly Sample[]): (from: number, to: number) => number {
  let totalM = 0;
  const rangesM = samples.map((sample, i) => {
    const { pace, stepS, resumed, placed } = sample;
    const before = samples[i - 1] ?? sample;
    const freeM = resumed || placed || before.placed || pace.isSparse ? distance(before, sample) : 0;
    return (totalM += Math.max(freeM, pace.longestStepM, MOST_PACES * pace.speed * (stepS ?? 0)));
  });
  return (from, to) => distance(samples[from], samples[to]) - (rangesM[to] - rangesM[from]);
}

/** The samples that were reached too fast. A slide's steps are each only a little too long, so their excess adds up. */
function findLeaps(count: number, excessM: (from: number, to: number) => number, slackM: number): Set<number> {
  const leaps = new Set<number>();
  for (let to = 1, from = 0; to < count; to++) {
    const stepExcessM = excessM(to - 1, to);
    if (stepExcessM <= 0) from = to;
    else if (Math.max(stepExcessM, excessM(from, to)) > slackM) leaps.add(to);
  }
  return leaps;
}

/**
 * Drops each short run of fixes that no speed explains: out and back, before the walk, or after it. What is kept is the
 * shortest path through the fixes (by dynamic programming), where a fix may be skipped only across a leap, and costs as
 * much as the longest ordinary step. So a jump goes whole, whether it snaps or slides back, and ordinary fixes stay.
 */
export function dropJumps(samples: readonly Sample[], noise: Noise): readonly Sample[] {
  const count = samples.length;
  const isTimed = samples.filter(({ stepS }) => stepS !== null).length > count / 2;
  const { longest, fewest } = isTimed ? FIXES.timed : FIXES.untimed;
  if (count < fewest) return samples;
  const excessM = speedGate(samples);
  const slackM = slackOf(noise);
  const leaps = findLeaps(count, excessM, slackM);

  // A leap near an end is never kept, unless there are no times and several leaps, which may be whole sides.
  const endFixes = Math.min(longest / 2, MOST_END_SHARE * count);
  const [early, late] = [(i: number) => i, (i: number) => count - i]
    .map((fixesBeyond) => [...leaps].filter((leap) => fixesBeyond(leap) <= endFixes))
    .map((found) => (isTimed || found.length === 1 ? found : []));
  const endCostM = (fixes: number, { pace }: Sample): number =>
    (fixes + Math.min(fixes, END_SURCHARGE)) * pace.longestStepM;

  const costsM = new Float64Array(count);
  const keptBefore = new Int32Array(count).fill(-1);
  for (let to = 1, leap = 0; to < count; to++) {
    const sample = samples[to];
    if (leaps.has(to)) leap = to;
    const isFalseStart = leap === to && early.includes(to);
    const stepM = leap === to && late.includes(to) ? Infinity : distance(samples[to - 1], sample);
    costsM[to] = isFalseStart ? endCostM(to, sample) : costsM[to - 1] + stepM;
    if (!isFalseStart) keptBefore[to] = to - 1;
    if (!leap || to - leap > longest) continue;
    for (let from = to - 2; from >= Math.max(0, to - 1 - longest) && !samples[from + 1].placed; from--) {
      const costM = costsM[from] + distance(samples[from], sample) + (to - from - 1) * sample.pace.longestStepM;
      if (from >= leap || costM >= costsM[to] || excessM(from, to) > slackM) continue;
      costsM[to] = costM;
      keptBefore[to] = from;
    }
  }

  const totalM = (last: number): number => costsM[last] + endCostM(count - 1 - last, samples[last]);
  const last = late.reduce((best, leap) => (totalM(leap - 1) < totalM(best) ? leap - 1 : best), count - 1);
  const kept = new Uint8Array(count);
  for (let i = last; i >= 0; i = keptBefore[i]) kept[i] = 1;
  return samples.filter(({ placed }, i) => placed || kept[i]);
}

/** The step of `track` that the walk takes up again at `samples[next]`, going the same way, or −1. */
function repeatedStep(track: readonly Sample[], samples: readonly Sample[], next: number, noise: Noise): number {
  const fix = samples[next];
  let backM = MOST_WINDING * distance(track[track.length - 1], fix);
  let [nearest, leastM] = [-1, Infinity];
  for (let step = track.length - 2; step >= 0 && backM > 0 && !track[step + 1].placed; step--) {
    backM -= distance(track[step], track[step + 1]);
    const offM = offsetFrom(track[step], track[step + 1], fix);
    if (offM < Math.min(leastM, noiseWidthM(track[step], fix, noise) + slackOf(noise)))
      [nearest, leastM] = [step, offM];
  }
  if (nearest < 0 || nearest === track.length - 2) return -1;
  const turn = angleBetween(...headingAt(track, nearest, 1), ...headingAt(samples, next, 1));
  return next < samples.length - 1 && Math.abs(turn) < Math.PI / 2 ? nearest : -1;
}

/** Where a walk goes on behind the spot at which it was paused or lost its signal, only the later pass is kept. */
export function dropRepeats(samples: readonly Sample[], noise: Noise): Sample[] {
  const track: Sample[] = [];
  samples.forEach((fix, i) => {
    const isLeap = i > 0 && (fix.resumed || distance(samples[i - 1], fix) > fix.pace.longestStepM + slackOf(noise));
    const step = isLeap && !fix.placed ? repeatedStep(track, samples, i, noise) : -1;
    if (step >= 0) track.length = step + 1;
    track.push(fix);
  });
  return track;
}
