import { distance, quantile, stepLengthsM } from './xy';
import type { Sample } from './types';

/** The pace is that of a brisk step among this many on either side of a block of steps. */
const NEARBY = { steps: 12, block: 8, brisk: 0.7 };
/** An ordinary step is at most this many times as long as a brisk one. */
const MOST_PACES = 1.5;
/** Steps this long may each be a whole side, unless the receiver is slow. Even then only a plain leap counts. */
const LONG_STEP = { metres: 20, slowSeconds: 4, leapPaces: 2.5 };

/** Samples from `first` up to `end` with no leap between them, and the longest ordinary step and speed at `first`. */
export interface Run {
  first: number;
  end: number;
  paceM: number;
  speed: number;
}

function briskSpeed(stretch: readonly Sample[]): number {
  const speeds = stretch.slice(1).map((to, i) => distance(stretch[i], to) / (to.seconds - stretch[i].seconds) || 0);
  return quantile(speeds, NEARBY.brisk);
}

function isSlowReceiver(stretch: readonly Sample[]): boolean {
  const stepsS = stretch.slice(1).map(({ timed, seconds }, i) => (timed ? seconds - stretch[i].seconds : 0));
  return quantile(stepsS, 0.5) >= LONG_STEP.slowSeconds;
}

/** Cuts a track at each leap: a step that is longer than the pace nearby allows, by more than `slackM`. */
export function splitAtLeaps(samples: readonly Sample[], slackM: number): Run[] {
  const stepsM = stepLengthsM(samples);
  const runs: Run[] = [{ first: 0, end: samples.length, paceM: 0, speed: 0 }];
  for (let block = 0; block < stepsM.length; block += NEARBY.block) {
    const from = Math.max(0, Math.min(block - NEARBY.steps, stepsM.length - 2 * NEARBY.steps));
    const to = Math.max(block, NEARBY.steps) + NEARBY.block + NEARBY.steps;
    const briskM = quantile(stepsM.slice(from, to), NEARBY.brisk);
    const isLong = briskM > LONG_STEP.metres;
    if (isLong && !isSlowReceiver(samples.slice(from, to + 1))) continue;
    const leapM = (isLong ? LONG_STEP.leapPaces : MOST_PACES) * briskM + slackM;
    for (let i = block; i < Math.min(block + NEARBY.block, stepsM.length); i++) {
      if (stepsM[i] <= leapM) continue;
      const speed = MOST_PACES * briskSpeed(samples.slice(from, to + 1));
      runs[runs.length - 1].end = i + 1;
      runs.push({ first: i + 1, end: samples.length, paceM: MOST_PACES * briskM, speed });
    }
  }
  return runs;
}
