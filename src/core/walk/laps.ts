import type { Xy } from '../geometry/plane';
import { isNoiseless, type Noise } from './noise';
import { angleBetween, areaOf, distance, nearestOn, twiceTriangle } from './xy';
import type { Sample } from './types';

/** Two passes over one spot lie within this reach of each other, and within this share of the plot's width. */
const REACH = { baseM: 3, drifts: 5, widthShare: 0.4 };
/** A heading is taken over at least this distance. */
const HEADING_M = 8;
/** In radians (135°). A heading this far from the first is opposite to it. */
const OPPOSITE = (3 * Math.PI) / 4;
/** Somewhere along a whole lap, the drift will be greater than at one spot. */
const LAP_REACHES = 1.5;
/** A later lap counts towards the mean if it covers this share of the first. */
const WHOLE_LAP = 0.85;
/** The mean of more laps would lose more by rounding the corners than it gains. */
const MOST_LAPS = 3;

export interface Laps {
  /** Once round: the mean of the whole laps. */
  ring: Sample[];
  /** The samples of those laps, in the order walked. */
  walked: readonly Sample[];
  count: number;
  /** A way to or from the boundary, which is left out. */
  stray: readonly Sample[];
}

/** The step from sample `index` to the next passes the start. */
interface Pass {
  index: number;
  offM: number;
  reachM: number;
}

/** Where a later lap passes a sample of the first. */
interface Foot {
  at: Xy;
  step: number;
  offM: number;
}

/** The nearest step of each return to the start, once some land has been enclosed. */
function findPasses(samples: readonly Sample[], { driftM }: Noise): Pass[] {
  const start = samples[0];
  const passes: Pass[] = [];
  let twiceArea = 0;
  let hasLeft = false;
  for (let index = 1; index < samples.length - 1; index++) {
    twiceArea += twiceTriangle(start, samples[index], samples[index + 1]);
    const reachM = Math.min(REACH.baseM + REACH.drifts * driftM, REACH.widthShare * Math.sqrt(Math.abs(twiceArea) / 2));
    const offM = distance(start, nearestOn(samples[index], samples[index + 1], start));
    if (offM > reachM) {
      hasLeft = true;
    } else if (hasLeft) {
      passes.push({ index, offM, reachM });
      hasLeft = false;
    } else if (passes.length && offM < passes[passes.length - 1].offM) {
      passes[passes.length - 1] = { index, offM, reachM };
    }
  }
  return passes;
}

/** The direction of the track over a stretch from sample `index`, going forwards (1) or back (−1). */
function headingAt(samples: readonly Sample[], index: number, way: 1 | -1, metres: number): [from: Xy, to: Xy] {
  let i = index;
  while (samples[i + way] && distance(samples[index], samples[i]) < Math.max(HEADING_M, metres)) i += way;
  return way > 0 ? [samples[index], samples[i]] : [samples[i], samples[index]];
}

/** The point nearest to `target` on the steps from `from` onwards, until they lead away from it. */
function nearestAhead(samples: readonly Sample[], from: number, target: Xy, awayM: number): Foot {
  let nearest = { at: target, step: from, offM: Infinity };
  for (let step = from; step < samples.length - 1; step++) {
    const at = nearestOn(samples[step], samples[step + 1], target);
    const offM = distance(at, target);
    if (offM < nearest.offM) nearest = { at, step, offM };
    else if (offM > nearest.offM + awayM) break;
  }
  return nearest;
}

/** Lists where the rest of the walk passes each sample of `lap`, lap after lap, for as long as it keeps near. */
function follow(samples: readonly Sample[], { index, reachM }: Pass, lap: readonly Sample[]): Foot[] {
  const feet: Foot[] = [];
  for (let step = index, stalled = 0; step < samples.length - 2 && stalled <= index;) {
    const foot = nearestAhead(samples, step, lap[feet.length % lap.length], reachM / 2);
    if (foot.offM > LAP_REACHES * reachM) break;
    stalled = foot.step > step ? 0 : stalled + 1;
    step = foot.step;
    feet.push(foot);
  }
  return feet;
}

