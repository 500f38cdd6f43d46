import type { Xy } from '../geometry/plane';
import { curveBetween, findCurved, toLeft } from './curves';
import type { Noise } from './noise';
import { angleBetween, between, distance, linesMeet } from './xy';
import type { Leg } from './legs';
import type { Sample, Vertex } from './types';

/** In radians (150°). Legs that turn back this sharply meet too far away, and too unsurely, to make a corner. */
const HAIRPIN = (5 * Math.PI) / 6;
/** A hairpin whose legs end farther apart than rounding and a little drift ends a strip, and keeps its width. */
const WIDE_TIP = { baseM: 0.05, drifts: 0.25 };
/**
 * Fixes seldom fall on a corner, so one step cuts it. The way round its tip is then no longer than about one usual step
 * and the 2 m that are not recorded. The legs beside it need two steps each, or they may be whole sides.
 */
const CUT_CORNER = { steps: 1.1, slackM: 2, besideSteps: 2 };

/** A leg as it is drawn: straight, or with a bulge. */
interface DrawnLeg {
  leg: Leg;
  from: Xy;
  to: Xy;
  bulgeM: number;
}

const stepM = ({ lengthM, steps }: Leg): number => lengthM / steps;

/** Whether a leg is only the step from the last fix before a corner to the first fix after it. */
function cutsCorner(before: Leg | undefined, leg: Leg, after: Leg | undefined, { jitterM }: Noise): boolean {
  if (!before || !after || leg.steps > 1 || leg.first.placed || leg.last.placed) return false;
  if (Math.min(before.steps, after.steps) < CUT_CORNER.besideSteps) return false;
  const tip = linesMeet(before.from, before.to, after.from, after.to);
  const isAhead =
    angleBetween(before.from, before.to, leg.from, leg.to) * angleBetween(leg.from, leg.to, after.from, after.to) > 0;
  const longestM = CUT_CORNER.steps * Math.max(stepM(before), stepM(after)) + CUT_CORNER.slackM + 2 * jitterM;
  return isAhead && distance(leg.from, tip) + distance(tip, leg.to) <= longestM;
}

function toDrawnLeg(leg: Leg, isCurved: boolean): DrawnLeg {
  const { from, to, bulgeM, endOffsetM } = leg;
  if (!isCurved) return { leg, from, to, bulgeM: 0 };
  return { leg, from: toLeft(from, from, to, -endOffsetM), to: toLeft(to, from, to, -endOffsetM), bulgeM };
}

/** The vertex where one leg ends and the next begins, or both their ends at the tip of a narrow strip. */
function cornerBetween(a: DrawnLeg, b: DrawnLeg, closed: boolean, { driftM }: Noise): Vertex[] {
  const { last } = a.leg;
  if (last.placed) return [last];
  const wasCut = last !== b.leg.first;
  const isHairpin = Math.abs(angleBetween(a.from, a.to, b.from, b.to)) > HAIRPIN;
  if (isHairpin && !wasCut) {
    const isWide = closed && distance(a.to, b.from) > WIDE_TIP.baseM + WIDE_TIP.drifts * driftM;
    return isWide ? [a.to, b.from] : [between(a.to, b.from, 0.5)];
  }

  // Moving the end of the longer leg moves more land, so the shorter one gives way.
  const middle = between(a.to, b.from, b.leg.lengthM / (a.leg.lengthM + b.leg.lengthM) || 0);
  // A parabola's tangents meet at its Bézier control point, twice its bulge from the middle of its chord.
  const [behind, ahead] = [a, b].map(({ from, to, bulgeM }) => toLeft(between(from, to, 0.5), from, to, 2 * bulgeM));
  const tip = linesMeet(behind, a.to, b.from, ahead);
  const reachM = Math.min(stepM(a.leg) + stepM(b.leg) + 2 * driftM, a.leg.lengthM / 2, b.leg.lengthM / 2);
  return [wasCut || distance(tip, middle) <= reachM ? tip : middle];
}

function toDrawnLegs(fitted: readonly Leg[], closed: boolean, noise: Noise): DrawnLeg[] {
  const beside = (i: number): Leg | undefined => fitted[closed ? (i + fitted.length) % fitted.length : i];
  const cuts = new Set(fitted.filter((leg, i) => cutsCorner(beside(i - 1), leg, beside(i + 1), noise)));
  if (closed && fitted.length - cuts.size < 3) cuts.clear();
  const isCut = (leg: Leg | undefined): boolean => !!leg && cuts.has(leg);
  const curved = findCurved(fitted, closed);
  return fitted.flatMap((leg, i) => {
    // A cut corner is found from straight lines, so the legs beside it stay straight.
    const isCurved = curved[i] && !isCut(beside(i - 1)) && !isCut(beside(i + 1));
    return isCut(leg) ? [] : [toDrawnLeg(leg, isCurved)];
  });
}

/** Joins fitted legs into a ring or a line. Straight ones meet where their lines do. */
export function drawOutline(legs: readonly Leg[], closed: boolean, noise: Noise): Vertex[] {
  const drawn = toDrawnLegs(legs, closed, noise);
  const [opening, closing] = [drawn[0], drawn[drawn.length - 1]];
  const lineEnd = (sample: Sample, fitted: Xy): Vertex[] => [sample.placed ? sample : fitted];
  const start = closed ? cornerBetween(closing, opening, closed, noise) : lineEnd(opening.leg.first, opening.from);
  const end = closed ? start : lineEnd(closing.leg.last, closing.to);
  const ends = [start, ...drawn.slice(1).map((leg, i) => cornerBetween(drawn[i], leg, closed, noise)), end];
  const outline = drawn.flatMap(({ bulgeM }, i) => {
    const from = ends[i][ends[i].length - 1];
    return bulgeM ? [...ends[i], ...curveBetween(from, ends[i + 1][0], bulgeM)] : ends[i];
  });
  return closed ? outline : [...outline, ...end];
}
