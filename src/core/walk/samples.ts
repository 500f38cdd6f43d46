import type { Xy } from '../geometry/plane';
import { METRES_PER_DEGREE, RADIANS, wrapDegrees } from '../geometry/sphere';
import type { LatLon } from '../geometry/types';
import { measurePaces } from './pace';
import { stepLengthsM } from './xy';
import type { Sample, Vertex, WalkPoint } from './types';

/** For a point with no accuracy. Phones are usually within 3 to 10 m. */
const ASSUMED_ACCURACY_M = 7;
/** A circle of this many standard deviations holds 68% of a circular normal error (the Rayleigh distribution). */
const ACCURACY_SIGMAS = 1.51;
/** A walking speed in metres a second, for a step whose time is not known. */
const ASSUMED_SPEED = 1.2;
/** Times that make most steps faster or briefer than this say when fixes were delivered, not when they were taken. */
const REAL_STEP = { speed: 40, seconds: 0.5 };

export interface LocalPlane {
  toXy(point: LatLon): Xy;
  toLatLon(vertex: Vertex): LatLon;
}

/** The equirectangular plane, on which a shape's edges are straight. */
export function localPlane(origin: LatLon): LocalPlane {
  const eastM = METRES_PER_DEGREE * Math.cos(origin.lat * RADIANS);
  return {
    toXy: ({ lat, lon }) => ({
      x: wrapDegrees(lon - origin.lon) * eastM,
      y: (lat - origin.lat) * METRES_PER_DEGREE,
    }),
    toLatLon: ({ x, y, placed }) =>
      placed ?? { lat: origin.lat + y / METRES_PER_DEGREE, lon: wrapDegrees(origin.lon + x / eastM) },
  };
}

/** The seconds that each step took, or null where that is not known. */
function stepTimes(points: readonly WalkPoint[], stepsM: readonly number[]): (number | null)[] {
  // NaN where a time is missing, and negative where the clock was set back.
  const stepsS = stepsM.map((_, i) => ((points[i + 1].time ?? NaN) - (points[i].time ?? NaN)) / 1000);
  const known = stepsS.filter((stepS) => stepS >= 0);
  const real = stepsS.filter((stepS, i) => stepS >= REAL_STEP.seconds && stepsM[i] <= REAL_STEP.speed * stepS);
  const hasClock = real.length >= known.length / 2;
  return stepsS.map((stepS) => (hasClock && stepS >= 0 ? stepS : null));
}

/** Takes at least two points. */
export function toSamples(points: readonly WalkPoint[], plane: LocalPlane): Sample[] {
  const places = points.map(plane.toXy);
  const stepsM = stepLengthsM(places);
  const stepsS = stepTimes(points, stepsM);
  const paces = measurePaces(places, stepsM, stepsS);

  let seconds = 0;
  return points.map(({ lat, lon, accuracyM, placed, resumed }, i) => {
    if (i) seconds += stepsS[i - 1] ?? stepsM[i - 1] / ASSUMED_SPEED;
    return {
      x: places[i].x,
      y: places[i].y,
      seconds,
      stepS: stepsS[i - 1] ?? null,
      sigmaM: (accuracyM || ASSUMED_ACCURACY_M) / ACCURACY_SIGMAS,
      pace: paces[Math.max(0, i - 1)],
      resumed: resumed ?? false,
      placed: placed ? { lat, lon } : null,
    };
  });
}