function meanOfLaps(first: readonly Sample[], feet: readonly Foot[], count: number): Sample[] {
  return first.map((sample, i) => {
    let { x, y } = sample;
    let passes = 1;
    for (let k = i; passes < count && k < feet.length; k += first.length, passes++) {
      x += feet[k].at.x;
      y += feet[k].at.y;
    }
    return sample.placed ? sample : { ...sample, x: x / passes, y: y / passes };
  });
}

/** The last sample before a walk that ends at the tip of a strip turns back, which may be past its start. */
function tipIndex(samples: readonly Sample[], index: number, behind: Xy): number {
  let tip = index;
  for (let i = index; i < samples.length; i++)
    if (distance(behind, samples[i]) > distance(behind, samples[tip])) tip = i;
  return tip;
}

function oneLap(ring: Sample[]): Laps {
  return { ring, walked: ring, count: 1, stray: [] };
}

/** Closes the walk at one return to its start, or gives null if it does not end there. */
function closeAt(samples: readonly Sample[], pass: Pass, isLastPass: boolean, noise: Noise): Laps | null {
  const { index, reachM } = pass;
  const first = samples.slice(0, index + 1);
  const rest = samples.slice(index + 1);
  if (rest.some(({ placed }) => placed)) return null;

  const opening = headingAt(samples, 0, 1, reachM);
  const arriving = headingAt(samples, index, -1, reachM);
  const isOpposite = (heading: [Xy, Xy]): boolean => Math.abs(angleBetween(...opening, ...heading)) > OPPOSITE;
  const staysAt = (spot: Xy, stretch: Sample[]): boolean => stretch.every((sample) => distance(spot, sample) <= reachM);
  if (staysAt(samples[0], rest)) {
    if (rest.length === 1 && distance(samples[0], rest[0]) <= pass.offM) return oneLap([...samples]);
    return oneLap(isOpposite(arriving) ? samples.slice(0, tipIndex(samples, index, arriving[0]) + 1) : first);
  }
  // This is the far side of a strip or a neck.
  if (isOpposite(arriving) && isOpposite(headingAt(samples, index + 1, 1, reachM))) return null;

  const feet = follow(samples, pass, first);
  const feetOtherWay = follow(samples, pass, [...first].reverse());
  const [onwardEnd, otherWayEnd] = [feet, feetOtherWay].map((found) => found[found.length - 1]?.step ?? index);
  const stray = samples.slice(Math.max(onwardEnd, otherWayEnd) + 1);
  // What strays from the first lap is more of the boundary if it comes back to the start, or is the larger part.
  if (!staysAt(stray[0], stray) && (!isLastPass || areaOf(first) < areaOf(stray))) return null;

  // Without noise the first lap is exact, and later ones would only round its corners.
  const laterLaps = Math.floor(feet.length / first.length + 1 - WHOLE_LAP);
  const count = isNoiseless(noise) ? 1 : Math.min(MOST_LAPS, 1 + laterLaps);
  const lastStep = feet[Math.min(feet.length, (count - 1) * first.length) - 1]?.step ?? index;
  return { ring: meanOfLaps(first, feet, count), walked: samples.slice(0, lastStep + 1), count, stray };
}

/** Null if the walk never comes back to its start. */
function closeAtStart(samples: Sample[], noise: Noise): Laps | null {
  const passes = findPasses(samples, noise);
  for (const [i, pass] of passes.entries()) {
    const laps = closeAt(samples, pass, i === passes.length - 1, noise);
    if (laps) return laps;
  }
  return passes.length ? oneLap(samples) : null;
}

/** Takes away the overshoot, later laps, and a way to or from the boundary. */
export function closeLaps(samples: Sample[], noise: Noise): Laps {
  const closed = closeAtStart(samples, noise);
  if (closed) return closed;
  // It may have begun on the way to the boundary, and then it comes back to its end.
  const backwards = closeAtStart([...samples].reverse(), noise);
  if (!backwards) return oneLap(samples);
  return { ...backwards, ring: [...backwards.ring].reverse(), walked: [...backwards.walked].reverse() };
}
