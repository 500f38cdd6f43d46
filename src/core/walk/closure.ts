import { findGaps, MOST_UNWALKED_SHARE } from './gaps';
import { addCircuit, oneLap, type Boundary } from './laps';
import { areaMarginM2 } from './margin';
import { offRing, type OffRing } from './matching';
import type { Noise } from './noise';
import { landOutside } from './overlap';
import { findLoopStart, splitAtReturns } from './returns';
import { distance, pathLengthM } from './xy';
import type { Sample, Steps } from './types';

/** A path goes round land if its ends are nearer than this share of its length. A road is straighter. */
const MOST_STRAIGHTNESS = 0.5;
/** A ring with less land than this many of its own margins may be a curl or a sliver that noise made. */
const LEAST_MARGINS = 2;
/** A loop in mid-walk with under this share of the rest's land may be only a way round a tree, so the user is asked. */
const DETOUR_SHARE = 0.1;

/** The loop that a walk makes from its first sample, and where the walk went after it. */
type Loop = Boundary & OffRing;

const landOf = (ring: readonly Sample[]): number => landOutside(ring, []).landM2;
const isPlot = (ring: readonly Sample[], noise: Noise): boolean =>
  landOf(ring) > LEAST_MARGINS * areaMarginM2([ring], noise);
const chordM = (path: readonly Sample[]): number => distance(path[0], path[path.length - 1]);

/** Null if the walk never comes back to its start. */
function* loopFromStart(samples: readonly Sample[], noise: Noise, gapShare = 0): Steps<Loop | null> {
  const { circuits, tail } = splitAtReturns(samples, noise, gapShare);
  if (!circuits.length) return null;
  const isCircuit = tail.length > 2 && chordM(tail) < MOST_UNWALKED_SHARE * pathLengthM(tail);
  let boundary = oneLap(circuits[0]);
  for (const circuit of [...circuits.slice(1), ...(isCircuit ? [tail] : [])]) {
    boundary = addCircuit(boundary, circuit, noise);
    yield;
  }
  return { ...boundary, ...offRing(boundary.ring, isCircuit ? [] : tail, noise) };
}

/**
 * The boundary of a walk is the largest loop that it closes on foot, without the way to it or from it. Only where there
 * is no such loop, or the rest goes round more land, is the whole walk closed by a side that nobody walked.
 */
export function* closeWalk(samples: Sample[], noise: Noise): Steps<Boundary> {
  const first = yield* loopFromStart(samples, noise);
  // A walk that goes round more land and back to its first loop may have begun off the boundary, inside the plot.
  const rest = !first || isPlot(first.excursion, noise) ? samples : first.looseEnd;
  const start = yield* findLoopStart(rest, noise);
  const before = samples.slice(0, samples.length - rest.length + start + 1);
  const later =
    start < 0 || before.some(({ placed }) => placed) ? null : yield* loopFromStart(rest.slice(start), noise);
  const [largest, lesser] =
    later && (!first || landOf(later.ring) > landOf(first.ring)) ? [later, first] : [first, later];
  // A walk that ends far from its start may have turned for home a little short of it.
  const endsAway = findGaps([samples[0], samples[samples.length - 1]], false, noise).length > 0;
  const loop = largest ?? (endsAway ? yield* loopFromStart(samples, noise, MOST_UNWALKED_SHARE) : null);
  if (!loop) return oneLap(samples);

  const { ring, laps, excursion, looseEnd } = loop;
  const wayIn = offRing(ring, loop === later ? before.reverse() : [], noise);
  const ends = [...wayIn.looseEnd.reverse(), ...looseEnd];
  const [landM2, endsM2] = [landOf(ring), landOf(ends)];
  const goesRound = isPlot(ends, noise) && chordM(ends) < MOST_STRAIGHTNESS * pathLengthM(ends);
  const isMidway = wayIn.looseEnd.length > 0 && looseEnd.length > 0;
  // An open walk that crosses itself has two loose ends, which go round the rest of its land.
  const isOpen = endsM2 > landM2 ? goesRound || !isPlot(ring, noise) : goesRound && isMidway;
  if (isOpen) return oneLap(samples);
  const isDoubtful = goesRound || (isMidway && landM2 < DETOUR_SHARE * endsM2);
  return {
    ring,
    laps,
    leftOut: [...loop.leftOut, excursion, wayIn.excursion, isDoubtful ? ends : (lesser?.ring ?? [])],
  };
}
