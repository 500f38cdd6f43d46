import { destination, RADIANS } from './sphere';
import type { LatLon } from './types';

/** Bearings are degrees clockwise from north, so a negative sweep runs anticlockwise. */
export interface Arc {
  centre: LatLon;
  radiusM: number;
  startDeg: number;
  sweepDeg: number;
}

/** A compound curve: polylines and circular arcs, each joined to the next by a straight edge. */
export type Contour = (LatLon[] | Arc)[];

export const isArc = (curve: Contour[number]): curve is Arc => !Array.isArray(curve);
export const isFullCircle = ({ sweepDeg }: Arc): boolean => Math.abs(sweepDeg) === 360;

/** A chord for each degree, set just outside the arc so that the chords enclose the same area as it does. */
function equalAreaChords(arc: Arc, scale: number): LatLon[] {
  const { centre, radiusM, startDeg, sweepDeg } = arc;
  const chords = Math.ceil(Math.abs(sweepDeg));
  const chordAngle = (sweepDeg / chords) * RADIANS;
  const reachM = scale * radiusM * Math.sqrt(chordAngle / Math.sin(chordAngle));
  return Array.from({ length: isFullCircle(arc) ? chords : chords + 1 }, (_, chord) =>
    destination(centre, reachM, startDeg + (sweepDeg * chord) / chords),
  );
}

/** A contour as points alone, with each arc's radius multiplied by `scale`. A lone polyline is not copied. */
export function flatten(contour: Contour, scale = 1): LatLon[] {
  const paths = contour.map((curve) => (isArc(curve) ? equalAreaChords(curve, scale) : curve));
  return paths.length === 1 ? paths[0] : paths.flat();
}
