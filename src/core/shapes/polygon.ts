import * as v from 'valibot';
import { findCrossing } from '../geometry/crossings';
import { holesFault } from '../geometry/holes';
import { isOnLand, pointOnLand } from '../geometry/inside';
import { measureRing, ringAreaM2 } from '../geometry/ring';
import { openRing } from '../geometry/segment';
import type { LatLon } from '../geometry/types';
import { failure, success, type Result } from '../result';
import { farthestFrom, pathSchema, pointsFault } from './extent';
import type { Measurements, Polygon, ShapeFact, ShapeFault, ShapeKind } from './types';

/** Anything less would be shown as 0.00 m². */
const MIN_AREA_M2 = 0.005;

/** The perimeter is the outer ring's. */
function measure({ vertices, holes }: Polygon): Measurements {
  const { areaM2, perimeterM } = measureRing(vertices);
  return { areaM2: holes.reduce((area, hole) => area - ringAreaM2(hole), areaM2), perimeterM };
}

/** Whether all the points are in one line. A ring's area cannot tell, since a figure of eight may sum to zero. */
function isFlat(ring: readonly LatLon[]): boolean {
  const end = farthestFrom(ring[0], ring);
  return ring.every((point) => ringAreaM2([ring[0], end, point]) < MIN_AREA_M2);
}

function ringFault(ring: readonly LatLon[]): ShapeFault | null {
  if (findCrossing(ring)) return isFlat(ring) ? 'zeroArea' : 'crossing';
  return ringAreaM2(ring) < MIN_AREA_M2 ? 'zeroArea' : null;
}

function check(shape: Polygon): Result<Polygon, ShapeFault> {
  const polygon: Polygon = { type: 'polygon', vertices: openRing(shape.vertices), holes: shape.holes.map(openRing) };
  const { vertices, holes } = polygon;
  if (vertices.length < 3) return failure('tooFewPoints');
  const fault = pointsFault(holes.length ? [vertices, ...holes].flat() : vertices) ?? ringFault(vertices);
  if (fault) return failure(fault);
  if (!holes.length) return success(polygon);
  if (holes.some((hole) => hole.length < 3 || findCrossing(hole))) return failure('badHole');
  const misfit = holesFault(polygon);
  if (misfit) return failure(misfit);
  return measure(polygon).areaM2 < MIN_AREA_M2 ? failure('zeroArea') : success(polygon);
}

function facts(polygon: Polygon): ShapeFact[] {
  const { areaM2, perimeterM } = measure(polygon);
  const perimeter: ShapeFact = { name: 'perimeter', metres: perimeterM };
  if (!polygon.holes.length) return [perimeter];
  const grossM2 = ringAreaM2(polygon.vertices);
  return [
    { name: 'gross', areaM2: grossM2 },
    { name: 'excluded', areaM2: grossM2 - areaM2 },
    { name: 'net', areaM2 },
    perimeter,
  ];
}

export const polygonKind: ShapeKind<Polygon> = {
  isArea: true,
  schema: v.object({
    type: v.literal('polygon'),
    vertices: pathSchema(3),
    holes: v.array(pathSchema(3)),
  } satisfies Record<keyof Polygon, v.GenericSchema>),
  check,
  measure,
  facts,
  contours: ({ vertices, holes }) => [vertices, ...holes].map((ring) => [ring]),
  contains: isOnLand,
  canBeExcluded: ({ holes }) => !holes.length,
  inside: pointOnLand,
  corners: ({ vertices }) => vertices,
};
