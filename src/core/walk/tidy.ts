import { removeLoops } from '../geometry/loops';
import type { LatLon } from '../geometry/types';
import { failure, success, type Result } from '../result';
import { checkShape } from '../shapes';
import type { Line, Polygon, ShapeFault } from '../shapes/types';
import { cleanInSteps, type CleanWalk } from './clean';
import { closeWalk } from './closure';
import { findCorners } from './corners';
import { findGaps, hiddenM2, unwalkedM, type Gap } from './gaps';
import { fitLegs } from './legs';
import { areaMarginM2 } from './margin';
import { drawOutline } from './outline';
import { landOutside } from './overlap';
import type { LocalPlane } from './samples';
import { cutSpurs } from './spurs';
import type { Steps, WalkPoint } from './types';
import { untangle } from './untangle';

export interface TidiedWalk {
  shape: Polygon | Line;
  /** Holds the true area about 95 times in 100. A line has none. */
  marginM2: number | null;
  /** Land that the walk went round, and that the shape leaves out. */
  droppedM2: number;
  /** The two ends of each stretch of the shape that nobody walked. */
  gaps: LatLon[][];
  /** How much of the way they leave out. */
  unwalkedM: number;
}

export type Tidying = Steps<Result<TidiedWalk, ShapeFault>>;

function describeGaps(gaps: readonly Gap[], plane: LocalPlane): Pick<TidiedWalk, 'gaps' | 'unwalkedM'> {
  return {
    gaps: gaps.map((gap) => gap.map(plane.toLatLon)),
    unwalkedM: gaps.reduce((sum, gap) => sum + unwalkedM(gap), 0),
  };
}

function* tidyLine({ samples, noise, plane }: CleanWalk): Tidying {
  const corners = yield* findCorners(samples, false, noise);
  const outline = drawOutline(fitLegs(samples, corners, false), false, noise);
  const checked = checkShape<Line>({ type: 'line', vertices: outline.map(plane.toLatLon) });
  if (!checked.ok) return checked;
  const gaps = findGaps(samples, false, noise);
  return success({ shape: checked.value, marginM2: null, droppedM2: 0, ...describeGaps(gaps, plane) });
}

function* tidyBoundary({ samples, noise, plane }: CleanWalk): Tidying {
  const { ring, laps, leftOut } = yield* closeWalk(samples, noise);
  yield;
  const tips = yield* findCorners(ring, true, noise);
  const { kept, cutM2 } = cutSpurs(ring, tips, noise);
  const corners = kept === ring ? tips : yield* findCorners(kept, true, noise);
  const outline = drawOutline(fitLegs(kept, corners, true), true, noise);
  const untangled = yield* untangle(outline, plane);
  if (untangled.length < 3) return failure('zeroArea');
  // This changes only a scribble, of which it keeps the largest loop.
  const { ring: vertices } = removeLoops(untangled.map(plane.toLatLon));
  const checked = checkShape<Polygon>({ type: 'polygon', vertices, holes: [] });
  if (!checked.ok) return checked;

  const final = vertices.map(plane.toXy);
  const droppedM2 = [outline, ...leftOut].reduce((sum, other) => sum + landOutside(other, final).outsideM2, cutM2);
  const gaps = findGaps(kept, true, noise);
  // What a gap hides is a bias and not a random error, so it is added whole.
  const marginM2 = gaps.reduce((sum, gap) => sum + hiddenM2(gap), areaMarginM2(laps, noise));
  return success({ shape: checked.value, marginM2, droppedM2, ...describeGaps(gaps, plane) });
}

/** Turns the points of a walk into the boundary or line that was walked. */
export function* tidyInSteps(points: readonly WalkPoint[], type: 'polygon' | 'line'): Tidying {
  const fewest = type === 'polygon' ? 3 : 2;
  if (points.length < fewest) return failure('tooFewPoints');
  const walk = yield* cleanInSteps(points);
  yield;
  if (walk.samples.length < fewest) return failure('tooFewPoints');
  return yield* (type === 'polygon' ? tidyBoundary : tidyLine)(walk);
}

export function runToEnd<Value>(steps: Steps<Value>): Value {
  for (;;) {
    const step = steps.next();
    if (step.done) return step.value;
  }
}
