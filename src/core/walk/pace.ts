import type { Xy } from '../geometry/plane';
import { distance, quantile } from './xy';
import type { Pace } from './types';

/** The pace is a rolling quantile of this many steps: enough that a jump's few leaps do not move it. */
const WINDOW_STEPS = 64;
/** One window serves this many steps, which saves sorting for each. */
const BLOCK_STEPS = 16;
/** Speed is read over this many steps at a time, since jitter lengthens single ones. */
const SPAN_STEPS = 4;
/** The quantile lies above the median, since standing and turning make many steps short. */
const BRISK = 0.7;
/** A walker or rider seldom goes faster than this multiple of their brisk pace. */
export const MOST_PACES = 1.5;
/** Steps longer than this may be whole sides, whose lengths vary more than a pace does. */
const LONG_STEP = { metres: 20, mostPaces: 2.5 };

/** The speed over each span of steps, or 0 where its time was not measured. */
function spanSpeeds(places: readonly Xy[], stepsS: readonly (number | null)[]): number[] {
  return Array.from({ length: Math.ceil(stepsS.length / SPAN_STEPS) }, (_, span) => {
    const first = span * SPAN_STEPS;
    const timesS = stepsS.slice(first, first + SPAN_STEPS);
    const spanS = timesS.reduce<number>((sum, stepS) => sum + (stepS ?? Infinity), 0);
    return spanS && distance(places[first], places[first + timesS.length]) / spanS;
  });
}

/** The pace around each step of a path, given the steps' lengths and times. */
export function measurePaces(places: Xy[], stepsM: readonly number[], stepsS: readonly (number | null)[]): Pace[] {
  const speeds = spanSpeeds(places, stepsS);
  const paces = new Array<Pace>(stepsM.length);
  for (let block = 0; block < stepsM.length; block += BLOCK_STEPS) {
    const from = Math.max(0, Math.min(block - (WINDOW_STEPS - BLOCK_STEPS) / 2, stepsM.length - WINDOW_STEPS));
    const to = from + WINDOW_STEPS;
    const briskM = quantile(stepsM.slice(from, to), BRISK);
    const speed = quantile(speeds.slice(from / SPAN_STEPS, to / SPAN_STEPS), BRISK);
    const isLong = briskM > LONG_STEP.metres;
    const longestStepM = briskM * (isLong ? LONG_STEP.mostPaces : MOST_PACES);
    paces.fill({ longestStepM, speed, isSparse: isLong && !speed }, block, block + BLOCK_STEPS);
  }
  return paces;
}
