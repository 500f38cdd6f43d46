import type { Xy } from '../geometry/plane';
import { distance, twiceTriangle } from './xy';
import type { Sample } from './types';

/** The fix at a corner may belong to either side, so its step is left out if it is under this share of the side. */
const END_STEP_SHARE = 0.2;

/** A stretch between two corners, with the straight line that fits it best. */
export interface Leg {
  /** The samples at its corners. */
  first: Sample;
  last: Sample;
  steps: number;
  /** The line's ends, level with those samples. */
  from: Xy;
  to: Xy;
  lengthM: number;
  /** How far the middle of the best parabola lies to the left of its ends. */
  bulgeM: number;
  /** How far that parabola's ends lie to the right of the line's. */
  sinkM: number;
}

/**
 * Least squares on the track's offset from its chord, as integrals along the chord with Legendre's polynomials.
 * So the line leaves as much land on one hand as on the other, and steps to and fro cancel.
 */
export function fitLeg(stretch: readonly Sample[]): Leg {
  const steps = stretch.length - 1;
  const first = stretch[0];
  const last = stretch[steps];
  const lengthM = distance(first, last);
  const start = distance(first, stretch[1]) < END_STEP_SHARE * lengthM ? 1 : 0;
  const end = distance(stretch[steps - 1], last) < END_STEP_SHARE * lengthM ? steps - 1 : steps;
  const a = stretch[start];
  const b = stretch[end];
  const chordM = distance(a, b);
  if (steps < 2 || !chordM) return { first, last, steps, from: first, to: last, lengthM, bulgeM: 0, sinkM: 0 };

  const east = (b.x - a.x) / chordM;
  const north = (b.y - a.y) / chordM;
  /** From −1 at `a` to 1 at `b`. */
  const along = ({ x, y }: Xy): number => (2 * ((x - a.x) * east + (y - a.y) * north)) / chordM - 1;
  let [level, tilt, curve] = [0, 0, 0];
  let lastU = -1;
  let lastOffM = 0;
  for (let i = start + 1; i <= end; i++) {
    const u = along(stretch[i]);
    const offM = twiceTriangle(a, b, stretch[i]) / chordM;
    const middleU = (u + lastU) / 2;
    const strip = ((u - lastU) * (offM + lastOffM)) / 2;
    level += strip / 2;
    tilt += 1.5 * strip * middleU;
    curve += 1.25 * strip * (3 * middleU * middleU - 1);
    lastU = u;
    lastOffM = offM;
  }

  const [firstU, finalU] = [along(first), along(last)];
  const onLine = (u: number): Xy => {
    const alongM = ((u + 1) * chordM) / 2;
    const offM = level + tilt * u;
    return { x: a.x + alongM * east - offM * north, y: a.y + alongM * north + offM * east };
  };
  // The parabola was fitted between `a` and `b`, and goes on to the corners.
  const reach = (finalU - firstU) / 2;
  const bulgeM = -1.5 * curve * reach * reach;
  return { first, last, steps, from: onLine(firstU), to: onLine(finalU), lengthM, bulgeM, sinkM: bulgeM + curve / 2 };
}

/** The sides between consecutive corners, and from the last to the first if the track is closed. */
export function fitLegs(samples: readonly Sample[], corners: readonly number[], closed: boolean): Leg[] {
  return corners.slice(0, closed ? undefined : -1).map((from, i) => {
    const to = corners[(i + 1) % corners.length];
    return fitLeg(from < to ? samples.slice(from, to + 1) : samples.slice(from).concat(samples.slice(0, to + 1)));
  });
}
