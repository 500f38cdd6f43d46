import type { Xy } from '../geometry/plane';
import type { ArcEdge, Edge, StraightEdge } from './boundary';

// A boundary is cut into x-monotone curves, each with one height for each x, so that areas are integrals in closed form.

/** A range of x over which a curve bounds a region: from above (`sign` 1) or from below (−1). */
interface Span {
  west: number;
  east: number;
  sign: 1 | -1;
  /** Bounds on its height. */
  south: number;
  north: number;
}

type Straight = Span & StraightEdge;

/** Part of a circle's upper (`half` 1) or lower (−1) half. */
interface Arc extends Span {
  centre: Xy;
  radius: number;
  half: 1 | -1;
}

export type Curve = Straight | Arc;

function straight({ from, to }: StraightEdge): Straight {
  const [south, north] = [Math.min(from.y, to.y), Math.max(from.y, to.y)];
  return from.x < to.x
    ? { west: from.x, east: to.x, sign: -1, south, north, from, to }
    : { west: to.x, east: from.x, sign: 1, south, north, from, to };
}

/** An arc turns back in x at each multiple of π, and is cut there. */
function monotoneArcs({ centre, radius, start, sweep }: ArcEdge): Arc[] {
  const [low, high] = sweep > 0 ? [start, start + sweep] : [start + sweep, start];
  const arcs: Arc[] = [];
  for (let halves = Math.floor(low / Math.PI); halves * Math.PI < high; halves++) {
    const fromX = centre.x + radius * Math.cos(Math.max(low, halves * Math.PI));
    const toX = centre.x + radius * Math.cos(Math.min(high, (halves + 1) * Math.PI));
    const half = halves % 2 === 0 ? 1 : -1;
    const sign = half * sweep > 0 ? 1 : -1;
    const [south, north] = half > 0 ? [centre.y, centre.y + radius] : [centre.y - radius, centre.y];
    arcs.push({ west: Math.min(fromX, toX), east: Math.max(fromX, toX), sign, south, north, centre, radius, half });
  }
  return arcs;
}

/** The curves of edges that have their region on the left. One that runs due north bounds no area, and is left out. */
export function curvesOf(edges: readonly Edge[]): Curve[] {
  const curves: Curve[] = [];
  for (const edge of edges) {
    if ('centre' in edge) curves.push(...monotoneArcs(edge));
    else curves.push(straight(edge));
  }
  return curves.filter(({ west, east }) => west < east);
}

/** Whether one is wholly north of the other, so that they cannot cross. */
export function liesApart(a: Curve, b: Curve): boolean {
  return a.north < b.south || b.north < a.south;
}

export function heightAt(curve: Curve, x: number): number {
  if ('radius' in curve) {
    const { centre, radius, half } = curve;
    return centre.y + half * Math.sqrt(Math.max(0, radius ** 2 - (x - centre.x) ** 2));
  }
  const { from, to } = curve;
  return from.y + ((x - from.x) / (to.x - from.x)) * (to.y - from.y);
}

/** The area under a half circle from its middle to `x`. */
function underHalfCircle(radius: number, x: number): number {
  const height = Math.sqrt(Math.max(0, (radius - x) * (radius + x)));
  return (x * height + radius * radius * Math.atan2(x, height)) / 2;
}

/** The integral of the curve's height from `west` to `east`. */
export function areaUnder(curve: Curve, west: number, east: number): number {
  if ('radius' in curve) {
    const { centre, radius, half } = curve;
    const bulge = underHalfCircle(radius, east - centre.x) - underHalfCircle(radius, west - centre.x);
    return centre.y * (east - west) + half * bulge;
  }
  return heightAt(curve, (west + east) / 2) * (east - west);
}

function linesCross(a: Straight, b: Straight): number[] {
  const sideOfB = ({ x, y }: Xy): number => (b.to.x - b.from.x) * (y - b.from.y) - (b.to.y - b.from.y) * (x - b.from.x);
  const fromSide = sideOfB(a.from);
  return [a.from.x + ((a.to.x - a.from.x) * fromSide) / (fromSide - sideOfB(a.to))];
}

function lineCrossesCircle({ from, to }: Straight, { centre, radius }: Arc): number[] {
  const length = Math.sqrt((to.x - from.x) ** 2 + (to.y - from.y) ** 2);
  const alongX = (to.x - from.x) / length;
  const alongY = (to.y - from.y) / length;
  const offset = alongX * (from.y - centre.y) - alongY * (from.x - centre.x);
  const footX = centre.x - offset * alongY;
  const halfChordX = alongX * Math.sqrt((radius - offset) * (radius + offset));
  return [footX - halfChordX, footX + halfChordX];
}

function circlesCross(a: Arc, b: Arc): number[] {
  const apartX = b.centre.x - a.centre.x;
  const apartY = b.centre.y - a.centre.y;
  const apart = Math.sqrt(apartX ** 2 + apartY ** 2);
  const toChord = (apart + ((a.radius - b.radius) * (a.radius + b.radius)) / apart) / 2;
  const footX = a.centre.x + (toChord * apartX) / apart;
  const halfChordX = (Math.sqrt((a.radius - toChord) * (a.radius + toChord)) * apartY) / apart;
  return [footX - halfChordX, footX + halfChordX];
}

/** Where the whole lines or circles cross. If they are apart, parallel or the same, no x is finite. */
function wholeCrossings(a: Curve, b: Curve): number[] {
  if ('radius' in a) return 'radius' in b ? circlesCross(a, b) : lineCrossesCircle(b, a);
  return 'radius' in b ? lineCrossesCircle(a, b) : linesCross(a, b);
}

/** Each x, in order, at which two curves may change places. An x too many does no harm. */
export function crossingXs(a: Curve, b: Curve): number[] {
  const west = Math.max(a.west, b.west);
  const east = Math.min(a.east, b.east);
  const xs = wholeCrossings(a, b).filter((x) => x > west && x < east);
  return xs[0] > xs[1] ? xs.reverse() : xs;
}
