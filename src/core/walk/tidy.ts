import { removeLoops } from '../geometry/loops';
import { failure, success, type Result } from '../result';
import { checkShape } from '../shapes';
import type { Line, Polygon, ShapeFault } from '../shapes/types';
import { findCorners } from './corners';
import { calmJitter } from './jitter';
import { dropJumps } from './jumps';
import { closeLaps } from './laps';
import { areaMarginM2 } from './margin';
import { measureNoise, type Noise } from './noise';
import { drawOutline } from './outline';
import { landOutside } from './overlap';
import { localPlane, toSamples, type LocalPlane } from './samples';
import { fitLegs } from './legs';
import { cutSpurs } from './spurs';
import { settleStops } from './stops';
import type { Sample, Vertex, WalkPoint } from './types';
import { untangle } from './untangle';

export interface TidiedWalk {
  shape: Polygon | Line;
  /** Holds the true area about 95 times in 100. A line has none. */
  marginM2: number | null;
  /** Land that the walk went round, and that the shape leaves out. */
  droppedM2: number;
}

export type Tidying = Generator<void, Result<TidiedWalk, ShapeFault>>;

function* straightenRing(
  ring: readonly Sample[],
  noise: Noise,
): Generator<void, { outline: Vertex[]; spursM2: number }> {
  const found = yield* findCorners(ring, true, noise);
  const { kept, cutM2 } = cutSpurs(ring, found, noise);
  const corners = kept === ring ? found : yield* findCorners(kept, true, noise);
  return { outline: drawOutline(fitLegs(kept, corners, true), true, noise), spursM2: cutM2 };
}

function* tidyLine(samples: Sample[], noise: Noise, plane: LocalPlane): Tidying {
  const corners = yield* findCorners(samples, false, noise);
  const outline = drawOutline(fitLegs(samples, corners, false), false, noise);
  const checked = checkShape<Line>({ type: 'line', vertices: outline.map(plane.toLatLon) });
  return checked.ok ? success({ shape: checked.value, marginM2: null, droppedM2: 0 }) : checked;
}

function* tidyBoundary(samples: Sample[], noise: Noise, plane: LocalPlane): Tidying {
  const { ring, walked, count, stray } = closeLaps(samples, noise);
  yield;
  const { outline, spursM2 } = yield* straightenRing(ring, noise);
  const untangled = yield* untangle(outline, plane);
  if (untangled.length < 3) return failure('zeroArea');
  // This changes only a scribble, of which it keeps the largest loop.
  const { ring: vertices } = removeLoops(untangled.map(plane.toLatLon));
  const checked = checkShape<Polygon>({ type: 'polygon', vertices, holes: [] });
  if (!checked.ok) return checked;

  const kept = vertices.map(plane.toXy);
  const droppedM2 = spursM2 + landOutside(outline, kept).outsideM2 + landOutside(stray, kept).outsideM2;
  return success({ shape: checked.value, marginM2: areaMarginM2(walked, count, noise), droppedM2 });
}

/** Turns the points of a walk into the boundary or line that was walked. It yields wherever the work can rest. */
export function* tidyInSteps(points: readonly WalkPoint[], type: 'polygon' | 'line'): Tidying {
  const fewest = type === 'polygon' ? 3 : 2;
  if (points.length < fewest) return failure('tooFewPoints');
  const plane = localPlane(points[0]);
  const recorded = toSamples(points, plane);
  yield;
  const noise = measureNoise(recorded);
  yield;
  const steady = dropJumps(recorded, noise);
  yield;
  const samples = settleStops(calmJitter(steady, noise), noise);
  yield;
  if (samples.length < fewest) return failure('tooFewPoints');
  return yield* (type === 'polygon' ? tidyBoundary : tidyLine)(samples, noise, plane);
}

export function runToEnd(steps: Tidying): Result<TidiedWalk, ShapeFault> {
  for (;;) {
    const step = steps.next();
    if (step.done) return step.value;
  }
}
