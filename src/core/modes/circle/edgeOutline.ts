import { placeInRing } from '@/core/geometry/inside';
import { measureRing } from '@/core/geometry/ring';
import { bearingDeg, destination, distanceM } from '@/core/geometry/sphere';
import type { LatLon } from '@/core/geometry/types';
import { checkShape } from '@/core/shapes';
import { evenlyAlong, WALK_SAMPLES } from '@/core/shapes/roundness';
import { isFix, withPlacedMarked } from '@/core/walk/rim';
import { runToEnd, tidyInSteps } from '@/core/walk/tidy';
import { meanOf } from './edgeMarks';
import type { Outline, RimPoint } from './state';

/**
 * Points go round if no more than this share of their outline is a gap between them. Half a rim has a gap of 39%.
 * Four or five marks must have gaps of a quarter, while a walker who means to go round gets close to the start.
 */
const WIDEST_GAP = { marked: 1 / 3, walked: 0.15 };
/** A strip no wider than this many standard deviations is only the slit between a way out and the same way back. */
const SLIT_SIGMAS = 3;
/** Two passes along one way seldom drift five standard deviations apart. Fewer than a dozen samples show no shape. */
const BANK = { sigmas: 5, fewest: 12 };

function isSlit(ring: readonly LatLon[], errorM: number): boolean {
  const { areaM2, perimeterM } = measureRing(ring);
  return (2 * areaM2) / perimeterM < SLIT_SIGMAS * errorM;
}

function hasLongSide(ring: readonly LatLon[]): boolean {
  const longestM = WIDEST_GAP.marked * measureRing(ring).perimeterM;
  return ring.some((at, i) => distanceM(at, ring[(i + 1) % ring.length]) > longestM);
}

/** Even samples of an outline, without those in a gap or on a slit that the way to it has left. None if it is all slit. */
function banksOf({ vertices: ring, gaps }: Outline, errorM: number): LatLon[] | undefined {
  const samples = evenlyAlong(ring, WALK_SAMPLES);
  const banks = samples.filter((at, i) => {
    if (gaps.some((ends) => ends.every((end) => distanceM(at, end) < distanceM(ends[0], ends[1])))) return false;
    const ahead = bearingDeg(at, samples[(i + 1) % samples.length]);
    const behindBank = (turn: number): LatLon => destination(at, BANK.sigmas * errorM, ahead + turn);
    return [90, -90].some((turn) => placeInRing(ring, behindBank(turn)) === 'inside');
  });
  if (banks.length >= BANK.fewest) return banks;
  // A small pond is narrow all over.
  return isSlit(ring, errorM) ? undefined : samples;
}

function tidy(points: readonly RimPoint[]): Outline | undefined {
  const tidied = runToEnd(tidyInSteps(withPlacedMarked(points), 'polygon'));
  if (!tidied.ok) return undefined;
  const { shape, marginM2, gaps, unwalkedM } = tidied.value;
  return { vertices: shape.vertices, marginM2, gaps, unwalkedM };
}

/** If a walk goes round: its boundary, as Walk mode tidies it, and points along that to judge its shape by. */
export function walkedOutline(
  points: readonly RimPoint[],
  errorM: number,
): { outline: Outline; banks: LatLon[] } | undefined {
  const outline = tidy(points);
  if (!outline || outline.unwalkedM > WIDEST_GAP.walked * measureRing(outline.vertices).perimeterM) return undefined;
  // A side that ends at a mark does not count as unwalked, and is judged as marks are.
  if (!points.every(isFix) && hasLongSide(points)) return undefined;
  const banks = banksOf(outline, errorM);
  return banks && { outline, banks };
}

/** The boundary through marks, if they go round. Marks that were made out of order go by their bearing from the middle. */
export function markedOutline(marks: readonly RimPoint[], errorM: number): Outline | undefined {
  const middle = meanOf(marks);
  const byBearing = [...marks].sort((a, b) => bearingDeg(middle, a) - bearingDeg(middle, b));
  for (const ring of [marks, byBearing]) {
    const vertices = ring.map(({ lat, lon }) => ({ lat, lon }));
    if (hasLongSide(ring) || isSlit(ring, errorM) || !checkShape({ type: 'polygon', vertices, holes: [] }).ok) continue;
    const wasStoodOn = marks.some(({ accuracyM }) => accuracyM);
    return { vertices, marginM2: (wasStoodOn && tidy(ring)?.marginM2) || null, gaps: [], unwalkedM: 0 };
  }
  return undefined;
}
