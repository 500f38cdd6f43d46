import type { Xy } from '../geometry/plane';
import { curveBetween, findCurved, toLeft } from './curves';
import type { Noise } from './noise';
import { angleBetween, between, distance, linesMeet } from './xy';
import type { Leg } from './legs';
import type { Sample, Vertex } from './types';

/** In radians (150°). Sides that turn back this sharply meet too far away, and too unsurely, to make a corner. */
const HAIRPIN = (5 * Math.PI) / 6;
/** Sides that end farther apart than this at a hairpin keep both their ends, and the land between them. */
const WIDE_TIP = { baseM: 0.05, drifts: 0.25 };
/** A corner that was cut by one step is no longer, by way of its tip, than a usual step and the 2 m not recorded. */
const CUT_CORNER = { steps: 1.1, slackM: 2, besideSteps: 2 };

/** A side as it is drawn: straight, or with a bulge. */
interface Stroke {
  side: Leg;
  from: Xy;
  to: Xy;
  bulgeM: number;
}

const stepM = ({ lengthM, steps }: Leg): number => lengthM / steps;

/** Whether a side is only the step from the last fix before a corner to the first fix after it. */
function cutsCorner(before: Leg | undefined, side: Leg, after: Leg | undefined, { jitterM }: Noise): boolean {
  if (!before || !after || side.steps > 1 || side.first.placed || side.last.placed) return false;
  if (Math.min(before.steps, after.steps) < CUT_CORNER.besideSteps) return false;
  const tip = linesMeet(before.from, before.to, after.from, after.to);
  const isAhead =
    angleBetween(before.from, before.to, side.from, side.to) * angleBetween(side.from, side.to, after.from, after.to) >
    0;
  const longestM = CUT_CORNER.steps * Math.max(stepM(before), stepM(after)) + CUT_CORNER.slackM + 2 * jitterM;
  return isAhead && distance(side.from, tip) + distance(tip, side.to) <= longestM;
}

function toStroke(side: Leg, isCurved: boolean): Stroke {
  const { from, to, bulgeM, sinkM } = side;
  if (!isCurved) return { side, from, to, bulgeM: 0 };
  return { side, from: toLeft(from, from, to, -sinkM), to: toLeft(to, from, to, -sinkM), bulgeM };
}

/** The vertex where one stroke ends and the next begins, or both their ends at the tip of a narrow strip. */
function joint(a: Stroke, b: Stroke, closed: boolean, { driftM }: Noise): Vertex[] {
  const { last } = a.side;
  if (last.placed) return [last];
  const wasCut = last !== b.side.first;
  const isHairpin = Math.abs(angleBetween(a.from, a.to, b.from, b.to)) > HAIRPIN;
  if (isHairpin && !wasCut) {
    const isWide = closed && distance(a.to, b.from) > WIDE_TIP.baseM + WIDE_TIP.drifts * driftM;
    return isWide ? [a.to, b.from] : [between(a.to, b.from, 0.5)];
  }

  // Moving the end of the longer side moves more land, so the shorter one gives way.
  const middle = between(a.to, b.from, b.side.lengthM / (a.side.lengthM + b.side.lengthM) || 0);
  // A curve heads for a point twice its bulge off its middle.
  const [behind, ahead] = [a, b].map(({ from, to, bulgeM }) => toLeft(between(from, to, 0.5), from, to, 2 * bulgeM));
  const tip = linesMeet(behind, a.to, b.from, ahead);
  const reachM = Math.min(stepM(a.side) + stepM(b.side) + 2 * driftM, a.side.lengthM / 2, b.side.lengthM / 2);
  return [wasCut || distance(tip, middle) <= reachM ? tip : middle];
}

function toStrokes(fitted: readonly Leg[], closed: boolean, noise: Noise): Stroke[] {
  const beside = (i: number): Leg | undefined => fitted[closed ? (i + fitted.length) % fitted.length : i];
  const cuts = new Set(fitted.filter((side, i) => cutsCorner(beside(i - 1), side, beside(i + 1), noise)));
  if (closed && fitted.length - cuts.size < 3) cuts.clear();
  const isCut = (side: Leg | undefined): boolean => !!side && cuts.has(side);
  const curved = findCurved(fitted, closed);
  return fitted.flatMap((side, i) => {
    // A cut corner is found from straight lines, so the sides beside it stay straight.
    const isCurved = curved[i] && !isCut(beside(i - 1)) && !isCut(beside(i + 1));
    return isCut(side) ? [] : [toStroke(side, isCurved)];
  });
}

/** Joins fitted sides into a ring or a line. Straight ones meet where their lines do. */
export function drawOutline(sides: readonly Leg[], closed: boolean, noise: Noise): Vertex[] {
  const strokes = toStrokes(sides, closed, noise);
  const [opening, closing] = [strokes[0], strokes[strokes.length - 1]];
  const lineEnd = (sample: Sample, fitted: Xy): Vertex[] => [sample.placed ? sample : fitted];
  const start = closed ? joint(closing, opening, closed, noise) : lineEnd(opening.side.first, opening.from);
  const end = closed ? start : lineEnd(closing.side.last, closing.to);
  const ends = [start, ...strokes.slice(1).map((stroke, i) => joint(strokes[i], stroke, closed, noise)), end];
  const outline = strokes.flatMap(({ bulgeM }, i) => {
    const from = ends[i][ends[i].length - 1];
    return bulgeM ? [...ends[i], ...curveBetween(from, ends[i + 1][0], bulgeM)] : ends[i];
  });
  return closed ? outline : [...outline, ...end];
}
