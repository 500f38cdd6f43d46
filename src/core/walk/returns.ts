import type { Xy } from '../geometry/plane';
import type { Noise } from './noise';
import { angleBetween, distance, headingAt, offsetFrom, quantile, stepLengthsM, twiceTriangle } from './xy';
import type { Sample, Steps } from './types';

// Loop closure: where a walk comes back to ground that it has covered.

/** A walker finds a spot again to within a few metres, and the drift of two visits differs by a few of its sigmas. */
const REACH = { walkerM: 3, drifts: 5 };
/** On a small plot the reach is only this share of its width, or every fix would be near the start. */
const MOST_WIDTH_SHARE = 0.4;
/** In radians (135°). Headings that differ by more belong to the two sides of a strip, not to a corner. */
const OPPOSITE = (3 * Math.PI) / 4;

/** The search for a loop pauses after this many samples, so that the interface can draw. */
const SAMPLES_PER_STEP = 1000;

/**
 * How near two visits to one spot lie, once the walk has gone round `areaM2` between them. `gapM` may part them too.
 */
export function reachOf({ driftM }: Noise, areaM2 = Infinity, gapM = 0): number {
  return Math.min(Math.max(gapM, REACH.walkerM + REACH.drifts * driftM), MOST_WIDTH_SHARE * Math.sqrt(areaM2));
}

const areOpposite = (a: [Xy, Xy], b: [Xy, Xy]): boolean => Math.abs(angleBetween(...a, ...b)) > OPPOSITE;

/** One time that the walk passes its start. The step from sample `index` to the next comes nearest. */
interface Pass {
  index: number;
  offM: number;
  reachM: number;
}

function findPasses(samples: readonly Sample[], noise: Noise, gapShare: number): Pass[] {
  const start = samples[0];
  const passes: Pass[] = [];
  let [twiceArea, walkedM, reachM, hasLeft] = [0, 0, 0, false];
  for (let index = 1; index < samples.length - 1; index++) {
    twiceArea += twiceTriangle(start, samples[index], samples[index + 1]);
    walkedM += distance(samples[index], samples[index + 1]);
    reachM = Math.max(reachM, reachOf(noise, Math.abs(twiceArea) / 2, gapShare * walkedM));
    const offM = offsetFrom(samples[index], samples[index + 1], start);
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

/** The last sample of the circuit that ends at a pass, or −1 if the walk only passes on the far side of a strip. */
function circuitEnd(samples: readonly Sample[], { index, offM, reachM }: Pass): number {
  const last = distance(samples[0], samples[index + 1]) <= offM ? index + 1 : index;
  const opening = headingAt(samples, 0, 1, reachM);
  const arriving = headingAt(samples, index, -1, reachM);
  if (!areOpposite(opening, arriving)) return last;
  const rest = samples.slice(index);
  if (rest.some((sample) => distance(samples[0], sample) > reachM)) {
    return areOpposite(opening, headingAt(samples, index + 1, 1, reachM)) ? -1 : last;
  }
  // The walk ends at the tip of a strip, which may lie past its start.
  const aheadM = rest.map((sample) => distance(arriving[0], sample));
  return index + aheadM.reduce((tip, metres, i) => (metres > aheadM[tip] ? i : tip), 0);
}

/** Cuts a walk wherever it comes back to its start, or within `gapShare` of its length. `tail` is what is left. */
export function splitAtReturns(
  samples: readonly Sample[],
  noise: Noise,
  gapShare: number,
): { circuits: Sample[][]; tail: Sample[] } {
  // Only what follows the last placed point may be left out.
  const lastPlaced = samples.reduce((last, { placed }, i) => (placed ? i : last), 0);
  const circuits: Sample[][] = [];
  let first = 0;
  for (const pass of findPasses(samples, noise, gapShare)) {
    const last = circuitEnd(samples, pass);
    if (last < Math.max(lastPlaced, first + 2)) continue;
    circuits.push(samples.slice(first, last + 1));
    first = last + 1;
  }
  return { circuits, tail: samples.slice(first) };
}

/**
 * The sample at which the largest loop of a walk begins, or −1 if it has none. Near samples are found by spatial
 * hashing, and the area between two of them from running sums of the shoelace formula.
 */
export function* findLoopStart(samples: readonly Sample[], noise: Noise): Steps<number> {
  const cellM = reachOf(noise) + quantile(stepLengthsM(samples), 0.5);
  const cells = new Map<string, number[]>();
  const twiceAreas = [0];
  let [start, mostM2] = [-1, 0];
  for (const [end, sample] of samples.entries()) {
    if (end % SAMPLES_PER_STEP === 0) yield;
    if (end) twiceAreas.push(twiceAreas[end - 1] + twiceTriangle(samples[0], samples[end - 1], sample));
    const [column, row] = [Math.floor(sample.x / cellM), Math.floor(sample.y / cellM)];
    for (let around = 0; around < 9; around++) {
      for (const first of cells.get(`${column + (around % 3) - 1} ${row + Math.floor(around / 3) - 1}`) ?? []) {
        const twiceArea = twiceAreas[end] - twiceAreas[first] + twiceTriangle(samples[0], sample, samples[first]);
        const areaM2 = Math.abs(twiceArea) / 2;
        if (areaM2 <= mostM2) continue;
        // The side that would close the loop was not walked, so the land behind it does not count. That favours near
        // ends.
        const sureM2 = areaM2 - distance(samples[first], sample) * Math.sqrt(areaM2);
        if (sureM2 <= mostM2 || areOpposite(headingAt(samples, first, 1), headingAt(samples, end, -1))) continue;
        [start, mostM2] = [first, sureM2];
      }
    }
    // A cell holds only its first visit, which has the most land after it, so many laps cost no more than one.
    const visit = cells.get(`${column} ${row}`);
    if (!visit) cells.set(`${column} ${row}`, [end]);
    else if (visit[visit.length - 1] === end - 1) visit.push(end);
  }
  return start;
}
