import { planeAround, type Xy } from '../geometry/plane';
import { RADIANS } from '../geometry/sphere';
import { LIMITS } from '../limits';
import { sweepOf } from '../shapes/circle';
import type { Circle, Shape } from '../shapes/types';
import { freeLandBoundary, nearestOnEdge, polar, spansAngle, type Edge } from './boundary';

// A rim that grows from the plane's origin is stopped only where it would leave free land: by an edge that faces the
// origin. So a half pivot may stand on its fence, or a little over it, and a ring may go round a pond or a pivot.

const ORIGIN: Xy = { x: 0, y: 0 };
/** An edge that passes the origin this closely is seen edge-on, and one this near the inner rim lies along it. */
const GRAZE_M = 0.01;

/** Where a ray from the origin meets an edge: a line–line or a line–circle intersection. */
function rayHits(edge: Edge, angle: number): Xy[] {
  const [cos, sin] = [Math.cos(angle), Math.sin(angle)];
  const along = ({ x, y }: Xy): number => x * cos + y * sin;
  const across = ({ x, y }: Xy): number => y * cos - x * sin;
  const hitsAt = (distances: number[]): Xy[] => distances.filter((d) => d > 0).map((d) => polar(ORIGIN, d, angle));
  if (!('centre' in edge)) {
    const share = across(edge.from) / (across(edge.from) - across(edge.to));
    return share >= 0 && share <= 1 ? hitsAt([along(edge.from) + share * (along(edge.to) - along(edge.from))]) : [];
  }
  const { centre, radius } = edge;
  const halfChord = Math.sqrt(radius ** 2 - across(centre) ** 2);
  return hitsAt([along(centre) - halfChord, along(centre) + halfChord]).filter(({ x, y }) =>
    spansAngle(edge, Math.atan2(y - centre.y, x - centre.x)),
  );
}

/** Whether the origin is to the left of the edge's tangent at `at`. */
function facesOrigin(edge: Edge, at: Xy): boolean {
  const [leftX, leftY] =
    'centre' in edge
      ? [(edge.centre.x - at.x) * Math.sign(edge.sweep), (edge.centre.y - at.y) * Math.sign(edge.sweep)]
      : [edge.from.y - edge.to.y, edge.to.x - edge.from.x];
  return -(at.x * leftX + at.y * leftY) > GRAZE_M * Math.hypot(leftX, leftY);
}

/** For each contour of the field and of the others, the radius at which the circle's rim first touches it. */
export function touchingRadiiM(field: Shape | undefined, circle: Circle, others: readonly Shape[]): number[] {
  const { sector, innerRadiusM = 0 } = circle;
  const wedge = { start: (90 - (sector?.startDeg ?? 0)) * RADIANS, sweep: -sweepOf(circle) * RADIANS };
  const ends = sector ? [wedge.start, wedge.start + wedge.sweep] : [];

  function firstTouchM(edge: Edge): number {
    const extremes = [nearestOnEdge(edge, ORIGIN), edge.from, edge.to];
    const inWedge = extremes.filter(({ x, y }) => spansAngle(wedge, Math.atan2(y, x)));
    const distances = [...inWedge, ...ends.flatMap((angle) => rayHits(edge, angle))]
      .filter((at) => facesOrigin(edge, at))
      .map(({ x, y }) => Math.hypot(x, y));
    const isBeyondInnerRim = distances.some((distance) => distance > innerRadiusM + GRAZE_M);
    return isBeyondInnerRim ? Math.max(innerRadiusM, Math.min(...distances)) : Infinity;
  }

  return freeLandBoundary(field, others, planeAround(circle.centre))
    .map((edges) => edges.reduce((least, edge) => Math.min(least, firstTouchM(edge)), Infinity))
    .filter((radiusM) => radiusM < Infinity);
}

/** The largest radius that a circle can have on free land, about its own centre and over its own angles. 0 if none. */
export function largestRadiusM(field: Shape, circle: Circle, others: readonly Shape[]): number {
  const radii = touchingRadiiM(field, circle, others);
  return radii.length ? Math.min(LIMITS.maxRadiusM, ...radii) : 0;
}
