import { isArc, type Arc, type Contour } from '../geometry/contour';
import { footOn, signedArea, type Plane, type Xy } from '../geometry/plane';
import { pathLengthM } from '../geometry/ring';
import { pointAlong } from '../geometry/segment';
import { destination, RADIANS } from '../geometry/sphere';
import type { LatLon } from '../geometry/types';
import { shapeContours } from '../shapes';
import type { Shape } from '../shapes/types';

export interface StraightEdge {
  from: Xy;
  to: Xy;
}

/** Angles are radians anticlockwise from the x axis, so a negative sweep runs clockwise. */
export interface ArcEdge extends StraightEdge {
  centre: Xy;
  radius: number;
  start: number;
  sweep: number;
}

export type Edge = StraightEdge | ArcEdge;

/** A field's straight side bends a little on the plane: by under 0.1 mm in this length, up to latitude 60°. */
const LONGEST_EDGE_M = 50;
/** A very long boundary gets longer edges instead. */
const MAX_ADDED_POINTS = 2000;

export function polar({ x, y }: Xy, radius: number, angle: number): Xy {
  return { x: x + radius * Math.cos(angle), y: y + radius * Math.sin(angle) };
}

/** A polyline's edges on the plane, densified so that they follow the bend. */
function polylineEdges(path: readonly LatLon[], plane: Plane): StraightEdge[] {
  const longestM = Math.max(LONGEST_EDGE_M, pathLengthM(path) / MAX_ADDED_POINTS);
  const edges: StraightEdge[] = [];
  let from = plane.toXy(path[0]);
  for (let i = 1; i < path.length; i++) {
    const corner = plane.toXy(path[i]);
    const count = Math.ceil(Math.hypot(corner.x - from.x, corner.y - from.y) / longestM);
    for (let edge = 1; edge <= count; edge++) {
      const to = edge < count ? plane.toXy(pointAlong(path[i - 1], path[i], edge / count)) : corner;
      edges.push({ from, to });
      from = to;
    }
  }
  return edges.length ? edges : [{ from, to: from }];
}

function arcEdge({ centre: at, radiusM: radius, startDeg, sweepDeg }: Arc, plane: Plane): ArcEdge {
  const centre = plane.toXy(at);
  // Away from the plane's origin, north is not quite up.
  const first = plane.toXy(destination(at, radius, startDeg));
  const start = Math.atan2(first.y - centre.y, first.x - centre.x);
  const sweep = -sweepDeg * RADIANS;
  return { from: polar(centre, radius, start), to: polar(centre, radius, start + sweep), centre, radius, start, sweep };
}

function contourEdges(contour: Contour, plane: Plane): Edge[] {
  const [first] = contour;
  if (contour.length === 1 && !isArc(first)) return polylineEdges([...first, first[0]], plane);
  const runs = contour.map((curve) => (isArc(curve) ? [arcEdge(curve, plane)] : polylineEdges(curve, plane)));
  return runs.flatMap((run, i) => [...run, { from: run[run.length - 1].to, to: runs[(i + 1) % runs.length][0].from }]);
}

/** Positive if the contour runs anticlockwise: the shoelace sum of its chords, and the circular segments on them. */
export function contourArea(edges: readonly Edge[]): number {
  const bulge = (edge: Edge): number =>
    'centre' in edge ? (edge.radius ** 2 * (edge.sweep - Math.sin(edge.sweep))) / 2 : 0;
  return edges.reduce((area, edge) => area + bulge(edge), signedArea(edges.map(({ from }) => from)));
}

function reversed(edges: readonly Edge[]): Edge[] {
  return edges
    .map((edge): Edge => {
      const ends = { from: edge.to, to: edge.from };
      return 'centre' in edge ? { ...edge, ...ends, start: edge.start + edge.sweep, sweep: -edge.sweep } : ends;
    })
    .reverse();
}

/** A shape's contours on a plane, each directed so that the shape's land is on its left. */
export function boundaryOf(shape: Shape, plane: Plane): Edge[][] {
  return shapeContours(shape).map((contour, i) => {
    const edges = contourEdges(contour, plane);
    const isOuter = i === 0;
    return contourArea(edges) > 0 === isOuter ? edges : reversed(edges);
  });
}

/** The contours of a field and of the shapes that take up its land, each with the free land on its left. */
export function freeLandBoundary(field: Shape | undefined, others: readonly Shape[], plane: Plane): Edge[][] {
  return [
    ...(field ? boundaryOf(field, plane) : []),
    ...others.flatMap((other) => boundaryOf(other, plane).map(reversed)),
  ];
}

export function spansAngle({ start, sweep }: Pick<ArcEdge, 'start' | 'sweep'>, angle: number): boolean {
  const turn = (Math.sign(sweep) * (angle - start)) % (2 * Math.PI);
  return (turn < 0 ? turn + 2 * Math.PI : turn) <= Math.abs(sweep);
}

export function nearestOnEdge(edge: Edge, { x, y }: Xy): Xy {
  if (!('centre' in edge)) return footOn(x, y, edge.from, edge.to);
  const { centre, radius, from, to } = edge;
  const angle = Math.atan2(y - centre.y, x - centre.x);
  if (spansAngle(edge, angle)) return polar(centre, radius, angle);
  return Math.hypot(from.x - x, from.y - y) < Math.hypot(to.x - x, to.y - y) ? from : to;
}
