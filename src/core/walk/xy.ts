import { footOn, signedArea, squaredGap, type Xy } from '../geometry/plane';

export function distance(a: Xy, b: Xy): number {
  const east = b.x - a.x;
  const north = b.y - a.y;
  return Math.sqrt(east * east + north * north);
}

/** The distance from each point to the next. */
export function stepLengthsM(path: readonly Xy[]): number[] {
  return path.slice(1).map((point, i) => distance(path[i], point));
}

export function pathLengthM(path: readonly Xy[]): number {
  return stepLengthsM(path).reduce((sum, stepM) => sum + stepM, 0);
}

export function between(a: Xy, b: Xy, share: number): Xy {
  return { x: a.x + (b.x - a.x) * share, y: a.y + (b.y - a.y) * share };
}

export function nearestOn(a: Xy, b: Xy, point: Xy): Xy {
  return footOn(point.x, point.y, a, b);
}

/** The distance from `point` to the nearest point of the segment a–b. */
export function offsetFrom(a: Xy, b: Xy, point: Xy): number {
  return Math.sqrt(squaredGap(point.x, point.y, a, b));
}

/** The angle from the direction a→b to the direction c→d, in radians, positive to the left. */
export function angleBetween(a: Xy, b: Xy, c: Xy, d: Xy): number {
  const firstX = b.x - a.x;
  const firstY = b.y - a.y;
  const secondX = d.x - c.x;
  const secondY = d.y - c.y;
  return Math.atan2(firstX * secondY - firstY * secondX, firstX * secondX + firstY * secondY);
}

/** Twice the area of the triangle, positive if it runs anticlockwise. */
export function twiceTriangle(a: Xy, b: Xy, c: Xy): number {
  return (b.x - a.x) * (c.y - a.y) - (b.y - a.y) * (c.x - a.x);
}

/** Where the lines through a–b and c–d meet. It is not finite if they are parallel. */
export function linesMeet(a: Xy, b: Xy, c: Xy, d: Xy): Xy {
  const fromA = twiceTriangle(c, d, a);
  return between(a, b, fromA / (fromA - twiceTriangle(c, d, b)));
}

export function areaOf(ring: readonly Xy[]): number {
  return Math.abs(signedArea(ring));
}

/** The value that `share` of the values lie below, or 0 if there are none. */
export function quantile(values: readonly number[], share: number): number {
  return Float64Array.from(values).sort()[Math.floor(share * values.length)] ?? 0;
}

/** A heading is taken over at least this distance, so that one fix's jitter does not turn it. */
const HEADING_M = 8;

/** The direction of a path over `metres` from point `index`, looking ahead (1) or behind (−1). */
export function headingAt(path: readonly Xy[], index: number, way: 1 | -1, metres = 0): [from: Xy, to: Xy] {
  let i = index;
  while (path[i + way] && distance(path[index], path[i]) < Math.max(HEADING_M, metres)) i += way;
  return way > 0 ? [path[index], path[i]] : [path[i], path[index]];
}
