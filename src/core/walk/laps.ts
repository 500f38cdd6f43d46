import { signedArea } from '../geometry/plane';
import { findGaps, MOST_UNWALKED_SHARE, unwalkedM } from './gaps';
import { areaMarginM2 } from './margin';
import { matcherOf, type Matcher } from './matching';
import { isNoiseless, noiseWidthM, type Noise } from './noise';
import { landOutside } from './overlap';
import { between, pathLengthM } from './xy';
import type { Sample } from './types';

/** The mean of more laps would lose more by rounding the corners than it gains. */
const MOST_LAPS = 3;
/** A circuit that misses more than this share of the land so far is no lap of it, but a short cut or another plot. */
const MOST_MISSED_SHARE = 0.25;

/** A boundary, from the circuits that have been walked so far. */
export interface Boundary {
  /** Once round: the mean of `laps`. */
  ring: Sample[];
  laps: Sample[][];
  /** Rings whose land may lie outside the boundary, although the walk went round it. */
  leftOut: Sample[][];
}

export const oneLap = (ring: Sample[], leftOut: Sample[][] = []): Boundary => ({ ring, laps: [ring], leftOut });

/** Two laps of one boundary differ by their noise, and by up to a third of the longest step where one cuts a corner. */
const lapMatcher = (lap: readonly Sample[], noise: Noise): Matcher =>
  matcherOf(lap, (onLap, sample) => noiseWidthM(onLap, sample, noise) + sample.pace.longestStepM / 3);

/** Adds a lap to the running mean, unless it leaves much of the boundary unwalked. */
function average(boundary: Boundary, lap: Sample[], noise: Noise): Boundary {
  const { ring, laps } = boundary;
  // Without noise the first lap is exact, and a later one would only round its corners.
  if (laps.length === MOST_LAPS || isNoiseless(noise)) return boundary;
  const matches = ring.map(lapMatcher(lap, noise));
  const gapsM = findGaps(lap, true, noise).reduce((sum, gap) => sum + unwalkedM(gap), 0);
  const unwalked = matches.filter((match) => !match).length / ring.length + gapsM / pathLengthM(ring);
  if (unwalked > MOST_UNWALKED_SHARE) return boundary;
  const mean = ring.map((sample, i) =>
    sample.placed ? sample : { ...sample, ...between(sample, matches[i] ?? sample, 1 / (laps.length + 1)) },
  );
  return { ...boundary, ring: mean, laps: [...laps, lap] };
}

/**
 * Takes a later circuit into a boundary. One that noise cannot tell from it is averaged with it. One that differs but
 * goes round the same plot replaces it, as a correction. One that goes round other land is joined to it.
 */
export function addCircuit(boundary: Boundary, circuit: Sample[], noise: Noise): Boundary {
  const { ring, leftOut } = boundary;
  if (circuit.every(lapMatcher(ring, noise))) return average(boundary, circuit, noise);

  const marginM2 = areaMarginM2([circuit], noise);
  const missed = landOutside(ring, circuit);
  if (missed.outsideM2 < MOST_MISSED_SHARE * missed.landM2 && !ring.some(({ placed }) => placed)) {
    return oneLap(circuit, missed.outsideM2 > marginM2 ? [...leftOut, ring] : leftOut);
  }
  const added = landOutside(circuit, ring);
  if (added.outsideM2 <= marginM2) return boundary;
  if (added.outsideM2 < added.landM2 / 2) return { ...boundary, leftOut: [...leftOut, circuit] };
  // When both turn the same way, a side that they share is walked out and back, and is cut as a spur.
  const isSameTurn = signedArea(ring) * signedArea(circuit) > 0;
  return oneLap([...ring, ...(isSameTurn ? circuit : [...circuit].reverse())], leftOut);
}
