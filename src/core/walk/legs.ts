import type { Xy } from '../geometry/plane';
import { distance, twiceTriangle } from './xy';
import type { Sample } from './types';

/** The fix at a corner may belong to either leg, so its step is left out if it is under this share of the leg. */
const END_STEP_SHARE = 0.2;

/** As in a surveyor's traverse, the way from one corner to the next, with its best line and parabola. */
export interface Leg {
  /** The samples at its corners. */
  first: Sample;
  last: Sample;
  steps: number;
  /** The line's ends, which are those samples projected onto it. */
  from: Xy;
  to: Xy;
  lengthM: number;
  /** The parabola's sagitta: how far its middle lies to the left of its chord. */
  bulgeM: number;
  /** How far that parabola's ends lie to the right of the line's. */
  endOffsetM: number;
}

/**
 * A least-squares fit of the track's offset from its chord, by projection onto the first three Legendre polynomials. It
 * integrates along the chord, so the line leaves as much land on its left as on its right, and retraced steps cancel.
 */
function fitLeg(samples: readonly Sample[]): Leg {
  const steps = samples.length - 1;
  const first = samples[0];
  const last = samples[steps];
  const lengthM = distance(first, last);
  const start = distance(first, samples[1]) < END_STEP_SHARE * lengthM ? 1 : 0;
  const end = distance(samples[steps - 1], last) < END_STEP_SHARE * lengthM ? steps - 1 : steps;
  const a = samples[start];
  const b = samples[end];
  const chordM = distance(a, b);
  if (steps < 2 || !chordM) return { first, last, steps, from: first, to: last, lengthM, bulgeM: 0, endOffsetM: 0 };

  const east = (b.x - a.x) / chordM;
  const north = (b.y - a.y) / chordM;
  /** From −1 at `a` to 1 at `b`. */
  const along = ({ x, y }: Xy): number => (2 * ((x - a.x) * east + (y - a.y) * north)) / chordM - 1;
  let [intercept, slope, curvature] = [0, 0, 0];
  let lastU = -1;
  let lastOffM = 0;
  for (let i = start + 1; i <= end; i++) {
    const u = along(samples[i]);
    const offM = twiceTriangle(a, b, samples[i]) / chordM;
    const middleU = (u + lastU) / 2;
    const strip = ((u - lastU) * (offM + lastOffM)) / 2;
    intercept += strip / 2;
    slope += 1.5 * strip * middleU;
    curvature += 1.25 * strip * (3 * middleU * middleU - 1);
    lastU = u;
    lastOffM = offM;
  }

  const [firstU, finalU] = [along(first), along(last)];
  const onLine = (u: number): Xy => {
    const alongM = ((u + 1) * chordM) / 2;
    const offM = intercept + slope * u;
    return { x: a.x + alongM * east - offM * north, y: a.y + alongM * north + offM * east };
  };
  // The parabola was fitted between `a` and `b`, and goes on to the corners.
  const reach = (finalU - firstU) / 2;
  const bulgeM = -1.5 * curvature * reach * reach;
  return {
    first,
    last,
    steps,
    from: onLine(firstU),
    to: onLine(finalU),
    lengthM,
    bulgeM,
    endOffsetM: bulgeM + curvature / 2,
  };
}

/** The legs between consecutive corners, and from the last to the first if the track is closed. */
export function fitLegs(samples: readonly Sample[], corners: readonly number[], closed: boolean): Leg[] {
  return corners.slice(0, closed ? undefined : -1).map((from, i) => {
    const to = corners[(i + 1) % corners.length];
    return fitLeg(from < to ? samples.slice(from, to + 1) : samples.slice(from).concat(samples.slice(0, to + 1)));
  });
}
