import { bearingDeg, distanceM } from '../geometry/sphere';
import type { LatLon } from '../geometry/types';
import { wrapBearing } from './circle';
import type { Shape } from './types';
import { shapeArcs } from '.';

export interface RimOffset {
  /** The rim that is nearest. Only a ring has an inner one. */
  rim: 'outer' | 'inner';
  /** Along the radius: positive outside the rim, and negative towards the centre. */
  offsetM: number;
  /** The point is at a bearing that the arc does not reach. */
  isBeyondEnds: boolean;
}

/** Where a point lies from a shape's rim. Undefined for a shape with no arc. */
export function rimOffset(shape: Shape, point: LatLon): RimOffset | undefined {
  return shapeArcs(shape)
    .map(({ centre, radiusM, startDeg, sweepDeg }, index): RimOffset => {
      const turnDeg = wrapBearing(Math.sign(sweepDeg) * (bearingDeg(centre, point) - startDeg));
      const offsetM = distanceM(centre, point) - radiusM;
      return { rim: index ? 'inner' : 'outer', offsetM, isBeyondEnds: turnDeg > Math.abs(sweepDeg) };
    })
    .sort((a, b) => Math.abs(a.offsetM) - Math.abs(b.offsetM))[0];
}
