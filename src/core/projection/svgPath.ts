import { isArc, type Arc, type Contour } from '../geometry/contour';
import { destination } from '../geometry/sphere';
import type { LatLon } from '../geometry/types';

/** How one drawing projects and writes the parts of a path. */
export interface PathWriter {
  point(at: LatLon): string;
  /** The points that are kept, joined by `L`. */
  polyline(path: readonly LatLon[]): string;
  radius(arc: Arc): string;
  /** The longest sweep of one SVG arc. */
  arcDeg: number;
}

function arcPath(arc: Arc, writer: PathWriter): string {
  const { centre, radiusM, startDeg, sweepDeg } = arc;
  const radius = writer.radius(arc);
  const arcs = Math.ceil(Math.abs(sweepDeg) / writer.arcDeg);
  const ends = Array.from({ length: arcs + 1 }, (_, i) =>
    destination(centre, radiusM, startDeg + (sweepDeg * i) / arcs),
  );
  return ends.map(writer.point).join(`A${radius} ${radius} 0 0 ${sweepDeg > 0 ? 1 : 0} `);
}

/** Contours as an SVG path. Fill it by the even-odd rule, for its holes. */
export function svgPath(contours: readonly Contour[], closed: boolean, writer: PathWriter): string {
  return contours
    .map((contour) =>
      contour.map((curve) => (isArc(curve) ? arcPath(curve, writer) : writer.polyline(curve))).join('L'),
    )
    .map((path) => path && `M${path}${closed ? 'Z' : ''}`)
    .join('');
}
