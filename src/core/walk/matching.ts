import type { Xy } from '../geometry/plane';
import type { Noise } from './noise';
import { reachOf } from './returns';
import { areaOf, distance, nearestOn, offsetFrom } from './xy';
import type { Sample } from './types';

// Map matching, with one lap of the walk as the map.

/** The next match is sought this many steps to either side of the last, which keeps it on its own side of a strip. */
const NEARBY_STEPS = 8;

/** The nearest step of a ring to a point. It runs from sample `step` to the next. */
interface Match {
  step: number;
  offM: number;
}

function nearestStep(ring: readonly Xy[], point: Xy, from = 0, steps = ring.length): Match {
  const match = { step: 0, offM: Infinity };
  for (let i = from; i < from + steps; i++) {
    const step = (i + NEARBY_STEPS * ring.length) % ring.length;
    const offM = offsetFrom(ring[step], ring[(step + 1) % ring.length], point);
    if (offM >= match.offM) continue;
    match.step = step;
    match.offM = offM;
  }
  return match;
}

/** Gives, for each sample of a path in turn, the point of a ring that it matches, or null if none is near enough. */
export type Matcher = (sample: Sample) => Xy | null;

export function matcherOf(ring: readonly Sample[], toleranceM: (onRing: Sample, sample: Sample) => number): Matcher {
  let last = 0;
  return (sample) => {
    const isNear = ({ step, offM }: Match): boolean => offM <= toleranceM(ring[step], sample);
    let match = nearestStep(ring, sample, last - NEARBY_STEPS, 2 * NEARBY_STEPS);
    if (!isNear(match)) match = nearestStep(ring, sample);
    last = match.step;
    return isNear(match) ? nearestOn(ring[last], ring[(last + 1) % ring.length], sample) : null;
  };
}

/** What a path that begins on a ring does besides retracing it. */
export interface OffRing {
  /** From where it first leaves the ring to where it last touches it. */
  excursion: Sample[];
  /** From where it leaves the ring for good. */
  looseEnd: Sample[];
}

export function offRing(ring: readonly Sample[], path: readonly Sample[], noise: Noise): OffRing {
  const reachM = reachOf(noise, areaOf(ring));
  const match = matcherOf(ring, () => reachM);
  const leaves = path.findIndex((sample) => !match(sample));
  if (leaves < 0) return { excursion: [], looseEnd: [] };
  // By the triangle inequality, the samples within `clearM` of one that is off the ring are too, and need no search.
  let touch = path.length - 1;
  for (let clearM = 0; touch >= leaves; touch--) {
    if (clearM <= 0) clearM = nearestStep(ring, path[touch]).offM - reachM;
    if (clearM <= 0) break;
    clearM -= distance(path[touch], path[touch - 1] ?? path[0]);
  }
  return { excursion: path.slice(Math.max(0, leaves - 1), touch + 1), looseEnd: path.slice(Math.max(0, touch)) };
}
